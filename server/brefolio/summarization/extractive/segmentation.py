"""Splits a text into sentences, with their positions and headings."""

import re
from dataclasses import dataclass

from brefolio.core.text_patterns import MESSAGE_TIMESTAMP
from brefolio.summarization.extractive.boundaries import split_sentences
from brefolio.summarization.extractive.lines import LINE_PREFIX, find_blocks, has_sentence_end
from brefolio.summarization.words import WORD_PATTERN, collapse_whitespace, count_words

_MAX_HEADING_CHARACTERS = 70


@dataclass(frozen=True, slots=True)
class Sentence:
    text: str
    """`source[start:end]` with its whitespace collapsed."""
    start: int
    end: int
    words: list[str]
    """Lowercase, without punctuation."""
    word_count: int
    opens_block: bool
    is_message: bool
    """Part of a chat message, which needs no final punctuation."""
    heading: str | None


def segment_sentences(
    text: str, language: str, heading_offsets: tuple[int, ...] = ()
) -> list[Sentence]:
    """Without `heading_offsets`, short unpunctuated blocks are taken as headings."""
    blocks = list(find_blocks(text))
    heading_starts = set(heading_offsets) or {
        start for start, end in blocks if _resembles_heading(text[start:end])
    }
    heading_length = sum(end - start for start, end in blocks if start in heading_starts)
    if heading_length * 2 > sum(end - start for start, end in blocks):
        # The text is a list or a title, whose short lines are its content.
        heading_starts = set()

    sentences = []
    heading = None
    for block_start, block_end in blocks:
        prefix = LINE_PREFIX.match(text, block_start, block_end - 1)
        content_start = prefix.end() if prefix else block_start
        if block_start in heading_starts:
            heading = collapse_whitespace(text[content_start:block_end])
            continue
        for start, end in split_sentences(text, content_start, block_end, language):
            sentence_text = collapse_whitespace(text[start:end])
            sentences.append(
                Sentence(
                    text=sentence_text,
                    start=start,
                    end=end,
                    words=WORD_PATTERN.findall(sentence_text.lower()),
                    word_count=count_words(sentence_text),
                    opens_block=start == content_start,
                    is_message=MESSAGE_TIMESTAMP.match(text, block_start) is not None,
                    heading=heading,
                )
            )
    return sentences


def _resembles_heading(block: str) -> bool:
    if len(block) > _MAX_HEADING_CHARACTERS or re.match(r"[-*•–—]", block):
        return False
    if MESSAGE_TIMESTAMP.match(block):
        return False
    is_punctuated = has_sentence_end(block) or block.rstrip().endswith((",", ";", ":", "-", "—"))
    return block.startswith("#") or not (is_punctuated or block[0].islower())
