from datetime import timedelta

from sqlalchemy import update

from brefolio.core.database import get_current_time
from brefolio.summaries.jobs.recovery import recover_jobs
from brefolio.summaries.models import Summary
from dev.infrastructure import delete_redis_keys
from tests.fakes.summarizer import CANNED_BODY
from tests.fixtures.application import run_test_worker
from tests.polling import wait_until


async def move_into_past(services, column):
    async with services.database.begin() as session:
        past_time = get_current_time() - timedelta(minutes=1)
        await session.execute(update(Summary).values({column: past_time}))


async def test_job_lost_with_redis_is_restarted(account, services):
    summary_id = await account.start_summary()
    delete_redis_keys(services.settings.redis_url, services.settings.redis_key_prefix)
    await move_into_past(services, Summary.heartbeat_at)

    await recover_jobs(services)

    async with run_test_worker(services):
        assert (await account.wait_for_end(summary_id))["body"] == CANNED_BODY


async def test_replaced_attempt_does_not_charge_again(account, services, summarizer, worker):
    gate = summarizer.pause_after_first_delta()
    summary_id = await account.start_summary()
    await wait_until(lambda: summarizer.open_call_count == 1)
    await move_into_past(services, Summary.heartbeat_at)
    await recover_jobs(services)
    await wait_until(lambda: len(summarizer.requests) == 2)

    gate.set()

    assert (await account.wait_for_end(summary_id))["body"] == CANNED_BODY
    assert await account.get_free_remaining() == 2


async def test_overdue_job_is_failed(account, services):
    summary_id = await account.start_summary()
    await move_into_past(services, Summary.deadline_at)

    await recover_jobs(services)

    assert (await account.get_summary(summary_id))["errorCode"] == "timeout"


async def test_job_with_recent_heartbeat_is_left_alone(account, services):
    summary = (await account.submit()).json()

    await recover_jobs(services)

    assert await account.get_summary(summary["id"]) == summary
