"""Standard Ebooks. Its robots.txt keeps clients like this one away from its texts, so the book
is read from the Project Gutenberg transcription that its landing page links to."""

import re
from dataclasses import dataclass

from httpx2 import URL
from pydantic import TypeAdapter

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.document import Document, SourceKind
from brefolio.sources.document_builder import DocumentBuilder
from brefolio.sources.extractors.html.tree import find_text, select_all
from brefolio.sources.fetching.hosts import is_in_domain
from brefolio.sources.isolation import run_isolated
from brefolio.sources.links import parse_web_url
from brefolio.sources.resolvers import gutenberg
from brefolio.sources.resolvers.markup import parse_response_html
from brefolio.sources.resolvers.resolver import ReadContext, Resolver
from brefolio.sources.responses import FetchedResponse, create_unreadable_error

MAX_VOLUME_COUNT = 10

_DOMAIN = "standardebooks.org"
# Requesting /honeypot bans the server's address for a day.
_FORBIDDEN_SEGMENT = re.compile(r"/(?:honeypot|text|download)s?(?![\w-])", re.IGNORECASE)
_LANDING_PATH = re.compile(r"/ebooks(?:/[a-z0-9_-]+){2,4}")
_TRANSCRIPTION_LINKS = "#transcriptions a[href], a.project-gutenberg[href]"


@dataclass(frozen=True)
class LandingPage:
    title: str | None
    author: str | None
    book_numbers: tuple[int, ...]
    """One Project Gutenberg number per volume."""


_LANDING_PAGE_ADAPTER = TypeAdapter(LandingPage)


def parse_landing_page(response: FetchedResponse) -> LandingPage:
    root = parse_response_html(response)
    numbers = (
        _parse_number(link.get("href", "")) for link in select_all(root, _TRANSCRIPTION_LINKS)
    )
    return LandingPage(
        title=find_text(root, 'h1[property="schema:name"]'),
        author=find_text(root, '[property="schema:author"] [property="schema:name"]'),
        book_numbers=tuple(dict.fromkeys(filter(None, numbers))),
    )


def _parse_number(href: str) -> int | None:
    try:
        return gutenberg.parse_book_number(parse_web_url(href))
    except ValueError:
        return None


def _is_ebook_url(url: URL) -> bool:
    return is_in_domain(url, _DOMAIN) and url.path.startswith("/ebooks")


def _is_forbidden_url(url: URL) -> bool:
    return is_in_domain(url, _DOMAIN) and _FORBIDDEN_SEGMENT.search(url.path) is not None


async def _read_link(url: URL, context: ReadContext) -> Document:
    path = _FORBIDDEN_SEGMENT.split(url.path)[0].rstrip("/")
    if not _LANDING_PATH.fullmatch(path):
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, "path names no single book")

    async def load_landing_page() -> LandingPage:
        response = await context.fetch_readable(URL(f"https://{_DOMAIN}{path}"))
        return await run_isolated(parse_landing_page, response)

    page = await context.cache.get_or_load(
        f"standard-ebooks:{path}", _LANDING_PAGE_ADAPTER, load_landing_page
    )
    return await _read_volumes(page, context)


async def _read_volumes(page: LandingPage, context: ReadContext) -> Document:
    if not page.book_numbers:
        message = "landing page has no Project Gutenberg transcription link"
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, message)
    if len(page.book_numbers) > MAX_VOLUME_COUNT:
        message = f"book has more than {MAX_VOLUME_COUNT} transcriptions"
        raise create_unreadable_error(JobErrorReason.TOO_LARGE, message)
    builder = DocumentBuilder()
    for number in page.book_numbers:
        volume = await gutenberg.read_book(number, context)
        builder.add_document(volume)
    return builder.build(
        SourceKind.BOOK,
        title=page.title or volume.title,
        author=page.author or volume.author,
        site_name="Standard Ebooks",
        language=volume.language,
    )


RESOLVER = Resolver(matches=_is_ebook_url, read=_read_link, forbids=_is_forbidden_url)
