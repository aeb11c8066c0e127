from uuid import UUID

from brefolio.accounts.models import User
from brefolio.accounts.queries import lock_user
from brefolio.accounts.schemas import UserResponse, UserUpdate
from brefolio.services import Services


def serialize_user(services: Services, user: User) -> UserResponse:
    return UserResponse(
        id=user.id,
        email=user.email,
        ui_language=user.ui_language,
        free_remaining=user.free_remaining,
        lifetime=user.lifetime,
        ai_consent=user.has_consented_to(services.summarizer.provider_name),
        created_at=user.created_at,
    )


async def update_user(services: Services, user_id: UUID, update: UserUpdate) -> User:
    async with services.database.begin() as session:
        user = await lock_user(session, user_id)
        if update.ui_language is not None:
            user.ui_language = update.ui_language
        if update.ai_consent is not None:
            provider_name = services.summarizer.provider_name
            user.consented_provider = provider_name if update.ai_consent else None
    return user
