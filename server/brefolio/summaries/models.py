from datetime import datetime
from enum import StrEnum
from typing import Any
from uuid import UUID

from sqlalchemy import BigInteger, ForeignKey, Index, UniqueConstraint, literal_column, text
from sqlalchemy.dialects.postgresql import JSONB
from sqlalchemy.orm import Mapped, mapped_column

from brefolio.core.database import Base
from brefolio.core.job_errors import JobErrorCode, JobErrorReason
from brefolio.sources.document import SourceKind
from brefolio.summarization.options import (
    OutputLanguage,
    SummaryFormat,
    SummaryLength,
    SummaryModel,
)

JsonObjects = list[dict[str, Any]]


class SourceType(StrEnum):
    TEXT = "text"
    URL = "url"
    FILE = "file"
    COVER = "cover"


class SummaryMode(StrEnum):
    OVERALL = "overall"
    CHAPTERS = "chapters"
    BOOKSCAN = "bookscan"


class SummaryStatus(StrEnum):
    QUEUED = "queued"
    RUNNING = "running"
    DONE = "done"
    FAILED = "failed"
    CANCELLED = "cancelled"


ACTIVE_STATUSES = (SummaryStatus.QUEUED, SummaryStatus.RUNNING)


class ChapterStatus(StrEnum):
    PENDING = "pending"
    STREAMING = "streaming"
    DONE = "done"
    FAILED = "failed"


class Summary(Base):
    """A summary, which is also the job that produces it."""

    __tablename__ = "summaries"
    __table_args__ = (
        UniqueConstraint("user_id", "idempotency_key"),
        Index(None, "user_id", "sync_version"),
        Index(
            "ix_summaries_active",
            "user_id",
            postgresql_where=text("status IN ('queued', 'running')"),
        ),
    )

    id: Mapped[UUID] = mapped_column(primary_key=True)
    user_id: Mapped[UUID] = mapped_column(ForeignKey("users.id", ondelete="CASCADE"))
    idempotency_key: Mapped[str | None]
    sync_version: Mapped[int] = mapped_column(BigInteger)
    created_at: Mapped[datetime]

    title: Mapped[str]
    author: Mapped[str | None]
    site_name: Mapped[str | None]
    source_type: Mapped[SourceType]
    source_kind: Mapped[SourceKind]
    source_url: Mapped[str | None]
    asset_id: Mapped[UUID | None] = mapped_column(
        ForeignKey("source_assets.id", ondelete="SET NULL"), unique=True
    )
    file_name: Mapped[str | None]
    book_title: Mapped[str | None]
    input_chars: Mapped[int]
    detected_language: Mapped[str | None]

    mode: Mapped[SummaryMode]
    length: Mapped[SummaryLength]
    format: Mapped[SummaryFormat]
    language: Mapped[OutputLanguage]
    model: Mapped[SummaryModel]
    model_name: Mapped[str | None]

    status: Mapped[SummaryStatus]
    attempt: Mapped[int]
    deadline_at: Mapped[datetime]
    heartbeat_at: Mapped[datetime]
    finished_at: Mapped[datetime | None]
    error_code: Mapped[JobErrorCode | None]
    error_reason: Mapped[JobErrorReason | None]
    charged_free: Mapped[bool]

    body: Mapped[str | None]
    quotes: Mapped[JsonObjects] = mapped_column(JSONB)
    chapter_count: Mapped[int]
    finished_chapter_count: Mapped[int]
    public_slug: Mapped[str | None] = mapped_column(unique=True)

    @property
    def is_active(self) -> bool:
        return self.status in ACTIVE_STATUSES

    @property
    def output_language(self) -> str | None:
        """The language of the summary's text. None until Auto has seen the source."""
        return self.detected_language if self.language is OutputLanguage.AUTO else self.language


# Literals, since a prepared statement with parameters could not use the partial index.
IS_ACTIVE = Summary.status.in_([literal_column(f"'{status}'") for status in ACTIVE_STATUSES])


class SummarySource(Base):
    """The extracted text, in its own table so that no list or status query reads it."""

    __tablename__ = "summary_sources"

    summary_id: Mapped[UUID] = mapped_column(
        ForeignKey("summaries.id", ondelete="CASCADE"), primary_key=True
    )
    text: Mapped[str]
    headings: Mapped[JsonObjects] = mapped_column(JSONB)


class Chapter(Base):
    __tablename__ = "chapters"

    summary_id: Mapped[UUID] = mapped_column(
        ForeignKey("summaries.id", ondelete="CASCADE"), primary_key=True
    )
    index: Mapped[int] = mapped_column(primary_key=True)
    title: Mapped[str]
    start_offset: Mapped[int]
    end_offset: Mapped[int]
    covers_remainder: Mapped[bool]
    status: Mapped[ChapterStatus]
    body: Mapped[str]
    quotes: Mapped[JsonObjects] = mapped_column(JSONB)


class SummaryTombstone(Base):
    """Tells the user's other phones that a summary was deleted."""

    __tablename__ = "summary_tombstones"

    user_id: Mapped[UUID] = mapped_column(
        ForeignKey("users.id", ondelete="CASCADE"), primary_key=True
    )
    sync_version: Mapped[int] = mapped_column(BigInteger, primary_key=True)
    summary_id: Mapped[UUID]
