import pytest

from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.summarization.chat.failures import FailureKind, ProviderError
from tests.fakes.summarizer import CANNED_BODY
from tests.fixtures.account import build_book_text
from tests.polling import wait_until

pytestmark = pytest.mark.usefixtures("worker")

PROVIDER_ERROR = JobError(JobErrorCode.PROVIDER_UNAVAILABLE, "test failure")
BOOK = {"text": build_book_text(3), "mode": "chapters"}


async def wait_for_finished_chapters(account, summary_id, count):
    async def has_finished_chapters():
        return (await account.get_summary(summary_id))["finishedChapterCount"] == count

    await wait_until(has_finished_chapters)


async def test_each_chapter_gets_its_summary(account):
    summary = await account.summarize(**BOOK)

    assert [(chapter["title"], chapter["body"]) for chapter in summary["chapters"]] == [
        (f"Chapter {number}", CANNED_BODY) for number in (1, 2, 3)
    ]


async def test_chapter_40_covers_the_remainder(account):
    summary = await account.summarize(text=build_book_text(45), mode="chapters")

    assert [chapter["coversRemainder"] for chapter in summary["chapters"]] == [False] * 39 + [True]


async def test_events_are_in_order_when_later_chapters_finish_first(account, summarizer):
    gate = summarizer.pause_after_first_delta("Chapter 1")
    summary_id = await account.start_summary(**BOOK)
    await wait_for_finished_chapters(account, summary_id, 2)

    gate.set()
    indexes = [
        event["index"] for event in await account.read_events(summary_id) if "index" in event
    ]

    assert indexes == sorted(indexes)
    assert set(indexes) == {0, 1, 2}


async def test_chapter_that_fails_once_is_retried(account, summarizer):
    summarizer.fail_after_first_delta(PROVIDER_ERROR, "Chapter 2")

    summary = await account.summarize(**BOOK)

    assert (summary["status"], summary["chapters"][1]["body"]) == ("done", CANNED_BODY)


async def test_chapter_is_not_retried_on_exhausted_credit(account, summarizer):
    summarizer.fail_after_first_delta(ProviderError(FailureKind.CREDIT_EXHAUSTED), "Chapter 2")

    summary = await account.summarize(**BOOK)

    assert summary["errorCode"] == "provider_unavailable"


async def test_chapter_that_keeps_failing_fails_job_without_charge(account, summarizer):
    summarizer.fail_after_first_delta(PROVIDER_ERROR, "Chapter 3", count=2)

    summary = await account.summarize(**BOOK)

    assert (summary["status"], summary["chargedFree"]) == ("failed", False)


async def test_failed_job_keeps_earlier_chapters(account, summarizer):
    summarizer.fail_after_first_delta(PROVIDER_ERROR, "Chapter 3", count=2)

    summary = await account.summarize(**BOOK)

    assert [chapter["status"] for chapter in summary["chapters"]] == ["done", "done", "failed"]


async def test_retry_redoes_only_missing_chapters(account, summarizer):
    summarizer.fail_after_first_delta(PROVIDER_ERROR, "Chapter 3", count=2)
    summary_id = (await account.summarize(**BOOK))["id"]
    summarizer.requests.clear()

    await account.request("POST", f"/summaries/{summary_id}/retry")

    assert (await account.wait_for_end(summary_id))["status"] == "done"
    assert [request.chapter_title for request in summarizer.requests] == ["Chapter 3"]


async def test_cancel_erases_finished_chapters(account, summarizer):
    summarizer.pause_after_first_delta("Chapter 3")
    summary_id = await account.start_summary(**BOOK)
    await wait_for_finished_chapters(account, summary_id, 2)

    await account.request("POST", f"/summaries/{summary_id}/cancel")

    assert (await account.get_summary(summary_id))["chapters"] == []
