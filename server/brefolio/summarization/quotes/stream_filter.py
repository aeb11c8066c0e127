"""The filter between a summarizer's deltas and the reader."""

import re

from brefolio.summarization.markdown import escape_markdown
from brefolio.summarization.quotes.block_scanner import BlockQuote, BlockScanner
from brefolio.summarization.quotes.checkers import QuoteChecker
from brefolio.summarization.quotes.inline_scanner import InlineScanner
from brefolio.summarization.quotes.mark_decoder import MarkDecoder
from brefolio.summarization.quotes.marks import QUOTATION_MARKS, InlineQuotation
from brefolio.summarization.quotes.quote import Quote
from brefolio.summarization.quotes.writer import MarkdownWriter
from brefolio.summarization.words import count_words

MIN_INLINE_WORD_COUNT = 5
_MAX_NESTING_DEPTH = 5
_EDGE_CHARACTERS = " \u00a0\u202f.,;:!?…¿¡%。！？"
_MARK_OUTSIDE_WORD = re.compile(rf"(?<!\w)[{QUOTATION_MARKS}]|[{QUOTATION_MARKS}](?!\w)")


class QuoteFilter:
    """The concatenated output does not depend on how the input is split."""

    def __init__(self, checker: QuoteChecker) -> None:
        self.quotes: list[Quote] = []
        self._checker = checker
        self._mark_decoder = MarkDecoder()
        self._block_scanner = BlockScanner()
        self._inline_scanner = InlineScanner()
        self._writer = MarkdownWriter()

    async def feed(self, text: str) -> str:
        return await self._write_segments(self._block_scanner.feed(self._mark_decoder.feed(text)))

    async def flush(self) -> str:
        segments = self._block_scanner.feed(self._mark_decoder.flush())
        return await self._write_segments(segments + self._block_scanner.flush())

    def write_quote(self, quote: Quote) -> str:
        self.quotes.append(quote)
        return self._writer.write_block_quote(quote.text)

    async def _write_segments(self, segments: list[str | BlockQuote]) -> str:
        output = ""
        for segment in segments:
            if isinstance(segment, BlockQuote):
                self._writer.end_block()
                quotes = await self._checker.check_block_quote(segment)
                output += "".join(map(self.write_quote, quotes))
            else:
                prose = await self._filter_prose(self._inline_scanner, segment, depth=0)
                output += self._writer.write_prose(prose)
        return output

    async def _filter_prose(self, scanner: InlineScanner, text: str, depth: int) -> str:
        output = ""
        for part in scanner.feed(text):
            output += part if isinstance(part, str) else await self._filter_quotation(part, depth)
        return output

    async def _filter_quotation(self, quotation: InlineQuotation, depth: int) -> str:
        text = quotation.text
        if count_words(text) < MIN_INLINE_WORD_COUNT and quotation.closing_mark:
            return quotation.opening_mark + text + quotation.closing_mark
        if quotation.has_literal_marks:
            inner_text = await self._filter_inner_text(text, depth)
            return quotation.opening_mark + inner_text + quotation.closing_mark
        if quotation.closing_mark and (wording := await self._checker.check_inline_quotation(text)):
            return _replace_wording(quotation, wording)
        inner_text = await self._filter_inner_text(text, depth)
        return inner_text.strip() if quotation.closing_mark else inner_text.lstrip()

    async def _filter_inner_text(self, text: str, depth: int) -> str:
        if depth == _MAX_NESTING_DEPTH:
            return _MARK_OUTSIDE_WORD.sub("", text)
        # The text can contain further quotations. The line break makes the scanner release them.
        inner_text = await self._filter_prose(InlineScanner(), f"{text}\n", depth + 1)
        return inner_text.removesuffix("\n")


def _replace_wording(quotation: InlineQuotation, wording: str) -> str:
    """Keep the spacing and the punctuation that fit the quotation into its sentence."""
    text = quotation.text
    leading = text[: len(text) - len(text.lstrip(_EDGE_CHARACTERS))]
    trailing = text[len(text.rstrip(_EDGE_CHARACTERS)) :]
    content = leading + escape_markdown(wording) + trailing
    return quotation.opening_mark + content + quotation.closing_mark
