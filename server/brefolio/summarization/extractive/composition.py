"""Composition of a summary from the source's sentences."""

import sentencex

from brefolio.summarization.length import compute_target_word_count
from brefolio.summarization.markdown import escape_markdown
from brefolio.summarization.summarizer import SummaryRequest
from brefolio.summarization.words import collapse_whitespace, count_words


def compose_blocks(request: SummaryRequest, text: str) -> list[str]:
    remaining_word_count = compute_target_word_count(request.length, text)
    blocks = []
    for sentence in sentencex.segment(request.source_language, text):
        if remaining_word_count > 0 and sentence.strip():
            blocks.append(escape_markdown(collapse_whitespace(sentence)) + " ")
            remaining_word_count -= count_words(sentence)
    return blocks
