from datetime import datetime
from uuid import UUID

from brefolio.accounts.models import UiLanguage
from brefolio.core.schemas import ApiModel


class UserResponse(ApiModel):
    id: UUID
    email: str
    ui_language: UiLanguage
    free_remaining: int
    lifetime: bool
    ai_consent: bool
    """Whether the user agreed to the AI provider that is configured now."""
    created_at: datetime


class UserUpdate(ApiModel):
    ui_language: UiLanguage | None = None
    ai_consent: bool | None = None
