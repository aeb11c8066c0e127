"""The public page of a summary. `PublicPage` is all that its template receives of the summary."""

from collections.abc import Sequence
from dataclasses import dataclass

from fastapi.responses import HTMLResponse
from httpx2 import URL

from brefolio.core.reading_time import estimate_reading_minutes
from brefolio.core.settings import Settings
from brefolio.pages.rendering import render_page
from brefolio.publications.body import BodyBlock, render_body
from brefolio.publications.covers import COVER_ICONS, get_cover_color, get_initial
from brefolio.publications.labels import LABELS, get_label_language
from brefolio.publications.preview_image import IMAGE_SIZE
from brefolio.sources.document import SourceKind
from brefolio.sources.fetching.hosts import is_in_domain
from brefolio.summaries.models import Chapter, JsonObjects, SourceType, Summary, SummaryMode
from brefolio.summaries.serialization import get_public_url
from brefolio.summarization.options import SummaryFormat
from brefolio.summarization.quotes.quote import Quote
from brefolio.summarization.words import count_words

DESCRIPTION_LENGTH = 160

# The source kind alone is not enough: a company's private wiki also reads as an encyclopedia.
_PUBLIC_SOURCE_KINDS = (SourceKind.BOOK, SourceKind.ENCYCLOPEDIA)
_PUBLIC_SOURCE_DOMAINS = (
    "archive.org",
    "gutenberg.org",
    "standardebooks.org",
    "wikipedia.org",
    "wikisource.org",
)


@dataclass(frozen=True)
class PublicChapter:
    title: str
    covers_remainder: bool
    blocks: list[BodyBlock]


@dataclass(frozen=True, kw_only=True)
class PublicPage:
    url: str
    title: str
    author: str | None
    description: str
    language: str
    quote_language: str
    color: str
    initial: str
    icon_name: str
    format: SummaryFormat
    reading_minutes: int
    is_book_scan: bool
    source_type: SourceType
    site_name: str | None
    source_url: str | None
    model_name: str | None
    blocks: list[BodyBlock]
    chapters: list[PublicChapter]


def render_public_page(
    settings: Settings, slug: str, summary: Summary, chapters: Sequence[Chapter]
) -> HTMLResponse:
    language = get_label_language(summary)
    return render_page(
        "summary.html",
        language=language,
        labels=LABELS[language],
        image_size=IMAGE_SIZE,
        page=_build_page(get_public_url(settings, slug), summary, chapters),
    )


def _build_page(url: str, summary: Summary, chapters: Sequence[Chapter]) -> PublicPage:
    blocks = render_body(summary.body or "", _parse_quotes(summary.quotes), "h2")
    public_chapters = [
        PublicChapter(
            chapter.title,
            chapter.covers_remainder,
            render_body(chapter.body, _parse_quotes(chapter.quotes), "h3"),
        )
        for chapter in chapters
    ]
    all_blocks = blocks + [block for chapter in public_chapters for block in chapter.blocks]
    plain_text = " ".join(block.plain_text for block in all_blocks if block.plain_text)
    return PublicPage(
        url=url,
        title=summary.title,
        author=summary.author,
        description=plain_text[:DESCRIPTION_LENGTH],
        language=summary.output_language or "",
        quote_language=summary.detected_language or "",
        color=get_cover_color(summary.id),
        initial=get_initial(summary.title),
        icon_name=COVER_ICONS[summary.source_kind],
        format=summary.format,
        reading_minutes=estimate_reading_minutes(count_words(plain_text)),
        is_book_scan=summary.mode is SummaryMode.BOOKSCAN,
        source_type=summary.source_type,
        site_name=summary.site_name,
        source_url=_get_public_source_url(summary),
        model_name=summary.model_name,
        blocks=blocks,
        chapters=public_chapters,
    )


def _parse_quotes(quotes: JsonObjects) -> list[Quote]:
    return [Quote.model_validate(quote) for quote in quotes]


def _get_public_source_url(summary: Summary) -> str | None:
    """Any other address can itself be a secret, as that of a shared document is."""
    if summary.source_url is None or summary.source_kind not in _PUBLIC_SOURCE_KINDS:
        return None
    is_public = is_in_domain(URL(summary.source_url), *_PUBLIC_SOURCE_DOMAINS)
    return summary.source_url if is_public else None
