"""Removes the running headers and page numbers that OCR text has between its pages."""

import re

from brefolio.sources.heading_labels import is_chapter_heading
from brefolio.sources.prose import continues_sentence

_MAX_HEADER_LENGTH = 60
_MAX_HEADER_BLOCK_COUNT = 3
_MIN_INTERRUPTION_COUNT = 3
_PAGE_NUMBER = re.compile(r"^\W?\d{1,4}\b|\b\d{1,4}\W?$")


def remove_page_breaks(blocks: list[list[str]]) -> list[list[str]]:
    """Return `blocks` (lists of lines) without headers, and with interrupted paragraphs joined.

    Nothing is removed unless such lines repeatedly interrupt a sentence, as no heading does.
    """
    interruptions = _find_interruptions(blocks)
    if len(interruptions) < _MIN_INTERRUPTION_COUNT:
        return blocks
    header_indexes = {index for interruption in interruptions for index in interruption}
    header_keys = {_get_header_key(blocks[index][0]) for index in header_indexes}
    kept_blocks: list[list[str]] = []
    for index, block in enumerate(blocks):
        is_numbered_header = (
            _is_possible_header(block)
            and _PAGE_NUMBER.search(block[0])
            and _get_header_key(block[0]) in header_keys
        )
        if index in header_indexes or is_numbered_header:
            continue
        if kept_blocks and continues_sentence(kept_blocks[-1][-1], block[0]):
            kept_blocks[-1].extend(block)
        else:
            kept_blocks.append(list(block))
    return kept_blocks


def _find_interruptions(blocks: list[list[str]]) -> list[range]:
    interruptions = []
    body_index = 0
    for index, block in enumerate(blocks):
        if _is_possible_header(block):
            continue
        header_indexes = range(body_index + 1, index)
        previous_block = blocks[body_index]
        if (
            0 < len(header_indexes) <= _MAX_HEADER_BLOCK_COUNT
            and len(previous_block) > 1
            and continues_sentence(previous_block[-1], block[0])
        ):
            interruptions.append(header_indexes)
        body_index = index
    return interruptions


def _is_possible_header(block: list[str]) -> bool:
    line = block[0]
    if len(block) > 1 or len(line) > _MAX_HEADER_LENGTH or line.startswith("#"):
        return False
    return bool(line.isupper() or _PAGE_NUMBER.search(line)) and not is_chapter_heading(line)


def _get_header_key(line: str) -> str:
    return "".join(filter(str.isalpha, line)).casefold()
