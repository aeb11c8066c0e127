"""The length that both summarizers aim for."""

from brefolio.summarization.options import TARGET_WORD_COUNTS, SummaryLength
from brefolio.summarization.words import count_words

MAX_SHARE_OF_SOURCE = 0.7
# Any text of this many characters is long enough for the longest target.
_SAMPLE_CHARACTERS = 20_000


def compute_target_word_count(length: SummaryLength, source_text: str | None) -> int:
    """Return the word count of `length`, reduced for a source that is too short for it."""
    if source_text is None:
        return TARGET_WORD_COUNTS[length]
    source_word_count = count_words(source_text[:_SAMPLE_CHARACTERS])
    return max(1, min(TARGET_WORD_COUNTS[length], round(source_word_count * MAX_SHARE_OF_SOURCE)))
