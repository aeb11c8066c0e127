"""A summary's generated cover, which matches its thumbnail in the app."""

from uuid import UUID

from brefolio.sources.document import SourceKind

COVER_COLORS = ("#1F6F5C", "#9A3B26", "#27549C", "#6B3FA0", "#8A5A12", "#9C2F5A")
COVER_ICONS = {
    SourceKind.TEXT: "reader",
    SourceKind.FILE: "document",
    SourceKind.COVER: "camera",
    SourceKind.BOOK: "book",
    SourceKind.ENCYCLOPEDIA: "globe",
    SourceKind.ARTICLE: "newspaper",
    SourceKind.SHARED_DOCUMENT: "people",
}


def get_cover_color(summary_id: UUID) -> str:
    return COVER_COLORS[sum(map(ord, str(summary_id))) % len(COVER_COLORS)]


def get_initial(title: str) -> str:
    return next(filter(str.isalnum, title), "").upper()
