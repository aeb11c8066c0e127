"""The rows around numbered chapters: prefaces, epilogues and headings of the same rank."""

from bisect import bisect_left

from brefolio.sources.chapters.boundaries import Boundary
from brefolio.sources.chapters.lines import LINE, measure_prose
from brefolio.sources.chapters.markers import Marker
from brefolio.sources.chapters.sequences import ChapterSequence
from brefolio.sources.document import Document, SourceKind

_MIN_BOOK_LENGTH = 200_000
_MIN_SECTION_PROSE_LENGTH = 200
_MIN_REPEATED_SECTION_PROSE_LENGTH = 2_000


def is_book(document: Document) -> bool:
    return document.kind is SourceKind.BOOK or len(document.text) >= _MIN_BOOK_LENGTH


def find_unnumbered_sections(
    document: Document, markers: list[Marker], sequence: ChapterSequence, chapters: list[Boundary]
) -> list[Boundary]:
    text = document.text
    last_marker = sequence.markers[-1]
    first_start, last_start = chapters[0].start, last_marker.start
    numbered_starts = {row.start for row in chapters} | {m.start for m in sequence.markers}
    chapter_level = sequence.level
    last_starts_by_text = {marker.text.casefold(): marker.start for marker in markers}

    def is_section(marker: Marker) -> bool:
        is_front_matter, is_back_matter = marker.start < first_start, marker.start > last_start
        if chapter_level is None:
            return marker.is_named_section and (is_front_matter or is_back_matter)
        if marker.level is None or marker.is_contents_heading:
            return False
        if marker.has_bare_number and marker.level == chapter_level and last_marker.has_known_unit:
            return False
        # A book also uses the level of its chapters for its title page and for inner headings.
        if is_front_matter:
            is_peer = marker.level <= chapter_level and not is_book(document)
            return is_peer or marker.is_named_section
        if is_book(document) and not is_back_matter:
            return marker.level < chapter_level
        return marker.level <= chapter_level

    def get_min_prose_length(section: Marker) -> int:
        # A line that recurs later is probably an entry in the table of contents.
        if section.level is None and last_starts_by_text[section.text.casefold()] > section.start:
            return _MIN_REPEATED_SECTION_PROSE_LENGTH
        is_certain = section.level and not is_book(document) and section.start > first_start
        return 1 if is_certain else _MIN_SECTION_PROSE_LENGTH

    sections = [m for m in markers if m.start not in numbered_starts and is_section(m)]
    starts = sorted({*numbered_starts, *(section.start for section in sections), len(text)})
    boundaries: list[Boundary] = []
    title_block: Boundary | None = None
    for section in sections:
        index = bisect_left(starts, section.start)
        previous_start, end = starts[index - 1], starts[index + 1]
        boundary = title_block or Boundary(section.start, section.text)
        title_block = None
        # A heading right after a chapter's label is the title of that chapter.
        follows_one_line = len(LINE.findall(text, previous_start, section.start)) == 1
        if follows_one_line and previous_start in numbered_starts:
            continue
        if measure_prose(text, section.end, end) >= get_min_prose_length(section):
            boundaries.append(boundary)
        elif section.start > last_start and section.level:
            # Consecutive headings form the title of one appended text.
            title_block = boundary
    return boundaries
