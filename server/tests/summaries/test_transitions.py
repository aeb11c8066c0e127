import asyncio
from uuid import UUID

import pytest
from sqlalchemy import text

from brefolio.accounts.queries import lock_user
from brefolio.summaries.jobs.attempts import AttemptEndedError
from brefolio.summaries.jobs.transitions import complete_attempt, start_attempt
from brefolio.summaries.models import SummaryStatus
from brefolio.summaries.queries import get_summary
from tests.polling import wait_until


async def start_job(account):
    summary_id = UUID(await account.start_summary())
    await start_attempt(account.services, summary_id, attempt=1)
    return summary_id


async def complete_job(account, summary_id):
    await complete_attempt(account.services, summary_id, attempt=1, body="Done.", quotes=[])


async def count_blocked_statements(services):
    query = text(
        "SELECT count(*) FROM pg_stat_activity"
        " WHERE datname = current_database() AND wait_event_type = 'Lock'"
    )
    async with services.database() as session:
        return await session.scalar(query)


async def test_attempt_starts_only_once(account, services):
    summary_id = await start_job(account)

    with pytest.raises(AttemptEndedError):
        await start_attempt(services, summary_id, attempt=1)


async def test_concurrent_completions_are_each_charged(account):
    summary_ids = [await start_job(account) for _ in range(3)]

    await asyncio.gather(*(complete_job(account, summary_id) for summary_id in summary_ids))

    assert await account.get_free_remaining() == 0


async def test_concurrent_completions_each_get_a_sync_version(account):
    summary_ids = [await start_job(account) for _ in range(3)]
    cursor = (await account.get_json("/summaries/changes"))["cursor"]

    await asyncio.gather(*(complete_job(account, summary_id) for summary_id in summary_ids))

    changes = await account.get_json(f"/summaries/changes?since={cursor}")
    assert (len(changes["summaries"]), changes["cursor"]) == (3, cursor + 3)


async def test_completion_that_waited_for_a_cancel_is_not_charged(account, services):
    summary_id = await start_job(account)

    async with services.database.begin() as session:
        await lock_user(session, account.user_id)
        completion = asyncio.create_task(complete_job(account, summary_id))
        await wait_until(lambda: count_blocked_statements(services))
        (await get_summary(session, account.user_id, summary_id)).status = SummaryStatus.CANCELLED

    with pytest.raises(AttemptEndedError):
        await completion
    assert await account.get_free_remaining() == 3
