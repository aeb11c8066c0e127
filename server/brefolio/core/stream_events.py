"""The wire format of a summary stream."""

from enum import StrEnum
from typing import Literal
from uuid import UUID

from brefolio.core.job_errors import JobErrorCode, JobErrorReason
from brefolio.core.schemas import ApiModel


class Stage(StrEnum):
    QUEUED = "queued"
    FETCHING = "fetching"
    EXTRACTING = "extracting"
    RECOGNIZING = "recognizing"
    DETECTING_CHAPTERS = "detecting_chapters"
    SUMMARIZING = "summarizing"


class StreamEvent(ApiModel):
    """One server-sent event. Fields that do not apply to `type` are omitted.

    - `stage`: `stage`. With `reset`, the client discards all text received so far. The
      `summarizing` stage has the summary's `title` and, in Chapters mode, `chapterCount`.
    - `delta`: `text` to append to the body.
    - `chapter_start`: `index`, `title`, `coversRemainder`. Clears that chapter's text.
    - `chapter_delta`: `index` and `text` to append. `chapter_done`: `index`.
    - `done` and `error` end the stream. `error` has `code` and optionally `reason`.
    """

    type: Literal[
        "stage", "delta", "chapter_start", "chapter_delta", "chapter_done", "done", "error"
    ]
    summary_id: UUID
    stage: Stage | None = None
    reset: bool | None = None
    chapter_count: int | None = None
    index: int | None = None
    title: str | None = None
    covers_remainder: bool | None = None
    text: str | None = None
    code: JobErrorCode | Literal["cancelled", "deleted"] | None = None
    reason: JobErrorReason | None = None

    @property
    def is_terminal(self) -> bool:
        return self.type in ("done", "error")
