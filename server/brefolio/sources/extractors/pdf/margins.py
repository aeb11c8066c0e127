"""Removes running headers, footers and page numbers."""

import re
from collections import defaultdict
from collections.abc import Hashable, Iterator

from brefolio.sources.extractors.pdf.lines import Line
from brefolio.sources.heading_labels import is_chapter_heading
from brefolio.sources.number_words import parse_roman_numeral

_MAX_MARGIN_ROW_COUNT = 3
_MIN_MARGIN_GAP = 0.7
_MAX_HEADER_HEIGHT_RATIO = 1.2
_MIN_REPEAT_COUNT = 3
_POSITION_TOLERANCE_POINTS = 4

_PAGE_NUMBER = re.compile(
    r"[-–— \[(]*(?:(?i:page|p[aá]gina|seite|p\.) )?(?:\d{1,4}|[ivx]{1,6})"
    r"(?: ?(?:/|of|sur|de|von|di) ?\d{1,4})?[-–— \])]*"
)
_EDGE_NUMBER = re.compile(r"^(?:\d{1,4}|[ivx]{1,6})\b|\b(?:\d{1,4}|[ivx]{1,6})$")


def remove_margin_lines(pages: list[list[Line]], body_height: float) -> list[list[Line]]:
    max_height = body_height * _MAX_HEADER_HEIGHT_RATIO
    occurrences: defaultdict[Hashable, set[Line]] = defaultdict(set)
    for lines in pages:
        for line in _find_margin_lines(lines):
            if line.height <= max_height:
                for key in _get_repeat_keys(line):
                    occurrences[key].add(line)
    min_page_count = max(2, min(_MIN_REPEAT_COUNT, len(pages)))
    removed_lines = {
        line
        for lines in occurrences.values()
        if len({line.page_index for line in lines}) >= min_page_count
        for line in lines
    }
    if len(pages) == 1:
        removed_lines = {
            line for line in _find_margin_lines(pages[0]) if _PAGE_NUMBER.fullmatch(line.text)
        }
    kept_pages = [[line for line in lines if line not in removed_lines] for lines in pages]
    return kept_pages if any(kept_pages) else pages


def _find_margin_lines(lines: list[Line]) -> Iterator[Line]:
    """Yield the outer rows that a gap separates from the body, and outer page numbers."""
    rows: list[list[Line]] = []
    for line in sorted(lines, key=lambda line: line.top):
        if rows and rows[-1][0].shares_row(line):
            rows[-1].append(line)
        else:
            rows.append([line])
    if len(rows) < 2:
        return
    for outer_rows in (rows, rows[::-1]):
        yield from (line for line in outer_rows[0] if _PAGE_NUMBER.fullmatch(line.text))
        for index in range(1, min(_MAX_MARGIN_ROW_COUNT + 1, len(rows))):
            outer, inner = outer_rows[index - 1][0], outer_rows[index][0]
            gap = max(inner.top - outer.bottom, outer.top - inner.bottom)
            if gap >= outer.height * _MIN_MARGIN_GAP:
                yield from (line for row in outer_rows[:index] for line in row)
                break


def _get_repeat_keys(line: Line) -> Iterator[Hashable]:
    """Yield values that a running line shares with its counterparts on other pages."""
    position = round(line.top / _POSITION_TOLERANCE_POINTS)
    if _PAGE_NUMBER.fullmatch(line.text):
        yield position
        return
    yield position, line.text
    # "Chapter 1", "Chapter 2" at the top of successive pages are headings.
    if is_chapter_heading(line.text):
        return
    # A header whose text changes with the chapter still counts the pages.
    for numeral in _EDGE_NUMBER.findall(line.text):
        number = int(numeral) if numeral.isdecimal() else parse_roman_numeral(numeral.upper())
        if number:
            yield position, number - line.page_index
