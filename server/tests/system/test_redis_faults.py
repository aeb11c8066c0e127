import pytest

from tests.system.scenarios import (
    BODY,
    COMPLETED_ONCE,
    RESUMED_CHAPTER_REQUESTS,
    follow_overall_job,
)


@pytest.fixture
async def finished_summary_id(account):
    follower = await follow_overall_job(account)
    await follower.wait_for_outcome()
    return follower.summary_id


async def test_book_completes_after_a_flush(deployment, book):
    await deployment.services.redis.flushall()

    assert await book.finish() == COMPLETED_ONCE


async def test_book_completes_after_a_restart(deployment, book):
    deployment.redis.kill()
    book.gate.set()
    await deployment.worker.wait_for_output("job_not_enqueued")
    await deployment.redis.ensure_running()

    assert await book.finish() == COMPLETED_ONCE
    assert len(book.list_requested_chapters()) <= len(RESUMED_CHAPTER_REQUESTS)


async def test_finished_summary_is_readable_without_redis(deployment, account, finished_summary_id):
    deployment.redis.kill()

    assert (await account.get_summary(finished_summary_id))["body"] == BODY


async def test_submission_without_redis_is_refused_and_stores_nothing(deployment, account):
    deployment.redis.kill()

    response = await account.submit()

    assert response.json()["code"] == "service_unavailable"
    assert (await account.get_json("/summaries/changes"))["summaries"] == []


async def test_api_without_redis_is_live_but_not_ready(deployment):
    client = deployment.create_client()

    deployment.redis.kill()

    assert (await client.get("/health")).status_code == 200
    assert (await client.get("/health/ready")).status_code == 503


async def test_submission_to_a_full_redis_is_refused(deployment, account):
    await deployment.services.redis.config_set("maxmemory", 1)

    response = await account.submit()

    deployment.redis.kill()  # The restart resets `maxmemory`.
    assert response.json()["code"] == "service_unavailable"
