"""Tests on lines of prose that the extractors and chapter detection share."""

import re

from brefolio.core.text_patterns import SENTENCE_END_MARKS, UNSPACED_SCRIPTS

_SENTENCE_ENDINGS = (*SENTENCE_END_MARKS, ":")
_UNSPACED_CHARACTER = re.compile(f"[{UNSPACED_SCRIPTS}、，]")
_CLOSING_MARKS = "\"'”’»«)]_* "
LIST_MARKER = re.compile(r"[•◦▪●‣·*+-]\s|\d{1,3}[.)]\s")


def ends_sentence(text: str) -> bool:
    return text.rstrip(_CLOSING_MARKS).endswith(_SENTENCE_ENDINGS)


def continues_sentence(previous_text: str, text: str) -> bool:
    return text[:1].islower() and not ends_sentence(previous_text)


def is_unspaced_break(previous_text: str, text: str) -> bool:
    """Return True for a line break inside a sentence of a script without spaces."""
    return all(map(_UNSPACED_CHARACTER.match, (previous_text[-1:], text[:1])))


def is_list_item(text: str) -> bool:
    return LIST_MARKER.match(text) is not None
