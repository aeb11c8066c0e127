"""Rejoins wrapped lines and the words that were hyphenated at their ends."""

import re
import string
from collections.abc import Iterable
from itertools import pairwise

from brefolio.sources.prose import is_unspaced_break

# A noncharacter that stands for a hyphen at a line end, as it does in PDFium's output.
LINE_END_HYPHEN = "\ufffe"

_HYPHENS = ("-", "‐", "\xad", "¬", LINE_END_HYPHEN)
_PUNCTUATION = string.punctuation + "“”‘’«»„…—–"
_WORD = re.compile(r"\w*")
_MAX_WORD_LENGTH = 40
_MIN_COMPOUND_PART_LENGTH = 4
_CONJUNCTIONS = {"and", "und", "oder"}


def join_lines(lines: Iterable[str]) -> str:
    """Join stripped lines. The result needs `resolve_hyphenation`."""
    parts = []
    for line, next_line in pairwise([*lines, ""]):
        if line.endswith(_HYPHENS) and line[-2:-1].isalnum():
            parts.append(line[:-1] + LINE_END_HYPHEN)
        else:
            parts.append(line if is_unspaced_break(line, next_line) else f"{line} ")
    return "".join(parts).rstrip()


def resolve_hyphenation(paragraphs: list[str]) -> list[str]:
    """Remove each line-end hyphen, unless the document's own words show a compound."""
    if not any(LINE_END_HYPHEN in paragraph for paragraph in paragraphs):
        return paragraphs
    vocabulary = {token.strip(_PUNCTUATION) for token in set(" ".join(paragraphs).split())}
    return [_resolve_paragraph(paragraph, vocabulary) for paragraph in paragraphs]


def _resolve_paragraph(paragraph: str, vocabulary: set[str]) -> str:
    previous_fragment, *fragments = paragraph.split(LINE_END_HYPHEN)
    parts = [previous_fragment]
    for fragment in fragments:
        prefix = _read_word(previous_fragment[: -_MAX_WORD_LENGTH - 1 : -1])[::-1]
        parts += [_choose_joiner(prefix, _read_word(fragment), vocabulary), fragment]
        previous_fragment = fragment
    return "".join(parts)


def _read_word(text: str) -> str:
    match = _WORD.match(text)
    return match[0] if match else ""


def _choose_joiner(prefix: str, suffix: str, vocabulary: set[str]) -> str:
    def is_known(word: str) -> bool:
        return word in vocabulary or word.lower() in vocabulary

    if suffix and is_known(prefix + suffix):
        return ""
    if suffix in _CONJUNCTIONS and prefix[:1].isupper():
        return "- "
    is_one_word = (prefix.isalpha() and suffix.islower()) or (prefix.isupper() and suffix.isupper())
    has_two_words = (
        min(len(prefix), len(suffix)) >= _MIN_COMPOUND_PART_LENGTH
        and is_known(prefix)
        and suffix in vocabulary
    )
    return "-" if not is_one_word or has_two_words or is_known(f"{prefix}-{suffix}") else ""
