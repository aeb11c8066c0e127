"""The details of one block quote of a summary."""

from typing import Literal

from brefolio.core.schemas import ApiModel

MAX_QUOTE_CHARACTERS = 600


class Quote(ApiModel):
    """`contextBefore + text + contextAfter` is the passage of the source around a verified quote.

    An attributed quote comes from the model's knowledge, and has no section or context.
    """

    text: str
    verification: Literal["verified", "attributed"]
    section_title: str | None
    context_before: str | None
    context_after: str | None
    translation: str | None
