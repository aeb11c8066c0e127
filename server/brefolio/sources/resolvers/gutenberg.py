"""Project Gutenberg. Its main site blocks automated clients, so books come from a mirror."""

import re
from dataclasses import replace
from http import HTTPStatus

from httpx2 import URL

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.document import Document, SourceKind
from brefolio.sources.library_cache import DOCUMENT_ADAPTER
from brefolio.sources.resolvers.resolver import ReadContext, Resolver
from brefolio.sources.responses import create_unreadable_error

_MAIN_SITE_HOST = re.compile(r"(?:www\.|m\.)?gutenberg\.(?:org|net)")
_BOOK_PATHS = (
    re.compile(r"/(?:ebooks|etext|files|cache/epub)/([0-9]{1,7})(?:[./].*)?"),
    re.compile(r"/(?:dirs/)?(?:[0-9]/)+([0-9]{1,7})(?:/.*)?"),
)
_CATALOG_TYPE = re.compile(rb"<dcterms:type>.{0,500}?<rdf:value>(\w+)<", re.DOTALL)


def parse_book_number(url: URL) -> int | None:
    """Return None unless `url` is a link to one book on the main site."""
    if not _is_main_site_url(url):
        return None
    matches = (pattern.fullmatch(url.path) for pattern in _BOOK_PATHS)
    return next((int(match[1]) for match in matches if match), None)


async def read_book(number: int, context: ReadContext) -> Document:
    return await context.cache.get_or_load(
        f"gutenberg:{number}", DOCUMENT_ADAPTER, lambda: _download_book(number, context)
    )


def _is_main_site_url(url: URL) -> bool:
    return _MAIN_SITE_HOST.fullmatch(url.host) is not None


async def _read_link(url: URL, context: ReadContext) -> Document:
    number = parse_book_number(url)
    if number is None:
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, "path has no book number")
    return await read_book(number, context)


async def _download_book(number: int, context: ReadContext) -> Document:
    mirror_url = str(context.settings.gutenberg_mirror_url).rstrip("/")
    url_prefix = f"{mirror_url}/cache/epub/{number}/pg{number}"

    # The text file of an audiobook or a music score describes the item and is not the work.
    catalog_record = await context.fetcher.fetch_url(URL(f"{url_prefix}.rdf"))
    item_type = _CATALOG_TYPE.search(catalog_record.body)
    if item_type and item_type[1] != b"Text":
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, "catalog item is not a text")

    # HTML comes first because its headings mark the chapters.
    response = await context.fetcher.fetch_url(URL(f"{url_prefix}-images.html"))
    if response.status == HTTPStatus.NOT_FOUND:
        response = await context.fetcher.fetch_url(URL(f"{url_prefix}.txt"))
    document = await context.read_response(response)
    return replace(document, kind=SourceKind.BOOK, site_name="Project Gutenberg")


RESOLVER = Resolver(matches=_is_main_site_url, read=_read_link, forbids=_is_main_site_url)
