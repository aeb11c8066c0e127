"""Account deletion: one transaction hides the account, then a job purges its data."""

from uuid import UUID

import structlog
from sqlalchemy import delete, select, update

from brefolio.accounts.models import User
from brefolio.accounts.queries import lock_user, select_active_users, select_user_for_update
from brefolio.auth.models import AuthSession
from brefolio.core.database import get_current_time
from brefolio.core.infrastructure_errors import INFRASTRUCTURE_ERRORS
from brefolio.passkeys.models import Passkey
from brefolio.previews.cache import delete_user_previews
from brefolio.purchases.models import Purchase
from brefolio.services import Services
from brefolio.summaries.deletion import delete_external_data, delete_user_rows
from brefolio.summaries.models import IS_ACTIVE, Summary, SummaryStatus

PURGE_ACCOUNT_JOB = "purge_account"

logger = structlog.get_logger()


async def delete_account(services: Services, user_id: UUID) -> None:
    async with services.database.begin() as session:
        user = await lock_user(session, user_id)
        user.deleted_at = get_current_time()
        await session.execute(delete(AuthSession).where(AuthSession.user_id == user_id))
        await session.execute(delete(Passkey).where(Passkey.user_id == user_id))
        await session.execute(
            update(Purchase).where(Purchase.user_id == user_id).values(user_id=None)
        )
        await session.execute(
            update(Summary)
            .where(Summary.user_id == user_id, IS_ACTIVE)
            .values(status=SummaryStatus.CANCELLED)
        )
    try:
        await services.redis.enqueue_job(PURGE_ACCOUNT_JOB, str(user_id))
    except INFRASTRUCTURE_ERRORS:
        # The deletion is committed, and the scheduled cleanup purges every deleted account.
        logger.exception("purge_not_enqueued")


async def delete_account_by_email(services: Services, email: str) -> bool:
    """Return whether `email` had an account."""
    async with services.database() as session:
        user = await session.scalar(select_active_users().where(User.email == email))
    if user is None:
        return False
    await delete_account(services, user.id)
    return True


async def purge_account(services: Services, user_id: UUID) -> None:
    """Erase a deleted account. The rows commit last, so an interrupted purge can run again."""
    async with services.database.begin() as session:
        user = await session.scalar(select_user_for_update(user_id))
        if user is None or user.deleted_at is None:
            return
        await delete_external_data(services, await delete_user_rows(session, user_id))
        await delete_user_previews(services, user_id)
        await session.execute(delete(User).where(User.id == user_id))


async def purge_deleted_accounts(services: Services) -> None:
    async with services.database() as session:
        user_ids = (
            await session.scalars(select(User.id).where(User.deleted_at.is_not(None)))
        ).all()
    for user_id in user_ids:
        await purge_account(services, user_id)
