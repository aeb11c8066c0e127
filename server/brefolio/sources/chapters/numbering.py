"""Separates numbered chapter headings from lines that only resemble them."""

from bisect import bisect_left, bisect_right
from collections import defaultdict
from dataclasses import dataclass
from itertools import pairwise

from brefolio.sources.chapters.markers import Marker
from brefolio.sources.document_builder import PARAGRAPH_SEPARATOR
from brefolio.sources.heading_labels import LabelKind

_MIN_CONTENTS_ENTRY_COUNT = 3
_MIN_CONTINUATION_COUNT = 2
_MAX_GAP_CANDIDATE_COUNT = 200
# The score of a chain grows by this much when a number follows the previous one by the key.
_STEP_SCORES = {1: 1.0, 2: 0.5, 3: 0.25}


def _find_contents_entries(markers: list[Marker]) -> list[Marker]:
    """Return the numbered lines that follow one another with no text between them."""
    series = defaultdict(list)
    for marker in markers:
        if marker.label:
            series[marker.label.kind, marker.label.unit].append(marker)
    entries: list[Marker] = []
    for same_unit_markers in series.values():
        streak_length = 1
        for marker, next_marker in pairwise(same_unit_markers):
            if next_marker.start - marker.end > len(PARAGRAPH_SEPARATOR):
                streak_length = 1
                continue
            entries.append(marker)
            streak_length = streak_length + 1 if _is_successor(marker, next_marker) else 1
            if streak_length >= _MIN_CONTENTS_ENTRY_COUNT:
                entries.append(next_marker)
    return entries


def remove_contents_entries(markers: list[Marker], text_length: int) -> list[Marker]:
    entry_starts = {entry.start for entry in _find_contents_entries(markers)}
    return [m for m in markers if m.start not in entry_starts and m.end < text_length]


def remove_out_of_sequence(series: list[Marker], markers: list[Marker]) -> list[Marker]:
    """Keep headings with a unit word, except repeats and references inside another chapter."""
    volume_starts = [marker.start for marker in markers if marker.is_volume]
    chain: list[Marker] = []
    for marker, next_marker in zip(series, [*series[1:], None], strict=True):
        previous = chain[-1] if chain else None
        if previous is None:
            is_heading = marker.number is not None
        elif _is_successor(previous, marker) or _opens_volume(marker, previous, volume_starts):
            is_heading = True
        elif marker.number == previous.number == 1 and previous.ends_with_page_number:
            # The table of contents writes the unit word only in its first entry.
            chain.pop()
            is_heading = True
        elif next_marker and _is_successor(previous, next_marker):
            is_heading = False
        else:
            is_repeat = marker.number == previous.number
            # A repeated number is a misprint if the next heading skips one.
            is_heading = not is_repeat or bool(
                next_marker and _is_successor(marker, next_marker, 2)
            )
        if is_heading:
            chain.append(marker)
    return chain


@dataclass(frozen=True)
class _ChainNode:
    marker: Marker
    score: float
    previous: "_ChainNode | None"


def find_longest_chain(series: list[Marker]) -> list[Marker]:
    """Return the longest subsequence that counts upward, with small gaps and restarts at 1."""
    best_by_number: dict[int, _ChainNode] = {}
    best: _ChainNode | None = None
    for marker in series:
        if (number := marker.number) is None:
            continue
        nodes = [
            _ChainNode(marker, previous.score + score, previous)
            for step, score in _STEP_SCORES.items()
            if (previous := best_by_number.get(number - step))
        ]
        if number == 1 and best and best.score > 0:
            nodes.append(_ChainNode(marker, best.score, best))
        elif number <= 2:
            nodes.append(_ChainNode(marker, 0, None))
        if not nodes:
            continue
        node = max(nodes, key=lambda node: node.score)
        if number not in best_by_number or node.score > best_by_number[number].score:
            best_by_number[number] = node
        if best is None or node.score > best.score:
            best = node
    chain = []
    while best:
        chain.append(best.marker)
        best = best.previous
    return chain[::-1]


def fill_gaps(chain: list[Marker], markers: list[Marker]) -> list[Marker]:
    """Add a missing number that is written in another style, as "Chapter 1" before "2", "3"."""
    filled_chain: list[Marker] = []
    for marker in chain:
        previous = filled_chain[-1] if filled_chain else None
        is_restart = previous is None or (previous.number or 0) > (marker.number or 0)
        if (is_restart and marker.number == 2) or (previous and _is_successor(previous, marker, 2)):
            filled_chain += _find_predecessor(marker, previous.start if previous else -1, markers)
        filled_chain.append(marker)
    return filled_chain


def find_continuation(last: Marker, markers: list[Marker], min_length: float) -> list[Marker]:
    """Return the headings that count on from `last` in another style: "Tale VI", "VII", "VIII"."""
    chain = [last]
    for marker in markers:
        previous = chain[-1]
        if previous is last and marker.start > last.start and marker.number == last.number:
            # The sections inside the last chapter have counted up to its own number.
            return []
        if _is_successor(previous, marker) and marker.start - previous.start >= min_length:
            chain.append(marker)
    return chain[1:] if len(chain) > _MIN_CONTINUATION_COUNT else []


def _find_predecessor(marker: Marker, after_offset: int, markers: list[Marker]) -> list[Marker]:
    start_index = bisect_right(markers, after_offset, key=lambda marker: marker.start)
    end_index = bisect_left(markers, marker.start, key=lambda marker: marker.start)
    kinds = (LabelKind.CHAPTER, marker.label.kind if marker.label else None)
    return [
        candidate
        for candidate in markers[max(start_index, end_index - _MAX_GAP_CANDIDATE_COUNT) : end_index]
        if candidate.label and candidate.label.kind in kinds and _is_successor(candidate, marker)
    ][-1:]


def _is_successor(marker: Marker, next_marker: Marker, step: int = 1) -> bool:
    return marker.number is not None and next_marker.number == marker.number + step


def _opens_volume(marker: Marker, previous: Marker, volume_starts: list[int]) -> bool:
    previous_volume_count = bisect_right(volume_starts, previous.start)
    return marker.number == 1 and bisect_left(volume_starts, marker.start) > previous_volume_count
