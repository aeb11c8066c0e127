from brefolio.core.schemas import ApiModel
from brefolio.sources.document import SourceKind
from brefolio.summaries.schemas import PastedLink


class PreviewRequest(ApiModel):
    url: PastedLink


class SourcePreview(ApiModel):
    url: str
    """The link in its normalized form."""
    title: str | None
    author: str | None
    site_name: str | None
    source_kind: SourceKind
    language: str | None
    character_count: int
    reading_minutes: int
    chapter_count: int
    """The number of rows that Chapters mode would give."""
