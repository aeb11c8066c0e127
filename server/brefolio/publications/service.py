"""Publishing and unpublishing a summary."""

import secrets
import string
from uuid import UUID

from brefolio.accounts.queries import lock_user
from brefolio.services import Services
from brefolio.summaries.models import SummaryStatus
from brefolio.summaries.queries import get_summary
from brefolio.summaries.schemas import SummaryResponse
from brefolio.summaries.service import require_status, serialize_with_chapters

SLUG_ALPHABET = string.ascii_letters + string.digits
SLUG_LENGTH = 10


async def publish_summary(services: Services, user_id: UUID, summary_id: UUID) -> SummaryResponse:
    """A summary that is already published keeps its slug, so the request can be repeated."""
    async with services.database.begin() as session:
        user = await lock_user(session, user_id)
        summary = await get_summary(session, user_id, summary_id)
        require_status(summary, SummaryStatus.DONE)
        if summary.public_slug is None:
            summary.public_slug = _generate_slug()
            summary.sync_version = user.increment_sync_version()
        return await serialize_with_chapters(services, session, summary)


async def unpublish_summary(services: Services, user_id: UUID, summary_id: UUID) -> SummaryResponse:
    async with services.database.begin() as session:
        user = await lock_user(session, user_id)
        summary = await get_summary(session, user_id, summary_id)
        if summary.public_slug is not None:
            summary.public_slug = None
            summary.sync_version = user.increment_sync_version()
        return await serialize_with_chapters(services, session, summary)


def _generate_slug() -> str:
    return "".join(secrets.choice(SLUG_ALPHABET) for _ in range(SLUG_LENGTH))
