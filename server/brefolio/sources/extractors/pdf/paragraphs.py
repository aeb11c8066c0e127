"""Groups lines into paragraphs, across columns, pages and footnotes."""

from collections.abc import Container
from itertools import pairwise
from statistics import median_low

from brefolio.sources.extractors.hyphenation import LINE_END_HYPHEN
from brefolio.sources.extractors.pdf.lines import Line
from brefolio.sources.heading_labels import is_chapter_heading
from brefolio.sources.prose import continues_sentence, ends_sentence, is_list_item

_MAX_HEIGHT_RATIO = 1.15
_MAX_PITCH_RATIO = 1.25
_MIN_INDENT = 0.6
_MIN_FULL_LINE_RATIO = 0.85
_MAX_INTERRUPTION_COUNT = 12


def group_paragraphs(
    lines: list[Line], body_height: float, section_starts: Container[Line]
) -> list[list[Line]]:
    max_pitch = _measure_line_pitch(lines, body_height) * _MAX_PITCH_RATIO
    paragraphs: list[list[Line]] = []
    current: list[Line] = []
    for line in lines:
        if line in section_starts or not (current and _is_continued(current, line, max_pitch)):
            interrupted = None if line in section_starts else _find_interrupted(paragraphs, line)
            current = interrupted or []
            if not interrupted:
                paragraphs.append(current)
        current.append(line)
    return paragraphs


def _has_same_font_size(line: Line, other: Line) -> bool:
    return max(line.height, other.height) <= min(line.height, other.height) * _MAX_HEIGHT_RATIO


def _measure_line_pitch(lines: list[Line], body_height: float) -> float:
    """Return the usual distance between the lines of a paragraph, in line heights."""
    pitches = [
        (next_line.top - line.top) / body_height
        for line, next_line in pairwise(lines)
        if 0 < body_height / 2 < next_line.top - line.top < body_height * 3
        and continues_sentence(line.text, next_line.text)
    ]
    return median_low(pitches) if pitches else _MAX_PITCH_RATIO


def _is_continued(paragraph: list[Line], line: Line, max_pitch: float) -> bool:
    previous = paragraph[-1]
    if previous.shares_row(line):
        return True
    if not _has_same_font_size(previous, line):
        return False
    if previous.text.endswith(LINE_END_HYPHEN):
        return True
    is_full = previous.width >= _MIN_FULL_LINE_RATIO * max(
        line.width, paragraph[-2].width if len(paragraph) > 1 else 0
    )
    if continues_sentence(previous.text, line.text):
        return is_full or not is_chapter_heading(previous.text)
    is_new_sentence = ends_sentence(previous.text)
    if not is_full or (is_list_item(line.text) and (is_new_sentence or not line.text[0].isdigit())):
        return False
    if is_chapter_heading(line.text) and (is_new_sentence or not ends_sentence(line.text)):
        return False
    if line.page_index != previous.page_index or line.top < previous.top:
        return not is_new_sentence and not is_chapter_heading(previous.text)
    is_indented = line.left - previous.left > line.height * _MIN_INDENT
    is_adjacent = line.top - previous.top <= line.height * max_pitch
    return is_adjacent and not (is_new_sentence and is_indented)


def _find_interrupted(paragraphs: list[list[Line]], line: Line) -> list[Line] | None:
    """Return the paragraph whose sentence `line` resumes after footnotes or a caption."""
    for paragraph in reversed(paragraphs[-_MAX_INTERRUPTION_COUNT:]):
        last_line = paragraph[-1]
        if _has_same_font_size(last_line, line):
            is_resumed = len(paragraph) > 1 and continues_sentence(last_line.text, line.text)
            return paragraph if is_resumed else None
        if last_line.height > line.height:
            break
    return None
