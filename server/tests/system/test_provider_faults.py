import asyncio

import pytest

from tests.fakes.chat_provider import ErrorReply, Fault, Reply
from tests.system.scenarios import (
    BODY,
    COMPLETED_ONCE,
    ENDING,
    OPENING,
    RESUMED_CHAPTER_REQUESTS,
    follow_overall_job,
    start_paused_book,
)

RATE_LIMIT = ErrorReply(429, headers={"Retry-After": "0"})


async def assert_fails_without_charge(account, expected_code):
    follower = await follow_overall_job(account)

    assert (await follower.wait_for_outcome())["code"] == expected_code
    assert (await account.get_summary(follower.summary_id))["status"] == "failed"
    assert await account.get_free_remaining() == 3


async def test_hanging_provider_fails_the_job_at_its_deadline(deployment, provider):
    api = deployment.create_api(OVERALL_TIMEOUT_SECONDS="2")
    await api.ensure_running()
    provider.replies = [Reply([OPENING, Fault.HANG])]

    await assert_fails_without_charge(await deployment.create_account(api), "timeout")

    await asyncio.wait_for(asyncio.gather(*(call.closed.wait() for call in provider.requests)), 30)


@pytest.mark.parametrize(
    "reply",
    [Reply([OPENING, Fault.RESET]), ErrorReply(429, headers={"Retry-After": "3600"})],
    ids=["reset after text", "long rate limit"],
)
async def test_lasting_fault_fails_the_job_without_charge(account, provider, reply):
    provider.replies = [reply]

    await assert_fails_without_charge(account, "provider_unavailable")


@pytest.mark.parametrize("reply", [Reply([Fault.RESET]), RATE_LIMIT], ids=["reset", "rate limit"])
async def test_fault_before_the_first_text_is_retried(account, provider, reply):
    provider.replies = [reply, Reply([OPENING, ENDING])]

    follower = await follow_overall_job(account)

    assert (await follower.wait_for_outcome())["type"] == "done"
    assert follower.texts == {None: BODY}
    assert await account.get_free_remaining() == 2


async def test_chapter_that_is_reset_midway_is_not_duplicated(account, provider):
    book = await start_paused_book(account, provider, first_ending=Fault.RESET)

    assert await book.finish() == COMPLETED_ONCE
    assert book.list_requested_chapters() == RESUMED_CHAPTER_REQUESTS
