"""The reading time that a link's preview and a public page show."""

import math

READING_WORDS_PER_MINUTE = 240


def estimate_reading_minutes(word_count: int) -> int:
    return max(1, math.ceil(word_count / READING_WORDS_PER_MINUTE))
