"""Downloads the pages of a Wikisource work and joins them in reading order."""

import asyncio
from dataclasses import replace

from httpx2 import URL
from pydantic import TypeAdapter

from brefolio.core.job_errors import JobError, JobErrorReason
from brefolio.core.language import detect_language
from brefolio.core.stream_events import Stage
from brefolio.sources.document import Document
from brefolio.sources.extractors.html.extractor import MIN_TEXT_LENGTH
from brefolio.sources.fetching.wikimedia_limiter import MAX_CONCURRENT_REQUESTS
from brefolio.sources.isolation import run_isolated
from brefolio.sources.resolvers.mediawiki import build_content_url, build_title_url, get_wiki_host
from brefolio.sources.resolvers.resolver import ReadContext
from brefolio.sources.resolvers.wikisource.assembly import join_pages, list_chapter_links
from brefolio.sources.resolvers.wikisource.page import WikisourcePage, parse_page
from brefolio.sources.responses import create_unreadable_error

MAX_PAGE_COUNT = 150
"""One work must fit in one minute of Wikimedia's rate limit."""

_FRENCH_HOST = "fr.wikisource.org"
_PAGE_ADAPTER = TypeAdapter(WikisourcePage)


async def read_work(url: URL, context: ReadContext) -> Document:
    host = get_wiki_host(url)
    index = await _load_page(build_content_url(host, url), context)
    if index.is_edition_list:
        raise create_unreadable_error(JobErrorReason.EDITION_LIST, "page lists several editions")

    if single_page := await _load_single_page(host, index, context):
        title, author = index.document.title, index.document.author or single_page.document.author
        document = replace(single_page.document, title=title, author=author)
    else:
        pages = await _load_chapters(host, index, context)
        document = await asyncio.to_thread(join_pages, index, pages)

    await context.report_stage(Stage.EXTRACTING)
    language = await run_isolated(detect_language, document.text)
    return replace(document, site_name="Wikisource", language=language)


async def _load_page(url: URL, context: ReadContext) -> WikisourcePage:
    async def download_page() -> WikisourcePage:
        return await run_isolated(parse_page, await context.fetch_readable(url))

    return await context.cache.get_or_load(f"wikisource:{url}", _PAGE_ADAPTER, download_page)


async def _load_optional_page(
    url: URL, context: ReadContext, *absent_reasons: JobErrorReason
) -> WikisourcePage | None:
    try:
        return await _load_page(url, context)
    except JobError as error:
        if error.reason not in absent_reasons:
            raise
        return None


async def _load_single_page(
    host: str, index: WikisourcePage, context: ReadContext
) -> WikisourcePage | None:
    """Return the version of the work that has all chapters on one page, if there is one."""
    title = index.single_page_title
    if title is None and host == _FRENCH_HOST and index.links:
        # French works often have this subpage without linking to it.
        title = f"{index.title}/Texte entier"
    if title is None:
        return None
    page = await _load_optional_page(
        build_title_url(host, title), context, JobErrorReason.NOT_FOUND, JobErrorReason.TOO_LARGE
    )
    # The title may redirect to the index, or hold nothing but links to the volumes.
    min_length = len(index.document.text) + MIN_TEXT_LENGTH
    return page if page and len(page.document.text) >= min_length else None


async def _load_chapters(
    host: str, index: WikisourcePage, context: ReadContext
) -> dict[str, WikisourcePage]:
    """Load one level at a time, such as volumes and then chapters. Keys are linked titles."""
    pages: dict[str, WikisourcePage] = {}
    requested_titles = {index.title}
    semaphore = asyncio.Semaphore(MAX_CONCURRENT_REQUESTS)

    async def load_chapter(title: str) -> None:
        async with semaphore:
            url = build_title_url(host, title)
            if page := await _load_optional_page(url, context, JobErrorReason.NOT_FOUND):
                pages[title] = page

    parents = [index]
    while parents:
        titles = {
            link.title: None
            for parent in parents
            for link in list_chapter_links(parent)
            if link.title not in requested_titles
        }
        requested_titles.update(titles)
        if len(requested_titles) > MAX_PAGE_COUNT:
            message = f"work has more than {MAX_PAGE_COUNT} pages"
            raise create_unreadable_error(JobErrorReason.TOO_LARGE, message)
        try:
            async with asyncio.TaskGroup() as tasks:
                for title in titles:
                    tasks.create_task(load_chapter(title))
        except ExceptionGroup as errors:
            raise errors.exceptions[0] from None
        parents = [pages[title] for title in titles if title in pages]
    return pages
