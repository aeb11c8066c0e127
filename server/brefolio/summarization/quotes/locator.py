"""Finds the span of the source that a quote reproduces."""

import math
import re
from bisect import bisect_left, bisect_right
from collections.abc import Iterator
from dataclasses import dataclass
from functools import cached_property

from rapidfuzz import fuzz

from brefolio.summarization.lexicon import LEXICONS, get_lexicon
from brefolio.summarization.quotes.quote import MAX_QUOTE_CHARACTERS
from brefolio.summarization.quotes.source_index import SourceIndex, fold_alphanumerics
from brefolio.summarization.quotes.wording import fold_words, has_only_slips, has_same_numbers
from brefolio.summarization.words import WORD_PATTERN

_MIN_WORD_COUNT = 3
_MAX_SPAN_CHARACTERS = 3 * MAX_QUOTE_CHARACTERS
_MARGIN_CHARACTERS = 80
_EDGE_SEARCH_WORD_COUNT = 3
_CLAUSE_BOUNDARY_BONUS = 3
_FOOTNOTE_MARKER = re.compile(r"\\?\[\d{1,3}\\?\]")
_NUMBER_PREFIX = re.compile(r"(?:\d[.,]|(?<![\w-])[-−])\Z")
_NUMBER_SUFFIX = re.compile(r"(?:[.,]\d+)+")
# The words of the same clause: no punctuation or blank line separates them from the span.
_PREVIOUS_WORD = re.compile(r"\b(\w+)(?:['’]| *+\r?\n? *)\Z")
_NEXT_WORD = re.compile(r"(?:['’]| *+\r?\n? *)(\w+)")


@dataclass(frozen=True)
class Span:
    """`source[start:end]`."""

    start: int
    end: int


class QuoteLocator:
    """CPU-bound, in proportion to the source's length. The source is indexed on first use."""

    def __init__(self, text: str, language: str) -> None:
        self._original_text = text
        self._negations = get_lexicon(language).negations
        # Without a lexicon, a changed negation cannot be told from a slip.
        self._tolerates_slips = language in LEXICONS

    @cached_property
    def _text(self) -> str:
        return _mask_footnotes(self._original_text)

    @cached_property
    def _index(self) -> SourceIndex:
        return SourceIndex(self._text)

    def find_span(self, quote: str) -> Span | None:
        """Return the span from the first to the last word of `quote`, if it is in the source."""
        quote = _mask_footnotes(quote)
        folded_quote = fold_alphanumerics(quote)
        words = fold_words(quote)
        is_too_short = len(words) < _MIN_WORD_COUNT and folded_quote != self._index.folded_text
        if not folded_quote or is_too_short:
            return None
        for start, end in self._find_candidate_ranges(folded_quote):
            span = self._align_to_words(folded_quote, start, end)
            if span and self._is_faithful(quote, words, span):
                return span
        return None

    def _find_candidate_ranges(self, folded_quote: str) -> Iterator[tuple[int, int]]:
        yield from self._index.find_exact_ranges(folded_quote)
        if self._tolerates_slips:
            yield from self._index.find_approximate_ranges(folded_quote)

    def _align_to_words(self, folded_quote: str, start: int, end: int) -> Span | None:
        """Move both ends of a range to the nearby word boundaries that fit the quote best."""
        if end - start > _MAX_SPAN_CHARACTERS:
            return None
        window = (max(0, start - _MARGIN_CHARACTERS), end + _MARGIN_CHARACTERS)
        words = list(WORD_PATTERN.finditer(self._text, *window))
        first_index = bisect_right(words, start, key=re.Match.end)
        last_index = bisect_left(words, end, key=re.Match.start) - 1
        if first_index <= last_index:
            span = Span(words[first_index].start(), words[last_index].end())
            if self._fold_span(span) == folded_quote:
                return span

        def get_neighbors(index: int) -> list[re.Match[str]]:
            return words[
                max(0, index - _EDGE_SEARCH_WORD_COUNT) : index + _EDGE_SEARCH_WORD_COUNT + 1
            ]

        def score_span(span: Span) -> float:
            folded_passage = self._fold_span(span)
            if folded_passage == folded_quote:
                return math.inf
            bonus = _CLAUSE_BOUNDARY_BONUS * self._count_clause_boundaries(span)
            return fuzz.ratio(folded_quote, folded_passage) + bonus

        starts = (Span(word.start(), end) for word in get_neighbors(first_index))
        if (best := max(starts, key=score_span, default=None)) is None:
            return None
        ends = (Span(best.start, word.end()) for word in get_neighbors(last_index))
        return max(ends, key=score_span, default=None)

    def _fold_span(self, span: Span) -> str:
        return fold_alphanumerics(self._text[span.start : span.end])

    def _count_clause_boundaries(self, span: Span) -> int:
        """Count the ends of `span` at which punctuation, not another word, is adjacent."""
        sides = (
            self._text[max(0, span.start - 2) : span.start],
            self._text[span.end : span.end + 2],
        )
        return sum(not any(map(str.isalnum, side)) for side in sides)

    def _is_faithful(self, quote: str, quote_words: list[str], span: Span) -> bool:
        passage = self._text[span.start : span.end]
        before = self._text[max(0, span.start - _MARGIN_CHARACTERS) : span.start]
        after = self._text[span.end : span.end + _MARGIN_CHARACTERS]
        if not passage or self._is_next_to_negation(before, after):
            return False
        if not has_same_numbers(quote, _complete_edge_numbers(before, passage, after)):
            return False
        if fold_alphanumerics(quote) == fold_alphanumerics(passage):
            return True
        return self._tolerates_slips and has_only_slips(quote_words, fold_words(passage))

    def _is_next_to_negation(self, before: str, after: str) -> bool:
        """Detect "All are equal" taken from "Not all are equal"."""
        neighbors = (_PREVIOUS_WORD.search(before), _NEXT_WORD.match(after))
        return any(word and word[1].lower() in self._negations for word in neighbors)


def _complete_edge_numbers(before: str, passage: str, after: str) -> str:
    """Extend a passage that starts or ends inside a number, such as "1.5" or "-3"."""
    prefix = _NUMBER_PREFIX.search(before) if passage[0].isdigit() else None
    suffix = _NUMBER_SUFFIX.match(after) if passage[-1].isdigit() else None
    return (prefix[0] if prefix else "") + passage + (suffix[0] if suffix else "")


def _mask_footnotes(text: str) -> str:
    """Replace markers such as "[12]", which a model may omit, without changing any offset."""
    if "[" not in text:
        return text
    return _FOOTNOTE_MARKER.sub(lambda marker: " " * len(marker[0]), text)
