import pytest

from brefolio.core.job_errors import JobError, JobErrorCode
from tests.fakes.summarizer import CANNED_BODY
from tests.fixtures.account import SOURCE_TEXT
from tests.polling import wait_until

pytestmark = pytest.mark.usefixtures("worker")

PROVIDER_ERROR = JobError(JobErrorCode.PROVIDER_UNAVAILABLE, "test failure")
SPANISH_TEXT = "La luna atrae el mar hacia sí, y el agua sube dos veces al día en todas las costas."


async def test_pasted_text_is_summarized(account):
    summary = await account.summarize()

    assert (summary["status"], summary["body"]) == ("done", CANNED_BODY)


async def test_done_job_is_charged_once(account):
    summary = await account.summarize()

    assert summary["chargedFree"]
    assert await account.get_free_remaining() == 2


async def test_lifetime_user_is_not_charged(account):
    await account.grant_lifetime()

    summary = await account.summarize()

    assert not summary["chargedFree"]
    assert await account.get_free_remaining() == 3


async def test_failed_job_keeps_free_count(account, summarizer):
    summarizer.fail_after_first_delta(PROVIDER_ERROR)

    summary = await account.summarize()

    assert (summary["status"], summary["errorCode"]) == ("failed", "provider_unavailable")
    assert await account.get_free_remaining() == 3


async def test_unexpected_exception_fails_job_with_internal_error(account, summarizer):
    summarizer.fail_after_first_delta(KeyError("unexpected"))

    summary = await account.summarize()

    assert summary["errorCode"] == "internal_error"


async def test_job_fails_at_its_deadline(account, summarizer, settings):
    settings.overall_timeout_seconds = 1
    summarizer.pause_after_first_delta()

    summary = await account.summarize()

    assert summary["errorCode"] == "timeout"


async def test_cancelled_job_keeps_free_count(account, summarizer):
    gate = summarizer.pause_after_first_delta()
    summary_id = await account.start_summary()
    await wait_until(lambda: summarizer.open_call_count)

    await account.request("POST", f"/summaries/{summary_id}/cancel")
    gate.set()
    await wait_until(lambda: summarizer.open_call_count == 0)

    summary = await account.get_summary(summary_id)
    assert (summary["status"], summary["body"]) == ("cancelled", None)
    assert await account.get_free_remaining() == 3


async def test_cancel_leaves_finished_summary_unchanged(account):
    summary = await account.summarize()

    response = await account.request("POST", f"/summaries/{summary['id']}/cancel")

    assert response.json() == summary


async def test_retry_completes_failed_job(account, summarizer):
    summarizer.fail_after_first_delta(PROVIDER_ERROR)
    summary_id = (await account.summarize())["id"]

    await account.request("POST", f"/summaries/{summary_id}/retry")

    summary = await account.wait_for_end(summary_id)
    assert (summary["status"], summary["errorCode"]) == ("done", None)


async def test_only_failed_job_can_be_retried(account):
    summary = await account.summarize()

    response = await account.request("POST", f"/summaries/{summary['id']}/retry")

    assert response.json()["code"] == "invalid_state"


@pytest.mark.parametrize(("language", "expected_language"), [("auto", "es"), ("de", "de")])
async def test_output_language(account, summarizer, language, expected_language):
    summary = await account.summarize(text=SPANISH_TEXT, language=language)

    assert summarizer.requests[0].output_language == summary["outputLanguage"] == expected_language


async def test_quote_is_stored_with_its_section(account, summarizer):
    quote = "Sailors learned the pattern long before anyone could explain it."
    summarizer.deltas = ["An idea.\n\n", f"> {quote}\n"]

    summary = await account.summarize(text=f"# Tides\n\nIntro.\n\n## Sailors\n\n{SOURCE_TEXT}")

    assert [(item["text"], item["sectionTitle"]) for item in summary["quotes"]] == [
        (quote, "Sailors")
    ]


async def test_invented_quote_reaches_neither_stream_nor_database(account, summarizer):
    summarizer.deltas = ["An idea.\n\n", "> The unicorn governs every ocean on the planet.\n"]
    summary_id = await account.start_summary()

    events = await account.read_events(summary_id)

    assert "unicorn" not in str([events, await account.get_summary(summary_id)])


async def test_summarize_again_uses_stored_source(account, summarizer):
    original = await account.summarize()

    await account.summarize(sourceType="text", sourceSummaryId=original["id"], length="long")

    first_request, second_request = summarizer.requests
    assert (second_request.text, second_request.length) == (first_request.text, "long")


async def test_rename_changes_title(account):
    summary = await account.summarize()

    await account.request("PATCH", f"/summaries/{summary['id']}", json={"title": " Sea\nnotes "})

    assert (await account.get_summary(summary["id"]))["title"] == "Sea notes"
