"""Selects the sequence of numbered headings that forms a document's chapters."""

from collections import defaultdict
from dataclasses import dataclass, replace
from statistics import median
from typing import NamedTuple

from brefolio.sources.chapters.markers import Marker
from brefolio.sources.chapters.numbering import (
    fill_gaps,
    find_continuation,
    find_longest_chain,
    remove_contents_entries,
    remove_out_of_sequence,
)
from brefolio.sources.heading_labels import LabelKind

_MIN_COVERAGE = 0.25
_MIN_RELATIVE_COVERAGE = 0.6
_MAX_LAST_CHAPTER_RATIO = 4
_MIN_RUN_LENGTH_RATIO = 1 / 8
_MAX_SYNOPSIS_LENGTH = 1_000
# Below these median lengths, bare numbers count list items, and stanzas or aphorisms in a volume.
_MIN_BARE_CHAPTER_LENGTH = 200
_MIN_BARE_CHAPTER_LENGTH_IN_VOLUME = 1_500


class _Style(NamedTuple):
    """What the headings of one sequence have in common. Ties go to the style that sorts first."""

    kind: LabelKind
    unit: str = ""
    is_number_only: bool = False
    is_plain_text: bool = False


@dataclass(frozen=True)
class ChapterSequence:
    markers: list[Marker]
    kind: LabelKind
    coverage: float
    """The share of the text that the chapters account for."""
    median_length: float

    @property
    def level(self) -> int | None:
        """The heading level, if most of the markers are marked-up headings."""
        levels = [marker.level for marker in self.markers if marker.level is not None]
        return int(median(levels)) if 2 * len(levels) > len(self.markers) else None

    @property
    def has_bare_numbers(self) -> bool:
        return self.kind in (LabelKind.ROMAN_NUMERAL, LabelKind.NUMBER_WORD, LabelKind.DIGITS)


def select_sequence(markers: list[Marker], text_length: int) -> ChapterSequence | None:
    """Of the sequences that cover most of the text, return the one of the preferred kind."""
    candidates = remove_contents_entries(markers, text_length)
    sequences = [
        sequence
        for style, series in _group_by_style(candidates).items()
        if (sequence := _build_sequence(style.kind, series, candidates, text_length))
    ]
    if not sequences:
        return None
    min_coverage = max(sequence.coverage for sequence in sequences) * _MIN_RELATIVE_COVERAGE
    best = min((s for s in sequences if s.coverage >= min_coverage), key=_rank_sequence)
    continuation = find_continuation(
        best.markers[-1], candidates, max(best.median_length / 2, _MIN_BARE_CHAPTER_LENGTH)
    )
    return replace(best, markers=best.markers + continuation)


def _group_by_style(markers: list[Marker]) -> dict[_Style, list[Marker]]:
    series: defaultdict[_Style, list[Marker]] = defaultdict(list)
    for marker in markers:
        if (label := marker.label) is None:
            continue
        if label.kind is LabelKind.CHAPTER:
            style = _Style(label.kind)
        elif label.has_known_unit:
            style = _Style(label.kind, label.unit)
        else:
            # "II. Title" and "II." often number two different levels of one book.
            is_number_only = not (label.title or label.unit)
            style = _Style(label.kind, label.unit, is_number_only, marker.level is None)
        series[style].append(marker)
    return dict(sorted(series.items(), key=lambda item: item[0]))


def _build_sequence(
    kind: LabelKind, series: list[Marker], candidates: list[Marker], text_length: int
) -> ChapterSequence | None:
    has_known_unit = series[0].has_known_unit
    chain = (
        remove_out_of_sequence(series, candidates) if has_known_unit else find_longest_chain(series)
    )
    if len(chain) < 2:
        return None
    chain = fill_gaps(_remove_minor_runs(chain, text_length), candidates)
    if len(chain) < 2 or not (has_known_unit or chain[0].number in (0, 1)):
        return None
    *lengths, last_length = _measure_chapters(chain, text_length)
    # Back matter follows the last heading, so its whole length is no evidence.
    covered_length = sum(lengths) + min(last_length, max(lengths) * _MAX_LAST_CHAPTER_RATIO)
    sequence = ChapterSequence(chain, kind, covered_length / text_length, median(lengths))
    is_list = not has_known_unit and sequence.median_length < _MIN_BARE_CHAPTER_LENGTH
    is_certain = kind is LabelKind.CHAPTER and sequence.median_length > _MAX_SYNOPSIS_LENGTH
    if is_list or (sequence.coverage < _MIN_COVERAGE and not is_certain):
        return None
    return sequence


def _measure_chapters(chain: list[Marker], text_length: int) -> list[int]:
    ends = [marker.start for marker in chain[1:]] + [text_length]
    return [end - marker.start for marker, end in zip(chain, ends, strict=True)]


def _remove_minor_runs(chain: list[Marker], text_length: int) -> list[Marker]:
    """Drop restarts with far shorter sections: annotated contents, and endnotes by chapter."""
    runs: list[list[tuple[Marker, int]]] = []
    for marker, length in zip(chain, _measure_chapters(chain, text_length), strict=True):
        if not runs or (marker.number and marker.number <= (runs[-1][-1][0].number or 0)):
            runs.append([])
        runs[-1].append((marker, length))
    if len(runs) == 1:
        return chain
    # The last section of a run includes whatever separates it from the next run.
    medians = [median(length for _, length in run[:-1] or run) for run in runs]
    _, main_median = max(zip(runs, medians, strict=True), key=lambda item: len(item[0]) * item[1])
    return [
        marker
        for run, run_median in zip(runs, medians, strict=True)
        if run_median >= main_median * _MIN_RUN_LENGTH_RATIO
        and (len(run) > 1 or run[0][0].number == 1 or run is not runs[0])
        for marker, _ in run
    ]


def _rank_sequence(sequence: ChapterSequence) -> tuple[bool, bool, bool, LabelKind]:
    has_short_sections = (
        sequence.has_bare_numbers and sequence.median_length < _MIN_BARE_CHAPTER_LENGTH_IN_VOLUME
    )
    is_secondary = sequence.kind >= LabelKind.VOLUME
    return has_short_sections, is_secondary, sequence.level is None, sequence.kind
