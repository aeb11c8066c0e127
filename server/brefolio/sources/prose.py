"""Tests on lines of prose that the extractors and chapter detection share."""

import re

_SENTENCE_ENDINGS = tuple(".!?…:。！？")
_CLOSING_MARKS = "\"'”’»«)]_* "
_LIST_MARKER = re.compile(r"[•◦▪●‣·*+-]\s|\d{1,3}[.)]\s")


def ends_sentence(text: str) -> bool:
    return text.rstrip(_CLOSING_MARKS).endswith(_SENTENCE_ENDINGS)


def continues_sentence(previous_text: str, text: str) -> bool:
    return text[:1].islower() and not ends_sentence(previous_text)


def is_list_item(text: str) -> bool:
    return _LIST_MARKER.match(text) is not None
