"""Separates the running text of a document from its title page and table of contents."""

import re

from brefolio.sources.heading_labels import is_chapter_heading, parse_label
from brefolio.sources.prose import ends_sentence

LINE = re.compile(r"\S[^\n]*")

_MIN_PROSE_LINE_LENGTH = 40
_MAX_ENTRY_LENGTH = 150
_MAX_TITLE_PAGE_LENGTH = 600
_MIN_SKIPPED_CONTENTS_LENGTH = 1_000
_MAX_PAGE_REFERENCE_LENGTH = 16
_PAGE_REFERENCE = re.compile(r"(?:\. ?\.|[…»|]|\bp(?:ag)?\.) ?(?:\d{1,4}|[ivx]{1,5})$")


def has_page_reference(line: str) -> bool:
    return _PAGE_REFERENCE.search(line[-_MAX_PAGE_REFERENCE_LENGTH:]) is not None


def measure_prose(text: str, start: int, end: int) -> int:
    """Return the length of the running text in a range."""
    return sum(
        len(line)
        for line in LINE.findall(text, start, end)
        if len(line) >= _MIN_PROSE_LINE_LENGTH
        and not line.isupper()
        and not _is_contents_line(line)
    )


def skip_contents(text: str, end: int) -> int:
    """Return the offset after a long table of contents that follows the title page, else 0."""
    offset = contents_length = other_length = 0
    follows_contents = False
    for line in LINE.finditer(text, 0, end):
        if follows_contents:
            offset = line.start()
        follows_contents = _is_contents_line(line[0])
        if follows_contents:
            contents_length += len(line[0])
        else:
            other_length += len(line[0])
        is_prose = len(line[0]) > _MAX_ENTRY_LENGTH and not follows_contents
        if is_prose or other_length > _MAX_TITLE_PAGE_LENGTH:
            break
    if contents_length < _MIN_SKIPPED_CONTENTS_LENGTH:
        return 0
    return end if follows_contents else offset


def _is_contents_line(line: str) -> bool:
    if len(line) <= _MAX_ENTRY_LENGTH:
        label = parse_label(line)
        if has_page_reference(line) or (label and label.has_separator):
            return True
    # Markup can join all entries into one line.
    return not ends_sentence(line) and is_chapter_heading(line)
