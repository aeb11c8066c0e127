"""The fallback for a text without chapters: parts of equal length."""

from brefolio.core.limits import MAX_CHAPTER_COUNT
from brefolio.core.text_patterns import TEXT_SEPARATORS
from brefolio.sources.chapters.boundaries import Boundary

PART_LENGTH = 15_000

_PART_WORDS = {"fr": "Partie", "es": "Parte", "de": "Teil", "it": "Parte", "pt": "Parte"}


def split_into_parts(text: str, language: str | None) -> list[Boundary]:
    part_count = min(MAX_CHAPTER_COUNT, max(1, round(len(text) / PART_LENGTH)))
    part_length = len(text) // part_count
    starts = [0] + [
        _find_nearest_break(text, index * part_length, max_distance=part_length * 2 // 5)
        for index in range(1, part_count)
    ]
    word = _PART_WORDS.get(language or "", "Part")
    return [Boundary(start, f"{word} {number}") for number, start in enumerate(starts, start=1)]


def _find_nearest_break(text: str, offset: int, *, max_distance: int) -> int:
    for separator in TEXT_SEPARATORS:
        indexes = (
            text.rfind(separator, offset - max_distance, offset + 1),
            text.find(separator, offset, offset + max_distance),
        )
        if breaks := [index + len(separator) for index in indexes if index >= 0]:
            return min(breaks, key=lambda index: abs(index - offset))
    return offset
