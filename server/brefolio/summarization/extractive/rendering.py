"""Turns a sentence of the source into Markdown."""

import re

from brefolio.summarization.extractive.lines import has_sentence_end
from brefolio.summarization.extractive.readability import has_unpaired_marks
from brefolio.summarization.extractive.segmentation import Sentence
from brefolio.summarization.markdown import escape_markdown
from brefolio.summarization.words import collapse_whitespace

# Footnote markers, the underscores of plain-text italics, and the dash that opens a spoken line.
_TYPOGRAPHIC_MARKUP = re.compile(r"\[\d{1,3}\]|\b_(?=\w)|(?<=\S)_\b|^(?:—|--) ?")
_DOUBLE_QUOTATION_MARKS = re.compile('["“”„]|« ?| ?»')


def render_sentence(sentence: Sentence) -> str:
    text = _TYPOGRAPHIC_MARKUP.sub("", sentence.text)
    if has_unpaired_marks(text):
        text = _DOUBLE_QUOTATION_MARKS.sub("", text)
    return escape_markdown(collapse_whitespace(text) or sentence.text)


def render_prose(sentences: list[Sentence]) -> str:
    """An item without final punctuation, such as a list entry, ends its paragraph."""
    parts = [
        render_sentence(sentence) + (" " if has_sentence_end(sentence.text) else "\n\n")
        for sentence in sentences
    ]
    return "".join(parts).rstrip()
