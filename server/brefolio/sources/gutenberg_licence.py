"""Removes the Project Gutenberg header and licence from a document of any format."""

import re
from dataclasses import replace

from brefolio.sources.document import Document, SourceKind

_MAX_HEADER_LENGTH = 20_000
_MAX_CREDIT_COUNT = 3
_MAX_CREDIT_LENGTH = 600

_START_MARKER = re.compile(
    r"\*{3} ?START OF TH(?:E|IS) (?:COPYRIGHTED )?PROJECT GUTENBERG[^*]{0,300}\*{3}", re.IGNORECASE
)
# Editions before 2003 have no start marker. Their header ends with or refers to the small print.
_EARLY_FIRST_LINE = re.compile(r"\W{0,9}(?:The )?Project Gutenberg(?:'s)? E-?(?:text|book)", re.I)
_EARLY_HEADER_END = re.compile(
    r"\*END\W{1,3}THE SMALL PRINT!.{0,120}|how the file may be used\.(?:\s+\*{3})?"
)
_EARLY_FOOTER = re.compile(
    r"(?:The )?Project Gutenberg E(?:text|[Bb]ook)|\*{3}START\*\*THE SMALL PRINT"
)
_END_MARKER = re.compile(
    r"\*{3} ?END OF TH(?:E|IS) (?:COPYRIGHTED )?PROJECT GUTENBERG"
    r"|\n\W{0,9}End of (?:th(?:e|is) )?Project Gutenberg",
    re.IGNORECASE,
)
_CREDIT = re.compile(
    r"produced by|(?:this )?e-?(?:text|book) (?:was )?(?:prepared|produced)|transcribed from"
    r"|note: project gutenberg|.{0,300}(?:distributed proofread|pgdp\.net|gutenberg\.org)",
    re.IGNORECASE,
)
_NEXT_FIELD = (
    r"(?= (?:Author|Translator|Illustrator|Editor|Contributor|Commentator|Language"
    r"|(?:Release|Posting) [Dd]ate)s?:|\n|$)"
)
_TITLE_FIELD = re.compile(r"\bTitle: (.{1,300}?)" + _NEXT_FIELD)
_AUTHOR_FIELD = re.compile(r"\bAuthors?: (.{1,200}?)" + _NEXT_FIELD)


def strip_gutenberg_licence(document: Document) -> Document:
    """Return the work alone, with the header's title and author. Other documents are unchanged."""
    text = document.text
    header_end = _find_header_end(text)
    if header_end is None:
        return document
    header = text[:header_end]
    start = _skip_credits(text, header_end)
    footer_starts = [match.start() for match in [_END_MARKER.search(text, start)] if match]
    if not _START_MARKER.search(header):
        # The title line is repeated right after the header as well as in the footer.
        footer = _EARLY_FOOTER.search(text, (start + len(text)) // 2)
        footer_starts += [footer.start()] if footer else []
    body = text[start : min(footer_starts, default=len(text))].rstrip()
    title = _TITLE_FIELD.search(header)
    author = _AUTHOR_FIELD.search(header)
    return replace(
        document,
        text=body,
        kind=SourceKind.BOOK,
        title=title[1] if title else document.title,
        author=author[1] if author else document.author,
        headings=tuple(
            replace(heading, offset=heading.offset - start)
            for heading in document.headings
            if start <= heading.offset < start + len(body)
        ),
    )


def _find_header_end(text: str) -> int | None:
    marker = _START_MARKER.search(text, 0, _MAX_HEADER_LENGTH)
    if not marker and (
        _EARLY_FIRST_LINE.match(text) or "SMALL PRINT!" in text[:_MAX_HEADER_LENGTH]
    ):
        marker = _EARLY_HEADER_END.search(text, 0, _MAX_HEADER_LENGTH)
    return marker.end() if marker else None


def _skip_credits(text: str, offset: int) -> int:
    """Return the offset of the first paragraph from `offset` that is no transcriber's credit."""
    for paragraph in text[offset:].split("\n\n", _MAX_CREDIT_COUNT + 1)[:-1]:
        is_credit = len(paragraph) <= _MAX_CREDIT_LENGTH and _CREDIT.match(paragraph.lstrip())
        if paragraph.strip("* ") and not is_credit:
            break
        offset += len(paragraph) + 2
    return len(text) - len(text[offset:].lstrip())
