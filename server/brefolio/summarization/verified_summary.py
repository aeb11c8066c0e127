"""A streamed summary in which every quote has been checked against the source."""

import asyncio
import re
from collections.abc import AsyncGenerator, Callable
from contextlib import aclosing

from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.core.schemas import remove_unstorable_characters
from brefolio.summarization.extractive.quotability import find_most_quotable_sentence
from brefolio.summarization.options import SummaryFormat
from brefolio.summarization.quotes.checkers import AttributedQuoteChecker, SourceQuoteChecker
from brefolio.summarization.quotes.locator import Span
from brefolio.summarization.quotes.quote import Quote
from brefolio.summarization.quotes.stream_filter import QuoteFilter
from brefolio.summarization.summarizer import Summarizer, SummaryRequest

# The prompt asks for the closing question as a paragraph in italics.
_POSSIBLE_QUESTION = re.compile(r"\n\n[*_](?:[^*\s].*)?\Z")


class VerifiedSummary:
    """One summary or chapter. `find_section_title` takes an offset in `request.text`."""

    def __init__(
        self,
        summarizer: Summarizer,
        request: SummaryRequest,
        find_section_title: Callable[[int], str | None],
    ) -> None:
        self._summarizer = summarizer
        self._request = request
        self._source_checker = (
            None
            if request.text is None
            else SourceQuoteChecker(request.text, request.source_language, find_section_title)
        )
        self._filter = QuoteFilter(self._source_checker or AttributedQuoteChecker())
        self._texts: list[str] = []
        self._withheld_text = ""

    @property
    def body(self) -> str:
        """Everything that `stream_text` has yielded."""
        return "".join(self._texts)

    @property
    def quotes(self) -> list[Quote]:
        """One entry per block quote of `body`, in order."""
        return self._filter.quotes

    async def stream_text(self) -> AsyncGenerator[str, None]:
        """Yield verified Markdown. Raises `JobError`. Closing it closes the provider's stream."""
        async with aclosing(self._summarizer.stream_summary(self._request)) as events:
            async for event in events:
                text = await self._filter.feed(remove_unstorable_characters(event.text or ""))
                if text := self._withhold_closing_question(text):
                    yield self._record(text)
        if text := self._withhold_closing_question(await self._filter.flush()):
            yield self._record(text)
        if not self._texts:
            raise JobError(JobErrorCode.PROVIDER_UNAVAILABLE, "The verified summary is empty")
        if self._needs_quote and (quote := await self._create_fallback_quote()):
            yield self._record(self._filter.write_quote(quote))
        if self._withheld_text:
            yield self._record(self._withheld_text)

    @property
    def _needs_quote(self) -> bool:
        return self._request.format is SummaryFormat.PHILOSOPHY and not self.quotes

    def _withhold_closing_question(self, text: str) -> str:
        """Keep back a last paragraph that can be the question, so a fallback quote precedes it."""
        text = self._withheld_text + text
        question = _POSSIBLE_QUESTION.search(text) if self._needs_quote else None
        end = question.start() if question else len(text)
        self._withheld_text = text[end:]
        return text[:end]

    def _record(self, text: str) -> str:
        self._texts.append(text)
        return text

    async def _create_fallback_quote(self) -> Quote | None:
        if self._source_checker is None or self._request.text is None:
            return None
        sentence = await asyncio.to_thread(
            find_most_quotable_sentence, self._request, self._request.text
        )
        if sentence is None:
            return None
        return self._source_checker.create_quote(Span(sentence.start, sentence.end))
