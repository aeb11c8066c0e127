"""Rules for plain text that has neither markup nor numbered heading lines."""

from itertools import pairwise

from brefolio.sources.chapters.boundaries import Boundary
from brefolio.sources.chapters.markers import find_run_in_markers, find_upper_case_markers
from brefolio.sources.chapters.sections import create_boundaries, measure_longest_section

_MIN_RUN_IN_COVERAGE = 1 / 3
_MIN_UPPER_CASE_HEADING_COUNT = 5
_MIN_UPPER_CASE_SECTION_LENGTH = 1_500
_MAX_UPPER_CASE_SECTION_SHARE = 0.35
_MAX_TITLE_PAGE_SHARE = 0.05


def find_unmarked_boundaries(text: str) -> list[Boundary]:
    return _find_run_in_boundaries(text) or _find_upper_case_boundaries(text)


def _find_run_in_boundaries(text: str) -> list[Boundary]:
    markers = find_run_in_markers(text)
    # A list of what each chapter contains spans only a small part of its text.
    if not markers or markers[-1].start - markers[0].start < len(text) * _MIN_RUN_IN_COVERAGE:
        return []
    boundaries = create_boundaries(text, markers)
    return boundaries if len(boundaries) >= 2 else []


def _find_upper_case_boundaries(text: str) -> list[Boundary]:
    """Capitals are weak evidence, so these headings must divide the whole text evenly."""
    markers = find_upper_case_markers(text)
    starts = [*(marker.start for marker in markers), len(text)]
    boundaries = [
        Boundary(start, marker.text)
        for marker, (start, end) in zip(markers, pairwise(starts), strict=True)
        if end - start >= _MIN_UPPER_CASE_SECTION_LENGTH
    ]
    if len(boundaries) < _MIN_UPPER_CASE_HEADING_COUNT:
        return []
    longest_length = measure_longest_section(boundaries, len(text))
    is_even = longest_length <= len(text) * _MAX_UPPER_CASE_SECTION_SHARE
    return (
        boundaries if is_even and boundaries[0].start <= len(text) * _MAX_TITLE_PAGE_SHARE else []
    )
