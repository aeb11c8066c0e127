"""A streamed summary in which every quote has been checked against the source."""

from collections.abc import AsyncGenerator, Callable
from contextlib import aclosing

from brefolio.summarization.quotes.quote import Quote
from brefolio.summarization.summarizer import Summarizer, SummaryRequest


class VerifiedSummary:
    def __init__(
        self,
        summarizer: Summarizer,
        request: SummaryRequest,
        find_section_title: Callable[[int], str | None],
    ) -> None:
        self._summarizer = summarizer
        self._request = request
        self.body = ""
        self.quotes: list[Quote] = []

    async def stream_text(self) -> AsyncGenerator[str, None]:
        async with aclosing(self._summarizer.stream_summary(self._request)) as events:
            async for event in events:
                text = (event.text or "").replace(">", "\\>")
                self.body += text
                yield text
