from datetime import datetime
from typing import Annotated, Literal, Self
from uuid import UUID

from pydantic import AfterValidator, Field, StringConstraints, model_validator

from brefolio.core.job_errors import JobErrorCode, JobErrorReason
from brefolio.core.limits import MAX_PASTED_CHARACTERS, MAX_TITLE_LENGTH, MAX_URL_LENGTH
from brefolio.core.schemas import STORABLE_TEXT, ApiModel, ResponseModel
from brefolio.sources.document import SourceKind
from brefolio.sources.links import normalize_link
from brefolio.summaries.models import ChapterStatus, SourceType, SummaryMode, SummaryStatus
from brefolio.summarization.options import (
    OutputLanguage,
    SummaryFormat,
    SummaryLength,
    SummaryModel,
)
from brefolio.summarization.quotes.quote import Quote

PastedText = Annotated[str, Field(max_length=MAX_PASTED_CHARACTERS, pattern=r"\S"), STORABLE_TEXT]
PastedLink = Annotated[
    str, Field(max_length=MAX_URL_LENGTH), AfterValidator(normalize_link), STORABLE_TEXT
]
Title = Annotated[
    str,
    StringConstraints(strip_whitespace=True, min_length=1, max_length=MAX_TITLE_LENGTH),
    STORABLE_TEXT,
]

_SOURCE_FIELDS = {
    SourceType.TEXT: "text",
    SourceType.URL: "source_url",
    SourceType.FILE: "asset_id",
    SourceType.COVER: "asset_id",
}


class SummaryCreate(ApiModel):
    """Has exactly one source: the field for `sourceType`, or `sourceSummaryId`."""

    source_type: SourceType
    text: PastedText | None = None
    source_url: PastedLink | None = None
    asset_id: UUID | None = None
    source_summary_id: UUID | None = None
    mode: SummaryMode
    length: SummaryLength
    format: SummaryFormat
    language: OutputLanguage
    model: SummaryModel

    @model_validator(mode="after")
    def validate_source(self) -> Self:
        expected_field = _SOURCE_FIELDS[self.source_type]
        fields = {*_SOURCE_FIELDS.values(), "source_summary_id"}
        given_fields = {field for field in fields if getattr(self, field) is not None}
        if given_fields not in ({expected_field}, {"source_summary_id"}):
            raise ValueError(f"expected exactly one of {expected_field} and source_summary_id")
        if self.mode is SummaryMode.BOOKSCAN and self.source_type is not SourceType.COVER:
            raise ValueError("mode bookscan requires source_type cover")
        return self


class SummaryUpdate(ApiModel):
    title: Title


class SummaryRetry(ApiModel):
    mode: Literal[SummaryMode.CHAPTERS] | None = None
    """Switches an Overall job to Chapters, after `source_too_long`."""


class SummaryQuote(Quote, ResponseModel):
    chapter_index: int | None = None


class ChapterResponse(ApiModel):
    index: int
    title: str
    covers_remainder: bool
    status: ChapterStatus
    body: str


class SummaryResponse(ResponseModel):
    id: UUID
    sync_version: int
    """Increases with every change. Of two copies, the one with the higher version is newer."""
    title: str
    author: str | None
    site_name: str | None
    source_type: SourceType
    source_kind: SourceKind
    source_url: str | None
    asset_id: UUID | None
    file_name: str | None
    book_title: str | None
    book_author: str | None = None
    input_chars: int
    mode: SummaryMode
    length: SummaryLength
    format: SummaryFormat
    language: OutputLanguage
    detected_language: str | None
    output_language: str | None
    model: SummaryModel
    model_name: str | None
    """The provider's name for `model`. Null for the built-in summarizer."""
    status: SummaryStatus
    error_code: JobErrorCode | None
    error_reason: JobErrorReason | None
    charged_free: bool
    body: str | None
    chapter_count: int
    finished_chapter_count: int
    chapters: list[ChapterResponse] = Field(default_factory=list)
    quotes: list[SummaryQuote]
    """One for each block quote, in the order of the body or of the chapters' bodies."""
    public_slug: str | None
    public_url: str | None = None
    created_at: datetime
    finished_at: datetime | None


class SummaryChanges(ApiModel):
    summaries: list[SummaryResponse]
    """A queued or running summary has no `chapters` here; its stream carries them."""
    deleted_ids: list[UUID]
    cursor: int
    """The `since` value for the next request."""
    has_more: bool
