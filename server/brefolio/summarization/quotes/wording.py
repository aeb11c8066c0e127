"""Decides whether a quote differs from a passage of the source by no more than a small slip."""

import re

from rapidfuzz import fuzz
from rapidfuzz.distance import Levenshtein

from brefolio.summarization.lexicon import LEXICONS
from brefolio.summarization.quotes.source_index import fold_alphanumerics
from brefolio.summarization.words import WORD_PATTERN

_MIN_SIMILARITY = 88
_MAX_SLIP_WORD_COUNT = 3
_NUMBER = re.compile(r"(?:(?<![\w-])-)?\d+(?:[.,]\d+)*")
_NEGATIVE_PREFIXES = ("a", "anti", "de", "des", "dis", "il", "im", "in", "ir", "mis", "non", "un")
_NEGATIVE_SUFFIXES = ("less", "los", "lose", "losen", "loser")
# All languages apply, because a source can quote a passage in another language.
_PROTECTED_WORDS = frozenset(
    fold_alphanumerics(word)
    for lexicon in LEXICONS.values()
    for word in lexicon.negations | lexicon.numbers
)


def fold_words(text: str) -> list[str]:
    return [fold_alphanumerics(word) for word in WORD_PATTERN.findall(text)]


def has_same_numbers(quote: str, passage: str) -> bool:
    return _find_numbers(quote) == _find_numbers(passage)


def has_only_slips(quote_words: list[str], passage_words: list[str]) -> bool:
    if fuzz.ratio("".join(quote_words), "".join(passage_words)) < _MIN_SIMILARITY:
        return False
    quote_index = passage_index = 0
    # The last matching block is empty and lies at the end of both lists.
    for block in Levenshtein.editops(quote_words, passage_words).as_matching_blocks():
        if not _is_slip(quote_words[quote_index : block.a], passage_words[passage_index : block.b]):
            return False
        quote_index, passage_index = block.a + block.size, block.b + block.size
    return True


def _is_slip(quote_words: list[str], passage_words: list[str]) -> bool:
    if "".join(quote_words) == "".join(passage_words):
        return True
    return (
        max(len(quote_words), len(passage_words)) <= _MAX_SLIP_WORD_COUNT
        and _PROTECTED_WORDS.isdisjoint(quote_words + passage_words)
        and not any(_are_opposites(left, right) for left in quote_words for right in passage_words)
    )


def _are_opposites(left_word: str, right_word: str) -> bool:
    shorter, longer = sorted((left_word, right_word), key=len)
    if any(longer == prefix + shorter for prefix in _NEGATIVE_PREFIXES):
        return True
    return left_word.endswith(_NEGATIVE_SUFFIXES) != right_word.endswith(_NEGATIVE_SUFFIXES)


def _find_numbers(text: str) -> list[str]:
    return _NUMBER.findall(text.replace("−", "-"))
