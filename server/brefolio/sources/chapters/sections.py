"""Rows from the heading hierarchy, for documents without numbered chapters."""

from itertools import pairwise

from brefolio.sources.chapters.boundaries import Boundary
from brefolio.sources.chapters.markers import Marker
from brefolio.sources.chapters.parts import PART_LENGTH

_MAX_SECTION_SHARE = 0.9
_MAX_LEVEL_COUNT = 6


def find_section_boundaries(text: str, markers: list[Marker]) -> list[Boundary]:
    """Split at the highest heading level that divides the text. Empty if no level does."""
    levels = sorted({marker.level for marker in markers if marker.level is not None})
    # Headings that leave one section this long only mark a title page or an appendix.
    max_length = max(PART_LENGTH, len(text) * _MAX_SECTION_SHARE)
    for level in levels[:_MAX_LEVEL_COUNT]:
        headings = [m for m in markers if m.level is not None and m.level <= level]
        if _is_document_title(headings):
            headings = headings[1:]
        boundaries = create_boundaries(text, headings)
        if len(boundaries) >= 2 and measure_longest_section(boundaries, len(text)) <= max_length:
            return boundaries
    return []


def create_boundaries(text: str, headings: list[Marker]) -> list[Boundary]:
    """Return one boundary per heading with text. A heading without text joins the next row."""
    boundaries = []
    start = None
    ends = [*(heading.start for heading in headings), len(text)][1:]
    for heading, end in zip(headings, ends, strict=True):
        start = heading.start if start is None else start
        if any(map(str.isalnum, text[heading.end : end])) and not heading.is_contents_heading:
            boundaries.append(Boundary(start, heading.text))
            start = None
    return boundaries


def measure_longest_section(boundaries: list[Boundary], text_length: int) -> int:
    starts = [0, *(boundary.start for boundary in boundaries), text_length]
    return max(end - start for start, end in pairwise(starts))


def _is_document_title(headings: list[Marker]) -> bool:
    first_level, *other_levels = (heading.level or 0 for heading in headings)
    return len(other_levels) >= 2 and first_level < min(other_levels)
