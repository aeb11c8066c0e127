"""Events that both the live job and the replay from PostgreSQL produce."""

from brefolio.core.stream_events import Stage, StreamEvent
from brefolio.summaries.models import Chapter, Summary, SummaryStatus


def create_summarizing_event(summary: Summary) -> StreamEvent:
    return StreamEvent(
        type="stage",
        summary_id=summary.id,
        stage=Stage.SUMMARIZING,
        title=summary.title,
        chapter_count=summary.chapter_count or None,
    )


def create_done_event(summary: Summary) -> StreamEvent:
    return StreamEvent(type="done", summary_id=summary.id)


def create_outcome_event(summary: Summary) -> StreamEvent:
    if summary.status is SummaryStatus.DONE:
        return create_done_event(summary)
    return StreamEvent(
        type="error", summary_id=summary.id, code=summary.error_code, reason=summary.error_reason
    )


def create_chapter_start_event(chapter: Chapter) -> StreamEvent:
    return StreamEvent(
        type="chapter_start",
        summary_id=chapter.summary_id,
        index=chapter.index,
        title=chapter.title,
        covers_remainder=chapter.covers_remainder,
    )


def create_chapter_delta_event(chapter: Chapter, text: str) -> StreamEvent:
    return StreamEvent(
        type="chapter_delta", summary_id=chapter.summary_id, index=chapter.index, text=text
    )


def create_chapter_done_event(chapter: Chapter) -> StreamEvent:
    return StreamEvent(type="chapter_done", summary_id=chapter.summary_id, index=chapter.index)


def create_finished_chapter_events(chapter: Chapter) -> list[StreamEvent]:
    return [
        create_chapter_start_event(chapter),
        create_chapter_delta_event(chapter, chapter.body),
        create_chapter_done_event(chapter),
    ]
