import asyncio
import re

import pytest

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason
from brefolio.summarization.factory import create_summarizer
from tests.fakes.chat_provider import ChatProvider, ErrorReply, Reply
from tests.summarization.support import collect_summary, collect_text, create_request

ENTRY_COUNT = 600
LONG_TEXT = "\n\n".join(f"Entry {index} records a calm night." for index in range(ENTRY_COUNT))
SUMMARY = Reply(["The summary."])


def is_notes_request(request):
    return request.instructions.startswith("You take notes")


def answer_with_first_entry(request):
    first_entry = re.search(r"Entry \d+", request.source)[0]
    return (
        Reply([0.01, f"{first_entry} opens this part."]) if is_notes_request(request) else SUMMARY
    )


async def fetch_summary(provider, request, context_tokens=4_096):
    summarizer = create_summarizer(provider.create_settings(context_tokens=context_tokens))
    return await collect_text(summarizer, request)


async def test_longest_overall_text_takes_one_call_in_a_large_context():
    async with ChatProvider(SUMMARY) as provider:
        await fetch_summary(
            provider, create_request("Un été. " * 20_000 + "word " * 28_000), 128_000
        )

    assert len(provider.requests) == 1


async def test_text_beyond_the_context_is_sent_whole_in_pieces():
    async with ChatProvider(answer_with_first_entry) as provider:
        await fetch_summary(provider, create_request(LONG_TEXT))

    sent_text = "".join(request.source for request in provider.requests[:-1])
    assert sorted(map(int, re.findall(r"Entry (\d+)", sent_text))) == list(range(ENTRY_COUNT))


async def test_notes_are_not_part_of_the_summary():
    async with ChatProvider(answer_with_first_entry) as provider:
        assert await fetch_summary(provider, create_request(LONG_TEXT)) == "The summary."


async def test_notes_are_merged_in_source_order():
    async with ChatProvider(answer_with_first_entry) as provider:
        await fetch_summary(provider, create_request(LONG_TEXT))

    indexes = [int(index) for index in re.findall(r"Entry (\d+)", provider.requests[-1].source)]
    assert len(indexes) == len(provider.requests) - 1
    assert indexes == sorted(indexes)


async def test_pieces_run_concurrently_up_to_the_call_limit():
    release = asyncio.Event()
    async with ChatProvider(Reply([release, "Notes."])) as provider:
        request = create_request(LONG_TEXT, call_limiter=asyncio.Semaphore(2))
        task = asyncio.create_task(fetch_summary(provider, request))
        await provider.wait_for_requests(2)
        release.set()
        await task

    assert provider.max_concurrent_count == 2


async def test_failed_piece_fails_the_job():
    async with ChatProvider(ErrorReply(402), answer_with_first_entry) as provider:
        with pytest.raises(JobError, match="credit_exhausted"):
            await fetch_summary(provider, create_request(LONG_TEXT))


async def test_notes_that_do_not_shrink_fail_the_job():
    async with ChatProvider(lambda request: Reply([request.source])) as provider:
        with pytest.raises(JobError, match="invalid_reply"):
            await fetch_summary(provider, create_request(LONG_TEXT))


async def test_context_overflow_is_recovered_with_smaller_pieces():
    overflow = ErrorReply(400, {"error": {"code": "context_length_exceeded"}})
    async with ChatProvider(overflow, answer_with_first_entry) as provider:
        assert await fetch_summary(provider, create_request(LONG_TEXT), 128_000) == "The summary."


async def test_quotes_are_verified_against_the_source_and_not_the_notes():
    reply = Reply(["Idea.\n\n> The notes invented this line.\n\n> Entry 7 records a calm night."])
    async with ChatProvider(reply) as provider:
        summarizer = create_summarizer(provider.create_settings(context_tokens=4_096))
        summary = await collect_summary(summarizer, create_request(LONG_TEXT))

    assert [quote.text for quote in summary.quotes] == ["Entry 7 records a calm night."]


@pytest.mark.parametrize(
    ("source", "expected"),
    [("The lamp went out at nine that night.", "The lamp failed."), ("Lamp", "Lamp")],
)
async def test_summary_is_not_longer_than_its_source(source, expected):
    async with ChatProvider(
        Reply(["The lamp failed. ", "It happened at nine o'clock."])
    ) as provider:
        assert await fetch_summary(provider, create_request(source)) == expected


async def test_known_book_is_summarized_from_its_title():
    steps = ["A keeper tends a lamp. "] * 20
    async with ChatProvider(Reply(steps)) as provider:
        assert await fetch_summary(provider, create_request(None)) == "".join(steps)


@pytest.mark.parametrize("steps", [["UNKNOWN", "_BOOK"], ["Sorry. **UNKNOWN\\_BOOK**"]])
async def test_unknown_book_fails_the_job(steps):
    async with ChatProvider(Reply(steps)) as provider:
        with pytest.raises(JobError) as raised:
            await fetch_summary(provider, create_request(None))

    assert raised.value.code == JobErrorCode.COVER_UNRECOGNIZED
    assert raised.value.reason == JobErrorReason.UNKNOWN_BOOK
