"""Turns a sequence of numbered headings into rows, with the front and back matter around it."""

from bisect import bisect_left
from itertools import islice

from brefolio.sources.chapters.boundaries import Boundary
from brefolio.sources.chapters.lines import LINE
from brefolio.sources.chapters.markers import Marker
from brefolio.sources.chapters.sequences import ChapterSequence, select_sequence
from brefolio.sources.chapters.unnumbered_sections import find_unnumbered_sections
from brefolio.sources.document import Document
from brefolio.sources.heading_labels import LabelKind, parse_label
from brefolio.sources.prose import ends_sentence

_MAX_VOLUME_PAGE_LENGTH = 600
_MAX_TITLE_LENGTH = 200
_MIN_TITLED_CHAPTER_SHARE = 0.7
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
    previous_ends = [0, *(marker.end for marker in chain[:-1])]
    opened_volumes = [
        _find_last_volume(volumes, previous_end, marker.start)
        for previous_end, marker in zip(previous_ends, chain, strict=True)
    ]
    restarts_per_volume = any(
        volume and marker.number == 1
        for volume, marker in zip(opened_volumes[1:], chain[1:], strict=True)
    )
    titles = _read_titles(text, chain)
    boundaries = []
    volume_label = ""
    for index, marker in enumerate(chain):
        start = marker.start
        if volume := opened_volumes[index]:
            volume_label = volume.label_text if restarts_per_volume else ""
            # A volume's own heading opens its first chapter, not the end of the previous one.
            previous_length = volume.start - previous_ends[index]
            if start - volume.start <= min(_MAX_VOLUME_PAGE_LENGTH, previous_length):
                start = volume.start
        boundaries.append(Boundary(start, titles[index], marker.label_text, volume_label))
    return boundaries


def _find_last_volume(volumes: list[Marker], start: int, end: int) -> Marker | None:
    index = bisect_left(volumes, end, key=lambda volume: volume.start) - 1
    return volumes[index] if index >= 0 and volumes[index].start >= start else None


def _read_titles(text: str, chain: list[Marker]) -> list[str]:
    """Take titles from the line after the label if most chapters clearly have one there."""
    ends = [marker.start for marker in chain[1:]] + [len(text)]
    allows_sentences = len(chain) >= _MIN_SENTENCE_TITLE_CHAPTER_COUNT
    own_titles = [marker.label.title if marker.label else "" for marker in chain]
    titles = []
    clear_title_count = 0
    for own_title, marker, end in zip(own_titles, chain, ends, strict=True):
        lines = [line[0] for line in islice(LINE.finditer(text, marker.end, end), 2)]
        line = lines[0] if len(lines) == 2 and _is_possible_title(lines[0]) else ""
        titles.append(own_title or line)
        if line and ends_sentence(line) and not line.isupper():
            clear_title_count += allows_sentences and _is_caption(line, lines[1])
        else:
            clear_title_count += bool(line)
    return titles if clear_title_count >= len(chain) * _MIN_TITLED_CHAPTER_SHARE else own_titles


def _is_possible_title(line: str) -> bool:
    if len(line) > _MAX_TITLE_LENGTH or not any(map(str.isalpha, line)):
        return False
    label = parse_label(line)
    if label and label.number == 1 and label.has_separator:
        return False
    return line.isupper() or not (line.endswith((",", ";", ":")) or line[0].islower())


def _is_caption(sentence: str, next_line: str) -> bool:
    return len(next_line) > _MAX_TITLE_LENGTH and not sentence.startswith(_DIALOGUE_OPENERS)
