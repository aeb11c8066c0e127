"""Chooses the detection rule for a document and turns its boundaries into rows."""

from dataclasses import replace

from brefolio.core.limits import MAX_CHAPTER_COUNT
from brefolio.sources.chapters.boundaries import Boundary
from brefolio.sources.chapters.lines import measure_prose, skip_contents
from brefolio.sources.chapters.markers import find_markers
from brefolio.sources.chapters.numbered_chapters import find_numbered_boundaries
from brefolio.sources.chapters.parts import split_into_parts
from brefolio.sources.chapters.row_titles import format_row_title
from brefolio.sources.chapters.sections import find_section_boundaries
from brefolio.sources.chapters.sequences import ChapterSequence, select_sequence
from brefolio.sources.chapters.unmarked_headings import find_unmarked_boundaries
from brefolio.sources.chapters.unnumbered_sections import is_book
from brefolio.sources.document import ChapterSpan, Document

# The prose that untitled text before the first heading needs for a row of its own.
_MIN_FRONT_MATTER_LENGTH = 2_000
_MIN_LEAD_SECTION_LENGTH = 200
_MIN_COVERAGE_OVER_HEADINGS = 0.5
_INTRODUCTION_TITLES = {
    "en": "Introduction",
    "fr": "Introduction",
    "es": "Introducción",
    "de": "Einleitung",
    "it": "Introduzione",
    "pt": "Introdução",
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
    if sequence and (not sections or _outranks_sections(sequence, sections, len(document.text))):
        boundaries = find_numbered_boundaries(document, markers, sequence)
    else:
        boundaries = sections or find_unmarked_boundaries(document.text)
    if not boundaries:
        return []
    has_front_matter = is_book(document) or not sections
    min_lead_length = _MIN_FRONT_MATTER_LENGTH if has_front_matter else _MIN_LEAD_SECTION_LENGTH
    first = boundaries[0]
    if measure_prose(document.text, 0, first.start) >= min_lead_length:
        return [Boundary(0, _choose_lead_title(document, boundaries)), *boundaries]
    return [replace(first, start=skip_contents(document.text, first.start)), *boundaries[1:]]


def _choose_lead_title(document: Document, boundaries: list[Boundary]) -> str:
    title = _INTRODUCTION_TITLES.get(document.language or "en")
    if title and not any(title.casefold() in row.title.casefold() for row in boundaries):
        return title
    return document.title or _INTRODUCTION_TITLES["en"]


def _outranks_sections(
    sequence: ChapterSequence, sections: list[Boundary], text_length: int
) -> bool:
    """Return False for numbered steps that fill only one or two of the sections."""
    first, last = sequence.markers[0], sequence.markers[-1]
    end = next((section.start for section in sections if section.start > last.start), text_length)
    coverage = min(sequence.coverage, (end - first.start) / text_length)
    is_explicit = sequence.level is not None or last.has_known_unit
    return is_explicit and coverage >= _MIN_COVERAGE_OVER_HEADINGS
