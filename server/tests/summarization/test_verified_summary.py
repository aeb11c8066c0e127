import asyncio
import threading

import pytest

from brefolio.core.job_errors import JobError
from brefolio.summarization.factory import create_summarizer
from brefolio.summarization.options import SummaryFormat
from brefolio.summarization.quotes.locator import QuoteLocator
from brefolio.summarization.verified_summary import VerifiedSummary
from tests.fakes.chat_provider import ChatProvider, Fault, Reply
from tests.summarization.support import (
    ESSAY,
    ScriptedSummarizer,
    collect_summary,
    create_request,
    parse_block_quotes,
    verify_reply,
)

QUOTE = "Each entry gives the wind, the tide and the state of the lamp."


def create_summary(summarizer):
    return VerifiedSummary(summarizer, create_request(), lambda _: None)


async def test_prose_is_yielded_without_buffering():
    summary = create_summary(ScriptedSummarizer(["The kee", "per works.", "\n\n> Each"]))

    texts = [text async for text in summary.stream_text()]

    assert texts == ["The kee", "per works."]


async def test_body_is_the_concatenation_of_the_yielded_text():
    summary = create_summary(ScriptedSummarizer(["Idea.\n", f"> {QUOTE}", "\nEnd."]))

    texts = [text async for text in summary.stream_text()]

    assert summary.body == "".join(texts) == f"Idea.\n\n> {QUOTE}\n\nEnd."


async def test_quote_has_the_surrounding_passage():
    [quote] = (await verify_reply(f"> {QUOTE}")).quotes

    assert quote.context_before.endswith("in thirty winters. ")
    assert quote.context_before + quote.text + quote.context_after in ESSAY


async def test_quote_has_the_title_of_the_section_at_its_offset():
    titles = {ESSAY.index(QUOTE): "The Ledger"}

    summary = await collect_summary(
        ScriptedSummarizer([f"> {QUOTE}"]), create_request(), titles.get
    )

    assert summary.quotes[0].section_title == "The Ledger"


async def test_long_source_is_searched_outside_the_event_loop(monkeypatch):
    threads = set()
    monkeypatch.setattr(
        QuoteLocator, "find_span", lambda *_: threads.add(threading.current_thread())
    )

    await verify_reply(f"Idea.\n\n> {QUOTE}", ESSAY * 200)

    assert threads
    assert threading.current_thread() not in threads


async def test_philosophy_without_a_surviving_quote_gets_one_from_the_source():
    summary = await verify_reply("Idea.\n\n> An invented line.", format=SummaryFormat.PHILOSOPHY)

    [quote] = summary.quotes
    assert quote.text in ESSAY
    assert parse_block_quotes(summary.body) == [quote.text]


async def test_fallback_quote_precedes_the_closing_question():
    summarizer = ScriptedSummarizer("Idea.\n\n*Lamps* matter.\n\n*Who keeps your lamp?*\n")

    summary = await collect_summary(summarizer, create_request(format=SummaryFormat.PHILOSOPHY))

    quote = summary.quotes[0].text
    assert summary.body == f"Idea.\n\n*Lamps* matter.\n\n> {quote}\n\n*Who keeps your lamp?*"


async def test_book_scan_quote_is_attributed():
    summary = await verify_reply("Idea.\n\n> “The sea forgives nothing.” — The Author", None)

    assert [(quote.text, quote.verification) for quote in summary.quotes] == [
        ("The sea forgives nothing.", "attributed")
    ]


@pytest.mark.parametrize("reply", ["", " \n", "> An invented line."])
async def test_empty_result_fails_the_job(reply):
    with pytest.raises(JobError, match="empty"):
        await verify_reply(reply, format=SummaryFormat.PHILOSOPHY)


async def test_characters_that_postgresql_rejects_are_removed():
    assert (await verify_reply("Id\x00ea.")).body == "Idea."


async def test_closing_the_generator_closes_the_provider_connection():
    async with ChatProvider(Reply(["First words", Fault.HANG])) as provider:
        texts = create_summary(create_summarizer(provider.create_settings())).stream_text()
        await anext(texts)

        await texts.aclose()

        assert await asyncio.wait_for(provider.requests[0].closed.wait(), 5)


async def test_cancelling_the_task_closes_the_provider_connection():
    async with ChatProvider(Reply([Fault.HANG])) as provider:
        summarizer = create_summarizer(provider.create_settings())
        task = asyncio.create_task(collect_summary(summarizer, create_request()))
        await provider.wait_for_requests()

        task.cancel()

        assert await asyncio.wait_for(provider.requests[0].closed.wait(), 5)
