"""The two policies for quotes: verified against a source, or attributed in Book scan."""

import asyncio
import re
from collections.abc import Callable
from typing import Protocol

from brefolio.summarization.quotes.block_scanner import BlockQuote
from brefolio.summarization.quotes.locator import QuoteLocator, Span
from brefolio.summarization.quotes.marks import QUOTATION_MARKS
from brefolio.summarization.quotes.passage import create_verified_quote, extend_to_punctuation
from brefolio.summarization.quotes.quote import MAX_QUOTE_CHARACTERS, Quote
from brefolio.summarization.words import collapse_whitespace, count_words

_MIN_PART_WORD_COUNT = 5
# A search of this much text takes about a millisecond, which a thread would not shorten.
_MAX_EVENT_LOOP_SOURCE_CHARACTERS = 20_000
_ELLIPSIS = re.compile(r"…|\. ?\. ?\.")
# "— Author, Title", on its own line or after the quote's last punctuation mark.
_ATTRIBUTION = re.compile(r"(?<=[.!?”»\"*_])\s+(?:[—–―]|--?) ?[^.!?]{1,80}\Z")
# As the author writes, “…
_LEAD_IN = re.compile(r"\A[^\"“„«]{1,80}[,:][*_ ]{0,4}(?=[\"“„«])")
_LAST_SENTENCE_END = re.compile(r".*[.!?。]", re.DOTALL)


class QuoteChecker(Protocol):
    async def check_block_quote(self, block: BlockQuote) -> list[Quote]:
        """Return the quotes to show in place of `block`."""

    async def check_inline_quotation(self, text: str) -> str | None:
        """Return the source's wording of `text`, or None if it must lose its quotation marks."""


class SourceQuoteChecker:
    def __init__(
        self, text: str, language: str, find_section_title: Callable[[int], str | None]
    ) -> None:
        self._text = text
        self._locator = QuoteLocator(text, language)
        self._find_section_title = find_section_title

    async def check_block_quote(self, block: BlockQuote) -> list[Quote]:
        text = _join_lines(block)
        if len(text) <= MAX_QUOTE_CHARACTERS and (span := await self._find_span(text)):
            return [self._create_punctuated_quote(span, _clean_text(block.translation))]
        # The translation is of the whole block, so a part is shown without it.
        parts = await asyncio.to_thread(self._find_parts, block)
        return [self._create_punctuated_quote(span, None) for span in parts]

    async def check_inline_quotation(self, text: str) -> str | None:
        span = await self._find_span(text)
        return collapse_whitespace(self._text[span.start : span.end]) if span else None

    def create_quote(self, span: Span, translation: str | None = None) -> Quote:
        section_title = self._find_section_title(span.start)
        return create_verified_quote(self._text, span, section_title, translation)

    def _create_punctuated_quote(self, span: Span, translation: str | None) -> Quote:
        return self.create_quote(extend_to_punctuation(self._text, span), translation)

    async def _find_span(self, quote: str) -> Span | None:
        if len(self._text) <= _MAX_EVENT_LOOP_SOURCE_CHARACTERS:
            return self._locator.find_span(quote)
        return await asyncio.to_thread(self._locator.find_span, quote)

    def _find_parts(self, block: BlockQuote) -> list[Span]:
        """Return, for each line, its longest verified part after a lead-in or between ellipses."""
        spans = []
        for line in block.lines:
            text = _shorten_quote(_LEAD_IN.sub("", line))
            parts = sorted(_ELLIPSIS.split(text), key=len, reverse=True)
            long_parts = (part for part in parts if count_words(part) >= _MIN_PART_WORD_COUNT)
            if span := next(filter(None, map(self._locator.find_span, long_parts)), None):
                spans.append(span)
        return spans


class AttributedQuoteChecker:
    """There is no source. An inline quotation cannot carry the label, so it loses its marks."""

    async def check_block_quote(self, block: BlockQuote) -> list[Quote]:
        text = _clean_text(_shorten_quote(_join_lines(block)))
        if text is None:
            return []
        quote = Quote(
            text=text,
            verification="attributed",
            section_title=None,
            context_before=None,
            context_after=None,
            translation=_clean_text(block.translation),
        )
        return [quote]

    async def check_inline_quotation(self, text: str) -> None:
        return None


def _join_lines(block: BlockQuote) -> str:
    return _ATTRIBUTION.sub("", " ".join(block.lines))


def _shorten_quote(text: str) -> str:
    """Keep the whole sentences that fit in `MAX_QUOTE_CHARACTERS`."""
    if len(text) <= MAX_QUOTE_CHARACTERS:
        return text
    sentences = _LAST_SENTENCE_END.match(text[:MAX_QUOTE_CHARACTERS])
    return sentences[0] if sentences else ""


def _clean_text(text: str) -> str | None:
    """Remove the emphasis and the quotation marks around text that the model wrote."""
    text = collapse_whitespace(text).strip("*_ ")
    if len(text) > 1 and text[0] in QUOTATION_MARKS and text.rstrip(".")[-1] in QUOTATION_MARKS:
        text = text.rstrip(".")[1:-1].strip("*_ ")
    return text or None
