"""Builds a `Quote` from the source's own characters."""

import re

from brefolio.summarization.quotes.locator import Span
from brefolio.summarization.quotes.quote import Quote
from brefolio.summarization.words import collapse_whitespace

_CONTEXT_CHARACTERS = 300
_SENTENCE_END = re.compile(r"[ \u00a0\u202f]?[%.!?…]{1,3}(?!\w| \.)|[。！？]")
_LEADING_SIGN = re.compile(r"[¿¡$€£]|(?<![\w-])[-−](?=\d)")
_ENCLOSING_MARKS = (
    ("(", ")"),
    ("[", "]"),
    ("“", "”"),
    ("„", "“"),
    ("«", "»"),
    ("»", "«"),
    ("「", "」"),
    ('"', '"'),
    ("_", "_"),
)
_PARAGRAPH_BREAK = re.compile(r"\n[^\S\n]*+\n")


def extend_to_punctuation(text: str, span: Span) -> Span:
    """Include the adjacent punctuation that belongs to the words of `span`."""
    sign = _LEADING_SIGN.search(text, max(0, span.start - 1), span.start + 1)
    start = sign.start() if sign and sign.end() == span.start else span.start
    end = _skip_sentence_end(text, span.end)
    for opening, closing in _ENCLOSING_MARKS:
        if sum(text.count(mark, start, end) for mark in {opening, closing}) % 2 == 0:
            continue
        # French typography puts a space inside guillemets.
        padding = r"\s?" if opening == "«" else ""
        closing_pattern = re.compile(rf",?{padding}{re.escape(closing)}")
        opening_pattern = re.compile(rf"{re.escape(opening)}{padding}\Z")
        if match := closing_pattern.match(text, end):
            end = _skip_sentence_end(text, match.end())
        elif match := opening_pattern.search(text, max(0, start - 2), start):
            start = match.start()
    return Span(start, end)


def create_verified_quote(
    text: str, span: Span, section_title: str | None, translation: str | None = None
) -> Quote:
    before = text[max(0, span.start - _CONTEXT_CHARACTERS) : span.start]
    after = text[span.end : span.end + _CONTEXT_CHARACTERS]
    # The word that the window cuts is removed.
    if span.start > _CONTEXT_CHARACTERS:
        before = before.split(" ", 1)[-1]
    if span.end + _CONTEXT_CHARACTERS < len(text):
        after = after.rsplit(" ", 1)[0]
    return Quote(
        text=collapse_whitespace(text[span.start : span.end]),
        verification="verified",
        section_title=section_title,
        context_before=_unwrap_lines(before).lstrip() or None,
        context_after=_unwrap_lines(after).rstrip() or None,
        translation=translation,
    )


def _skip_sentence_end(text: str, offset: int) -> int:
    match = _SENTENCE_END.match(text, offset)
    return match.end() if match else offset


def _unwrap_lines(context: str) -> str:
    return "\n\n".join(re.sub(r"\s+", " ", part) for part in _PARAGRAPH_BREAK.split(context))
