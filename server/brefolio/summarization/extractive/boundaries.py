"""Finds the sentence boundaries of one block, and bounds the length of a sentence."""

import re
from collections.abc import Iterator

import sentencex

from brefolio.summarization.lexicon import get_lexicon

# Below the length limit of a quote, so that any sentence can be quoted.
MAX_SENTENCE_CHARACTERS = 550
_WINDOW_CHARACTERS = 5_000
# Each replacement is one character, so offsets are preserved.
_LINE_BREAK_MASK = str.maketrans("\r\n", "  ")
_QUOTATION_MASK = str.maketrans(dict.fromkeys('"“”„«»‘()[]', " "))
_CLAUSE_SEPARATORS = (". ", "; ", ": ", ", ", "，", " ")
_INITIAL = re.compile(r"(?<![\w'’])([A-Za-z])\.(?=\s*-?(\w+))")
_INITIAL_OR_ORDINAL = re.compile(r"(?<![\w'’])([A-Za-z]|\d{1,2})\.(?=\s*-?(\w+))")


def split_sentences(text: str, start: int, end: int, language: str) -> Iterator[tuple[int, int]]:
    """Yield the offsets of each sentence, without the whitespace around it."""
    while start < end:
        window = text[start : min(end, start + _WINDOW_CHARACTERS)].translate(_LINE_BREAK_MASK)
        parts = list(_split_window(window, language))
        # The window's end can cut its last sentence, which the next window reads again.
        if start + len(window) < end:
            parts.pop()
        for part in parts:
            if part.strip():
                yield start + len(part) - len(part.lstrip()), start + len(part.rstrip())
            start += len(part)


def _split_window(window: str, language: str) -> Iterator[str]:
    """Yield consecutive parts whose concatenation is `window`."""
    for sentence in _split_at_boundaries(window, language):
        if len(sentence) <= MAX_SENTENCE_CHARACTERS:
            yield sentence
            continue
        # sentencex does not split inside quotation marks or brackets.
        for part in _split_at_boundaries(sentence, language, masks_quotations=True):
            yield from _split_at_clauses(part)


def _split_at_boundaries(
    text: str, language: str, *, masks_quotations: bool = False
) -> Iterator[str]:
    masked_text = _mask_abbreviations(
        text.translate(_QUOTATION_MASK) if masks_quotations else text, language
    )
    start = 0
    for boundary in sentencex.get_sentence_boundaries(language, masked_text)[:-1]:
        yield text[start : boundary["end_index"]]
        start = boundary["end_index"]
    yield text[start:]


def _split_at_clauses(text: str) -> Iterator[str]:
    while len(text) > MAX_SENTENCE_CHARACTERS:
        indexes = (
            text.rfind(separator, MAX_SENTENCE_CHARACTERS // 4, MAX_SENTENCE_CHARACTERS)
            for separator in _CLAUSE_SEPARATORS
        )
        length = next((index + 1 for index in indexes if index > 0), MAX_SENTENCE_CHARACTERS)
        yield text[:length]
        text = text[length:]
    yield text


def _mask_abbreviations(text: str, language: str) -> str:
    """Hide the periods of "M. Dupont" and "19. Jahrhundert", at which sentencex splits."""
    stopwords = get_lexicon(language).stopwords

    def mask_period(match: re.Match[str]) -> str:
        abbreviation, next_word = match.groups()
        opens_sentence = (
            len(next_word) > 1 and next_word.istitle() and next_word.lower() in stopwords
        )
        return match[0] if opens_sentence else f"{abbreviation},"

    return (_INITIAL_OR_ORDINAL if language == "de" else _INITIAL).sub(mask_period, text)
