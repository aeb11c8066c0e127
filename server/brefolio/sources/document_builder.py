"""Incremental construction of a `Document` with normalized text and exact heading offsets."""

import re
import unicodedata
from dataclasses import replace

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason
from brefolio.core.limits import MAX_EXTRACTED_CHARACTERS
from brefolio.core.schemas import remove_unstorable_characters
from brefolio.sources.document import Document, Heading, SourceKind

PARAGRAPH_SEPARATOR = "\n\n"
CELL_SEPARATOR = " | "

# Terminal color codes, control characters, soft hyphen, zero-width space, word joiner and BOM.
_INVISIBLE_CHARACTERS = re.compile(
    "\x1b\\[[0-9;]{0,20}m|[\x01-\x08\x0e-\x1b\x7f-\x84\x86-\x9f\xad\u200b\u2060\ufeff]"
)
_LIGATURES_AND_LONG_S = re.compile("[\ufb00-\ufb06ſ]")


def normalize_text(text: str) -> str:
    """Return `text` as one line in NFC, without ligatures, invisible or unstorable characters."""
    if not text.isascii():
        text = _LIGATURES_AND_LONG_S.sub(
            lambda match: unicodedata.normalize("NFKC", match[0]), text
        )
    if not text.isprintable():
        text = _INVISIBLE_CHARACTERS.sub("", remove_unstorable_characters(text))
    return unicodedata.normalize("NFC", " ".join(text.split()))


def check_text_length(character_count: int) -> None:
    if character_count > MAX_EXTRACTED_CHARACTERS:
        raise JobError(
            JobErrorCode.SOURCE_TOO_LONG,
            f"Extracted text exceeds MAX_EXTRACTED_CHARACTERS={MAX_EXTRACTED_CHARACTERS}",
            JobErrorReason.TOO_LARGE,
        )


class DocumentBuilder:
    """Blank input is ignored. Text past `MAX_EXTRACTED_CHARACTERS` raises `JobError` at once."""

    def __init__(self) -> None:
        self._blocks: list[str] = []
        self._headings: list[Heading] = []
        self._next_offset = 0

    def add_heading(self, title: str, level: int) -> None:
        """Append `title` as a paragraph that starts a section."""
        title = normalize_text(title)
        self.start_section(title, level)
        self._append_block(title)

    def start_section(self, title: str, level: int) -> None:
        """Start a section at the next paragraph without adding `title` to the text."""
        if title := normalize_text(title):
            self._headings.append(Heading(title, level, self._next_offset))

    def add_paragraph(self, text: str) -> None:
        self._append_block(normalize_text(text))

    def add_document(self, document: Document) -> None:
        """Append the text of `document` and its headings, with shifted offsets."""
        self._headings.extend(
            replace(heading, offset=heading.offset + self._next_offset)
            for heading in document.headings
        )
        self._append_block(document.text)

    def build(
        self,
        kind: SourceKind,
        *,
        title: str | None = None,
        author: str | None = None,
        site_name: str | None = None,
        language: str | None = None,
    ) -> Document:
        text = PARAGRAPH_SEPARATOR.join(self._blocks)
        return Document(
            text=text,
            kind=kind,
            title=normalize_text(title or "") or None,
            author=normalize_text(author or "") or None,
            site_name=normalize_text(site_name or "") or None,
            language=language,
            headings=tuple(heading for heading in self._headings if heading.offset < len(text)),
        )

    def _append_block(self, text: str) -> None:
        if text:
            check_text_length(self._next_offset + len(text))
            self._blocks.append(text)
            self._next_offset += len(text) + len(PARAGRAPH_SEPARATOR)
