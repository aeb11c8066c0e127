"""The one representation of every source."""

from dataclasses import dataclass
from enum import StrEnum


class SourceKind(StrEnum):
    TEXT = "text"
    FILE = "file"
    COVER = "cover"
    BOOK = "book"
    ENCYCLOPEDIA = "encyclopedia"
    ARTICLE = "article"
    SHARED_DOCUMENT = "shared_document"


@dataclass(frozen=True)
class Heading:
    title: str
    level: int
    """1 is the highest level."""
    offset: int
    """Index in `Document.text` at which the heading's section starts."""


@dataclass(frozen=True)
class Document:
    text: str
    """Plain text without markup. Paragraphs, headings included, are separated by a blank line."""
    kind: SourceKind
    title: str | None = None
    author: str | None = None
    site_name: str | None = None
    language: str | None = None
    """ISO 639-1 code."""
    headings: tuple[Heading, ...] = ()


@dataclass(frozen=True)
class ChapterSpan:
    """The chapter whose text is `Document.text[start:end]`."""

    title: str
    start: int
    end: int
    covers_remainder: bool = False
    """True for the last chapter when further chapters were merged into it."""
