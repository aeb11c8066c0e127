"""Word counting and tokenization that also work for scripts without spaces."""

import re

from brefolio.core.text_patterns import UNSPACED_SCRIPTS

# `\w` excludes combining marks, Indic vowel signs and the soft hyphen.
_WORD_MARKS = "\u00ad\u0300-\u036f\u0900-\u0963\u0981-\u0dff"
_LETTER = rf"[^\W_{UNSPACED_SCRIPTS}]"

WORD_PATTERN = re.compile(rf"{_LETTER}+(?:[{_WORD_MARKS}]+{_LETTER}*)*|[{UNSPACED_SCRIPTS}]")
"""A run of letters and digits, or one character of a script without spaces."""

_COUNTED_WORD = re.compile(rf"[^\s{UNSPACED_SCRIPTS}]+|[{UNSPACED_SCRIPTS}]{{1,2}}")


def count_words(text: str) -> int:
    """Count space-separated words. Two characters of a script without spaces count as one."""
    return len(_COUNTED_WORD.findall(text))


def collapse_whitespace(text: str) -> str:
    return " ".join(text.split())
