"""Splits a text into blocks: paragraphs, headings and list items, however they are wrapped."""

import re
from collections.abc import Iterator
from itertools import pairwise

from brefolio.core.text_patterns import MESSAGE_TIMESTAMP, SENTENCE_END_MARKS

_SENTENCE_END = re.compile(
    rf"[{SENTENCE_END_MARKS}][\s\"'”’»«“)\]_*」]{{0,4}}(?:\[\d{{1,3}}\]){{0,4}}\s*\Z"
)
LINE_PREFIX = re.compile(rf"\s*(?:[-*•·▪–#>]{{1,6}}|\d{{1,2}}[.)])\s+|{MESSAGE_TIMESTAMP.pattern}")
"""A list, heading or quote marker, or the time of a chat message."""

_PARAGRAPH = re.compile(r"\S.*(?:\n[^\S\n]*+\S.*)*")
_LINE = re.compile(r"\S.*")
_SENTENCE_PUNCTUATION = re.compile(f"[{SENTENCE_END_MARKS};:]")
_MAX_WRAPPED_LINE_CHARACTERS = 130
_SHORT_LINE_SHARE = 0.5


def find_blocks(text: str) -> Iterator[tuple[int, int]]:
    """Yield the start and end offsets of each block."""
    for paragraph in _PARAGRAPH.finditer(text):
        lines = list(_LINE.finditer(text, *paragraph.span()))
        width = max(len(line[0]) for line in lines)
        # Lines without any sentence punctuation are a list or notes, not a wrapped paragraph.
        is_list = not _SENTENCE_PUNCTUATION.search(paragraph[0])
        start = paragraph.start()
        for line, next_line in pairwise(lines):
            if is_list or _ends_block(line[0], next_line[0], width):
                yield start, line.end()
                start = next_line.start()
        yield start, paragraph.end()


def has_sentence_end(text: str) -> bool:
    return _SENTENCE_END.search(text[-40:]) is not None


def _ends_block(line: str, next_line: str, width: int) -> bool:
    if width > _MAX_WRAPPED_LINE_CHARACTERS:
        return has_sentence_end(line) or not next_line[0].islower()
    is_short = len(line) < width * _SHORT_LINE_SHARE and not line.rstrip().endswith((",", ";"))
    return bool(LINE_PREFIX.match(next_line)) or (is_short and next_line[0].isupper())
