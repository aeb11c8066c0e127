"""The headings of a PDF file: its outline entries, or else its lines in larger type."""

import re
from collections import defaultdict
from itertools import islice
from typing import NamedTuple

import pypdfium2

from brefolio.sources.extractors.pdf.lines import Line
from brefolio.sources.number_words import fold_text
from brefolio.sources.prose import ends_sentence

_MAX_OUTLINE_ENTRY_COUNT = 5_000
# A chapter label or an ornament can precede the title at the top of a page.
_MAX_PAGE_OPENING_LENGTH = 40
_MIN_PARTIAL_MATCH_SHARE = 0.4
_MIN_HEADING_HEIGHT_RATIO = 1.17
_MIN_NUMBERED_HEADING_HEIGHT_RATIO = 1.06
_SECTION_NUMBER = re.compile(r"\d{1,2}\.?(?: |$)")
_MAX_HEADING_LENGTH = 150
_MAX_LEVEL = 6


class OutlineEntry(NamedTuple):
    title: str
    level: int


def locate_outline(
    pdf: pypdfium2.PdfDocument, pages: list[list[Line]]
) -> dict[Line, list[OutlineEntry]]:
    """Return the outline entries by the line at which each starts."""
    entries = defaultdict(list)
    for bookmark in islice(pdf.get_toc(), _MAX_OUTLINE_ENTRY_COUNT):
        destination = bookmark.get_dest()
        page_index = destination.get_index() if destination else None
        if page_index is None:
            continue
        # A destination can be a page without text, such as a picture that opens a chapter.
        lines = next(filter(None, islice(pages, page_index, None)), None)
        if lines:
            title = bookmark.get_title()
            line = _find_title_line(lines, title) or _find_destination_line(lines, destination)
            entries[line].append(OutlineEntry(title, bookmark.level + 1))
    return dict(entries)


def infer_heading_levels(paragraphs: list[list[Line]], body_height: float) -> dict[Line, int]:
    """Return a level for the first line of each short paragraph in large type."""
    first_lines = [
        lines[0]
        for lines in paragraphs
        if min(line.height for line in lines) >= body_height * _get_min_height_ratio(lines[0])
        and sum(len(line.text) for line in lines) <= _MAX_HEADING_LENGTH
        and sum(sum(map(str.isalnum, line.text)) for line in lines) > 1
        and not lines[0].text[0].islower()
    ]
    heights = sorted({round(line.height) for line in first_lines}, reverse=True)
    return {line: min(heights.index(round(line.height)) + 1, _MAX_LEVEL) for line in first_lines}


def _get_min_height_ratio(line: Line) -> float:
    is_numbered = _SECTION_NUMBER.match(line.text)
    return _MIN_NUMBERED_HEADING_HEIGHT_RATIO if is_numbered else _MIN_HEADING_HEIGHT_RATIO


def _find_title_line(lines: list[Line], title: str) -> Line | None:
    title_key = _create_match_key(title)
    preceding_length = 0
    is_page_opening = True
    for line in lines:
        key = _create_match_key(line.text)
        # Either can have a number that the other lacks, and the title can wrap.
        shorter, longer = sorted([key, title_key], key=len)
        is_partial_match = title_key.startswith(key) or longer.endswith(shorter)
        if is_partial_match and len(shorter) > len(longer) * _MIN_PARTIAL_MATCH_SHARE:
            return lines[0] if is_page_opening else line
        preceding_length += len(line.text)
        is_page_opening &= preceding_length <= _MAX_PAGE_OPENING_LENGTH and not ends_sentence(
            line.text
        )
    return None


def _find_destination_line(lines: list[Line], destination: pypdfium2.PdfDest) -> Line:
    mode, position = destination.get_view()
    if mode != pypdfium2.raw.PDFDEST_VIEW_XYZ or len(position) < 2 or not position[1]:
        return lines[0]
    return next((line for line in lines if line.bottom > -position[1]), lines[0])


def _create_match_key(text: str) -> str:
    return "".join(filter(str.isalnum, fold_text(text)))
