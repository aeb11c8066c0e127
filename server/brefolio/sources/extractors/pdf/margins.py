"""Removes running headers, footers and page numbers."""

import re
from collections import defaultdict
from collections.abc import Callable, Iterator

from brefolio.sources.extractors.pdf.lines import Line
from brefolio.sources.heading_labels import is_chapter_heading
from brefolio.sources.number_words import parse_roman_numeral

_MAX_MARGIN_ROW_COUNT = 3
_MIN_MARGIN_GAP = 0.7
_MAX_HEADER_HEIGHT_RATIO = 1.2
_MIN_REPEAT_COUNT = 3
_MIN_REPEAT_PAGE_SHARE = 0.2
_POSITION_TOLERANCE_POINTS = 4

_PAGE_NUMBER = re.compile(
    r"[-–— \[(]*(?:(?i:page|p[aá]gina|seite|p\.) )?(?:\d{1,4}|[ivx]{1,6})"
    r"(?: ?(?:/|of|sur|de|von|di) ?\d{1,4})?[-–— \])]*"
)
_NUMBER = re.compile(r"\d+|\b[ivx]{1,6}\b")
_EDGE_NUMBER = re.compile(r"^(?:\d{1,4}|[ivx]{1,6})\b|\b(?:\d{1,4}|[ivx]{1,6})$")


def remove_margin_lines(pages: list[list[Line]], body_height: float) -> list[list[Line]]:
    candidates = [
        line
        for lines in pages
        for line in _find_margin_lines(lines)
        if line.height <= body_height * _MAX_HEADER_HEIGHT_RATIO
    ]
    min_count = max(2, min(_MIN_REPEAT_COUNT, len(pages)))
    # "Chapter 1", "Chapter 2" at the top of successive pages are headings.
    unlabelled = [line for line in candidates if not is_chapter_heading(line.text)]
    removed_lines = (
        _find_repeats(candidates, lambda line: line.text, min_count)
        # A header whose text changes with the chapter still counts the pages.
        | _find_repeats(unlabelled, _get_page_number_offset, min_count)
        # That count skips where blank pages were left out of the file.
        | _find_repeats(
            unlabelled,
            lambda line: _NUMBER.sub("", line.text),
            max(min_count, len(pages) * _MIN_REPEAT_PAGE_SHARE),
        )
    )
    if len(pages) <= 2:
        removed_lines |= {line for line in candidates if _PAGE_NUMBER.fullmatch(line.text)}
    kept_pages = [[line for line in lines if line not in removed_lines] for lines in pages]
    return kept_pages if any(kept_pages) else pages


def _find_repeats(
    lines: list[Line], get_key: Callable[[Line], str | int | None], min_page_count: float
) -> set[Line]:
    """Return the lines whose key recurs at the same height on `min_page_count` pages."""
    groups = defaultdict(list)
    for line in lines:
        if (key := get_key(line)) is not None:
            groups[round(line.top / _POSITION_TOLERANCE_POINTS), key].append(line)
    return {
        line
        for group in groups.values()
        if len({line.page_index for line in group}) >= min_page_count
        for line in group
    }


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
        is_outermost = True
        for index in range(1, min(_MAX_MARGIN_ROW_COUNT + 1, len(rows))):
            outer, inner = outer_rows[index - 1][0], outer_rows[index][0]
            gap = max(inner.top - outer.bottom, outer.top - inner.bottom)
            if gap >= outer.height * _MIN_MARGIN_GAP:
                # Past a first gap, only a row with a page number can still be a running line.
                yield from (
                    line
                    for row in outer_rows[:index]
                    for line in row
                    if is_outermost or _EDGE_NUMBER.search(line.text)
                )
                is_outermost = False


def _get_page_number_offset(line: Line) -> int | None:
    match = _EDGE_NUMBER.search(line.text)
    if not match:
        return None
    number = int(match[0]) if match[0].isdecimal() else parse_roman_numeral(match[0].upper())
    return number - line.page_index if number else None
