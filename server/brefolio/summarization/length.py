"""The length that both summarizers aim for."""

import math

from brefolio.summarization.options import TARGET_WORD_COUNTS, SummaryLength
from brefolio.summarization.words import count_words

MAX_SHARE_OF_SOURCE = 0.7
# Any text of this many characters is long enough for the longest target.
_SAMPLE_CHARACTERS = 20_000


def compute_target_word_count(length: SummaryLength, source_text: str | None) -> int:
    """Return the word count of `length`, reduced for a source that is too short for it."""
    target = TARGET_WORD_COUNTS[length]
    if source_text is None:
        return target
    sample = source_text[:_SAMPLE_CHARACTERS]
    # `split` is faster than `count_words`, and never finds more words.
    sufficient_word_count = math.ceil(target / MAX_SHARE_OF_SOURCE)
    if len(sample.split(maxsplit=sufficient_word_count)) >= sufficient_word_count:
        return target
    return max(1, min(target, round(count_words(sample) * MAX_SHARE_OF_SOURCE)))
