from typing import Literal

from brefolio.core.schemas import ApiModel


class Health(ApiModel):
    status: Literal["ok"]


class Capabilities(ApiModel):
    provider_name: str | None
    """The outside AI provider, which needs the user's consent. Null if there is none."""
    is_built_in: bool
    can_translate: bool
    can_scan_covers: bool
    max_running_jobs: int
    max_jobs_per_hour: int
