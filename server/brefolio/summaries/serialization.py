from collections.abc import Sequence

from brefolio.core.settings import Settings
from brefolio.summaries.models import Chapter, ChapterStatus, Summary, SummaryStatus
from brefolio.summaries.schemas import ChapterResponse, SummaryQuote, SummaryResponse


def get_public_url(settings: Settings, slug: str) -> str:
    return f"{settings.public_base_url}/s/{slug}"


def serialize_summary(
    settings: Settings, summary: Summary, chapters: Sequence[Chapter] = ()
) -> SummaryResponse:
    response = SummaryResponse.model_validate(summary)
    response.book_author = summary.author if summary.book_title else None
    if summary.public_slug is not None:
        response.public_url = get_public_url(settings, summary.public_slug)
    for chapter in chapters:
        response.chapters.append(ChapterResponse.model_validate(chapter))
        response.quotes += [
            SummaryQuote(**quote, chapter_index=chapter.index) for quote in chapter.quotes
        ]
    if summary.status is SummaryStatus.RUNNING:
        _mark_streaming_chapter(response.chapters)
    return response


def _mark_streaming_chapter(chapters: list[ChapterResponse]) -> None:
    """Chapters stream in order, so the status is derived rather than stored."""
    for chapter in chapters:
        if chapter.status is ChapterStatus.PENDING:
            chapter.status = ChapterStatus.STREAMING
            return
