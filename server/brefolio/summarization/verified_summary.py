"""A streamed summary in which every quote has been checked against the source."""

import asyncio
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
                if text := await self._filter.feed(remove_unstorable_characters(event.text or "")):
                    yield self._record(text)
        if text := await self._filter.flush():
            yield self._record(text)
        if not self._texts:
            raise JobError(JobErrorCode.PROVIDER_UNAVAILABLE, "The verified summary is empty")
        needs_quote = self._request.format is SummaryFormat.PHILOSOPHY and not self.quotes
        if needs_quote and (quote := await self._create_fallback_quote()):
            yield self._record(self._filter.write_quote(quote))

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
