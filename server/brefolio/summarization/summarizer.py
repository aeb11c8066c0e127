"""The interfaces behind which all AI calls sit."""

import asyncio
from collections.abc import AsyncGenerator
from dataclasses import dataclass, field
from typing import Protocol
from uuid import UUID

from brefolio.core.stream_events import StreamEvent
from brefolio.summarization.options import SummaryFormat, SummaryLength, SummaryModel

DEFAULT_CALL_CONCURRENCY = 10


@dataclass(frozen=True, kw_only=True)
class SummaryRequest:
    summary_id: UUID
    text: str | None
    """The text to summarize. None in Book scan, where only `title` and `author` are known."""
    title: str
    author: str | None = None
    chapter_title: str | None = None
    heading_offsets: tuple[int, ...] = ()
    """Offsets in `text` of the paragraphs that are headings."""
    length: SummaryLength
    format: SummaryFormat
    model: SummaryModel
    source_language: str
    """ISO 639-1 code."""
    output_language: str
    """ISO 639-1 code."""
    call_limiter: asyncio.Semaphore = field(
        default_factory=lambda: asyncio.Semaphore(DEFAULT_CALL_CONCURRENCY)
    )
    """Held during each provider call. All chapters of a job share one."""

    @property
    def needs_translation(self) -> bool:
        return self.output_language != self.source_language

    def create_delta(self, text: str) -> StreamEvent:
        return StreamEvent(type="delta", summary_id=self.summary_id, text=text)


class Summarizer(Protocol):
    @property
    def provider_name(self) -> str | None:
        """The outside provider that receives the text, or None if it stays with the operator."""

    @property
    def can_translate(self) -> bool: ...

    def get_model_name(self, model: SummaryModel) -> str | None:
        """Return the provider's name for `model`, or None for the built-in summarizer."""

    def stream_summary(self, request: SummaryRequest) -> AsyncGenerator[StreamEvent, None]:
        """Yield Markdown as `delta` events, with quotes not yet verified. Raises `JobError`."""


@dataclass(frozen=True)
class RecognizedBook:
    title: str
    author: str | None
    language: str
    """ISO 639-1 code."""


class CoverRecognizer(Protocol):
    async def recognize_cover(self, jpeg_bytes: bytes) -> RecognizedBook:
        """Identify the book. Raises `JobError` with `cover_unrecognized` or a provider code."""
