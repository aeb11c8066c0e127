"""Turns a sequence of numbered headings into rows, with the front and back matter around it."""

from bisect import bisect_left

from brefolio.sources.chapters.boundaries import Boundary
from brefolio.sources.chapters.lines import LINE
from brefolio.sources.chapters.markers import Marker
from brefolio.sources.chapters.sequences import ChapterSequence, select_sequence
from brefolio.sources.chapters.unnumbered_sections import find_unnumbered_sections
from brefolio.sources.document import Document
from brefolio.sources.heading_labels import LabelKind
from brefolio.sources.prose import ends_sentence

_MAX_VOLUME_PAGE_LENGTH = 600
_MAX_TITLE_LENGTH = 200
_MIN_TITLED_CHAPTER_SHARE = 0.75
_MIN_SENTENCE_TITLE_CHAPTER_COUNT = 5
_DIALOGUE_OPENERS = tuple("\"'“‘«„»—–-")


def find_numbered_boundaries(
    document: Document, markers: list[Marker], sequence: ChapterSequence
) -> list[Boundary]:
    chapters = _create_chapter_boundaries(document.text, markers, sequence.markers)
    front_markers = [marker for marker in markers if marker.start < chapters[0].start]
    # Some novels open with a sequence of their own, such as letters before the first chapter.
    opening = select_sequence(front_markers, chapters[0].start) if front_markers else None
    if opening and opening.kind is LabelKind.CHAPTER_SYNONYM and sequence.kind is LabelKind.CHAPTER:
        chapters = _create_chapter_boundaries(document.text, markers, opening.markers) + chapters
    sections = find_unnumbered_sections(document, markers, sequence, chapters)
    return sorted(chapters + sections, key=lambda boundary: boundary.start)


def _create_chapter_boundaries(
    text: str, markers: list[Marker], chain: list[Marker]
) -> list[Boundary]:
    volumes = [marker for marker in markers if marker.is_volume]
    has_restart = any(marker.number == 1 for marker in chain[1:])
    boundaries = []
    volume_label = ""
    previous_end = 0
    for marker, title in zip(chain, _read_titles(text, chain), strict=True):
        start = marker.start
        volume_index = bisect_left(volumes, start, key=lambda volume: volume.start) - 1
        volume = volumes[volume_index] if volume_index >= 0 else None
        if volume and volume.label and volume.start >= previous_end:
            volume_label = volume.label.text if has_restart else ""
            if start - volume.start <= min(_MAX_VOLUME_PAGE_LENGTH, volume.start - previous_end):
                start = volume.start
        label = marker.label.text if marker.label else ""
        boundaries.append(Boundary(start, title, label, volume_label))
        previous_end = marker.end
    return boundaries


def _read_titles(text: str, chain: list[Marker]) -> list[str]:
    """Take a title from the line after the label if most chapters of the book have one there."""
    ends = [marker.start for marker in chain[1:]] + [len(text)]
    allows_sentences = len(chain) >= _MIN_SENTENCE_TITLE_CHAPTER_COUNT
    own_titles = [marker.label.title if marker.label else "" for marker in chain]
    titles = [
        own_title or _read_title_line(text, marker.end, end, allows_sentences=allows_sentences)
        for own_title, marker, end in zip(own_titles, chain, ends, strict=True)
    ]
    is_titled = sum(map(bool, titles)) >= len(chain) * _MIN_TITLED_CHAPTER_SHARE
    return titles if is_titled else own_titles


def _read_title_line(text: str, start: int, end: int, *, allows_sentences: bool) -> str:
    line = LINE.search(text, start)
    body_line = LINE.search(text, line.end()) if line else None
    if not line or not body_line or body_line.start() >= end:
        return ""
    title = line[0]
    if len(title) > _MAX_TITLE_LENGTH or not any(map(str.isalpha, title)):
        return ""
    if title.isupper():
        return title
    if title.endswith((",", ";", ":")) or title[0].islower():
        return ""
    if not ends_sentence(title):
        return title
    is_caption = len(body_line[0]) > _MAX_TITLE_LENGTH and not title.startswith(_DIALOGUE_OPENERS)
    return title if allows_sentences and is_caption else ""
