"""Chooses the detection rule for a document and turns its boundaries into rows."""

from dataclasses import replace

from brefolio.core.limits import MAX_CHAPTER_COUNT
from brefolio.sources.chapters.boundaries import Boundary
from brefolio.sources.chapters.markers import (
    Marker,
    find_markers,
    find_next_line,
    find_run_in_markers,
    measure_prose,
)
from brefolio.sources.chapters.numbered_chapters import find_numbered_boundaries
from brefolio.sources.chapters.numbering import find_contents_entries
from brefolio.sources.chapters.parts import split_into_parts
from brefolio.sources.chapters.row_titles import format_row_title
from brefolio.sources.chapters.sections import create_boundaries, find_section_boundaries
from brefolio.sources.chapters.sequences import ChapterSequence, select_sequence
from brefolio.sources.chapters.unnumbered_sections import is_book
from brefolio.sources.document import ChapterSpan, Document
from brefolio.sources.document_builder import PARAGRAPH_SEPARATOR

# The prose that untitled text before the first heading needs for a row of its own.
_MIN_FRONT_MATTER_LENGTH = 2_000
_MIN_LEAD_SECTION_LENGTH = 200
_MIN_COVERAGE_OVER_HEADINGS = 0.5
_MAX_TITLE_PAGE_LENGTH = 600
_MIN_SKIPPED_CONTENTS_LENGTH = 1_000
_LEAD_TITLES = {
    "en": "Opening",
    "fr": "Ouverture",
    "es": "Inicio",
    "de": "Anfang",
    "it": "Apertura",
    "pt": "Abertura",
}


def detect_chapters(document: Document) -> list[ChapterSpan]:
    """Return 1 to `MAX_CHAPTER_COUNT` contiguous rows that extend to the end of the text.

    They start at offset 0, unless only a title page and a table of contents come first.
    """
    text = document.text
    boundaries = _find_boundaries(document) or split_into_parts(text, document.language)
    rows = boundaries[:MAX_CHAPTER_COUNT]
    ends = [row.start for row in rows[1:]] + [len(text)]
    return [
        ChapterSpan(
            title=format_row_title(row, text[row.start : end], document.language),
            start=row.start,
            end=end,
            covers_remainder=row is rows[-1] and len(boundaries) > len(rows),
        )
        for row, end in zip(rows, ends, strict=True)
    ]


def _find_boundaries(document: Document) -> list[Boundary]:
    markers = find_markers(document)
    sequence = select_sequence(markers, len(document.text))
    sections = find_section_boundaries(document.text, markers)
    if sequence and (not sections or _outranks_headings(sequence)):
        boundaries = find_numbered_boundaries(document, markers, sequence)
    else:
        boundaries = sections or _find_run_in_boundaries(document.text)
    if not boundaries:
        return []
    has_front_matter = is_book(document) or not sections
    min_lead_length = _MIN_FRONT_MATTER_LENGTH if has_front_matter else _MIN_LEAD_SECTION_LENGTH
    first = boundaries[0]
    if measure_prose(document.text, 0, first.start) >= min_lead_length:
        title = _LEAD_TITLES.get(document.language or "en") or document.title or _LEAD_TITLES["en"]
        return [Boundary(0, title), *boundaries]
    front_markers = [marker for marker in markers if marker.start < first.start]
    return [replace(first, start=_skip_contents(document.text, front_markers)), *boundaries[1:]]


def _outranks_headings(sequence: ChapterSequence) -> bool:
    is_explicit = sequence.level is not None or sequence.markers[-1].has_known_unit
    return is_explicit and sequence.coverage >= _MIN_COVERAGE_OVER_HEADINGS


def _find_run_in_boundaries(text: str) -> list[Boundary]:
    markers = find_run_in_markers(text)
    # A list of what each chapter contains spans only a small part of its text.
    if len(markers) < 2 or markers[-1].start - markers[0].start < len(text) / 3:
        return []
    boundaries = create_boundaries(text, markers)
    return boundaries if len(boundaries) >= 2 else []


def _skip_contents(text: str, front_markers: list[Marker]) -> int:
    """Return the offset after a long table of contents that follows the title page, else 0."""
    entries = find_contents_entries(front_markers)
    if not entries:
        return 0
    start, end = min(entry.start for entry in entries), max(entry.end for entry in entries)
    next_line = find_next_line(text, end)
    is_long = end - start >= _MIN_SKIPPED_CONTENTS_LENGTH
    other_length = end - sum(len(entry.text) + len(PARAGRAPH_SEPARATOR) for entry in set(entries))
    if next_line and is_long and other_length <= _MAX_TITLE_PAGE_LENGTH:
        has_prose = measure_prose(text, 0, start) >= _MIN_LEAD_SECTION_LENGTH
        return 0 if has_prose else next_line.start()
    return 0
