"""Removes the traces of the printed page from OCR text: running headers, hyphenation, long s."""

import re
from collections import Counter

_PAGE_BREAK = re.compile(r"\n{4,}")
_MAX_HEADER_LENGTH = 70
_MAX_PAGE_LENGTH = 6_000
# OCR misreads some page numbers, and the first page of a chapter has none.
_MAX_PAGE_NUMBER_GAP = 4
_PAGE_NUMBER = re.compile(r"^([0-9]{1,4})(?: |$)| ([0-9]{1,4})$")
_NUMBERED_HEADING = re.compile(
    r"(?:chap\w*|cap[ií]t\w+|kapitel|book|livre|part\w?|letter|lettre|canto)\.? [0-9]+",
    re.IGNORECASE,
)
_WORD = re.compile(r"\w+(?:-\w+)?")
_WORD_SPLIT_BY_LINE_BREAK = re.compile(r"\b(\w+)[-¬]\n+(\w+)")


def clean_ocr_file(data: bytes) -> bytes:
    """Take and return UTF-8 text in which three or more blank lines separate the pages."""
    lines = data.decode(errors="replace").replace("ſ", "s").replace("\f", "\n" * 4).splitlines()
    text = "\n".join(" ".join(line.split()) for line in lines)
    pages = [page for page in _PAGE_BREAK.split(text.strip()) if page]
    return _join_split_words(_join_pages(_remove_running_headers(pages))).encode()


def _remove_running_headers(pages: list[str]) -> list[str]:
    """A running header is a page's first line whose number continues that of a nearby page."""
    header_indexes: set[int] = set()
    previous: tuple[int, int, int] | None = None
    offset = 0
    for index, page in enumerate(pages):
        if (number := _parse_page_number(page.partition("\n\n")[0])) is not None:
            if previous:
                previous_index, previous_number, previous_offset = previous
                gap = number - previous_number
                is_nearby = offset - previous_offset <= gap * _MAX_PAGE_LENGTH
                if gap <= _MAX_PAGE_NUMBER_GAP and is_nearby:
                    header_indexes.update((previous_index, index))
            previous = (index, number, offset)
        offset += len(page)
    return [
        page.partition("\n\n")[2] if index in header_indexes else page
        for index, page in enumerate(pages)
    ]


def _parse_page_number(paragraph: str) -> int | None:
    is_short_line = len(paragraph) <= _MAX_HEADER_LENGTH and "\n" not in paragraph
    if not is_short_line or _NUMBERED_HEADING.fullmatch(paragraph):
        return None
    match = _PAGE_NUMBER.search(paragraph)
    return int(match[1] or match[2]) if match else None


def _join_pages(pages: list[str]) -> str:
    """A page that starts in lower case continues the paragraph of the previous page."""
    return "".join(("\n" if page[0].islower() else "\n\n") + page for page in pages if page).strip()


def _join_split_words(text: str) -> str:
    word_counts = Counter(_WORD.findall(text.lower()))

    def join_word(match: re.Match[str]) -> str:
        start, end = match.groups()
        if not end[0].islower():
            return match[0]
        # The rest of the text shows whether the hyphen belongs to the word.
        return max(start + end, f"{start}-{end}", key=lambda word: word_counts[word.lower()])

    return _WORD_SPLIT_BY_LINE_BREAK.sub(join_word, text)
