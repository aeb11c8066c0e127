import asyncio

import pytest

from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.summaries import streaming
from brefolio.summaries.queries import find_summary
from tests.fakes.summarizer import CANNED_BODY
from tests.polling import wait_until


def join_text(events):
    """Rebuild the body as the app does."""
    text = ""
    for event in events:
        text = "" if event.get("reset") else text + event.get("text", "")
    return text


@pytest.fixture
async def paused_job(account, summarizer, worker):
    """The id of a job that has sent its first text, and the event that resumes it."""
    gate = summarizer.pause_after_first_delta()
    summary_id = await account.start_summary()
    await wait_until(lambda: summarizer.open_call_count)
    return summary_id, gate


async def follow_stream(account, summary_id):
    """Open the stream and read up to its first text. Return the generator of the later events."""
    events = await streaming.open_stream(account.services, account.user_id, summary_id)
    while b'"text"' not in await anext(events):
        pass
    return events


async def test_stream_opened_at_once_gives_body(account, worker):
    events = await account.read_events(await account.start_summary())

    assert (join_text(events), events[-1]["type"]) == (CANNED_BODY, "done")


async def test_stream_opened_mid_job_gives_body(account, paused_job):
    summary_id, gate = paused_job
    reading = asyncio.create_task(account.read_events(summary_id))

    gate.set()

    assert join_text(await reading) == CANNED_BODY


async def test_stream_opened_after_end_gives_body(account, worker):
    summary = await account.summarize()

    events = await account.read_events(summary["id"])

    assert (join_text(events), events[-1]["type"]) == (CANNED_BODY, "done")


async def test_every_connection_starts_with_reset(account, worker):
    events = await account.read_events(await account.start_summary())

    assert (events[0]["type"], events[0]["reset"]) == ("stage", True)


async def test_failure_ends_stream_with_its_code(account, summarizer, worker):
    summarizer.fail_after_first_delta(JobError(JobErrorCode.PROVIDER_REFUSED, "test failure"))

    events = await account.read_events(await account.start_summary())

    assert (events[-1]["type"], events[-1]["code"]) == ("error", "provider_refused")


@pytest.mark.parametrize(
    ("method", "path", "expected_code"),
    [
        ("POST", "/summaries/{id}/cancel", "cancelled"),
        ("DELETE", "/summaries/{id}", "deleted"),
        ("DELETE", "/summaries", "deleted"),
        ("DELETE", "/me", "deleted"),
    ],
)
async def test_open_stream_is_ended(account, paused_job, monkeypatch, method, path, expected_code):
    monkeypatch.setattr(streaming, "STATUS_CHECK_INTERVAL_MS", 50)
    summary_id, _ = paused_job
    events = await follow_stream(account, summary_id)

    await account.request(method, path.format(id=summary_id))
    if path == "/me":
        await wait_until(lambda: is_summary_purged(account, summary_id))

    assert f'"code":"{expected_code}"' in [frame async for frame in events][-1].decode()


async def is_summary_purged(account, summary_id):
    async with account.services.database() as session:
        return await find_summary(session, account.user_id, summary_id) is None


async def test_open_stream_holds_no_database_connection(account, services, paused_job):
    summary_id, _ = paused_job

    events = await follow_stream(account, summary_id)

    assert services.autocommit_engine.pool.checkedout() == 0
    await events.aclose()


async def test_stream_fails_overdue_job_when_no_worker_runs(account, settings, monkeypatch):
    monkeypatch.setattr(streaming, "STATUS_CHECK_INTERVAL_MS", 50)
    settings.overall_timeout_seconds = 0.1

    events = await account.read_events(await account.start_summary())

    assert events[-1]["code"] == "timeout"
