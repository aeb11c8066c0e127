"""What a resolver is, and what it is given to work with."""

from collections.abc import Awaitable, Callable
from dataclasses import dataclass

from httpx2 import URL

from brefolio.core.stream_events import Stage
from brefolio.sources.document import Document
from brefolio.sources.extraction import extract_document
from brefolio.sources.fetching.fetcher import Fetcher, UrlPredicate
from brefolio.sources.library_cache import LibraryCache
from brefolio.sources.responses import FetchedResponse, raise_for_unreadable_status
from brefolio.sources.settings import SourceSettings

StageReporter = Callable[[Stage], Awaitable[None]]


@dataclass(frozen=True)
class ReadContext:
    settings: SourceSettings
    fetcher: Fetcher
    cache: LibraryCache
    report_stage: StageReporter

    async def fetch_readable(self, url: URL) -> FetchedResponse:
        """Return a response with status 200, or raise JobError."""
        response = await self.fetcher.fetch_url(url)
        raise_for_unreadable_status(response.status, str(response.url))
        return response

    async def read_response(self, response: FetchedResponse) -> Document:
        raise_for_unreadable_status(response.status, str(response.url))
        await self.report_stage(Stage.EXTRACTING)
        return await extract_document(
            response.body,
            content_type=response.content_type,
            file_name=response.file_name,
            url=str(response.url),
        )


@dataclass(frozen=True)
class Resolver:
    matches: UrlPredicate
    read: Callable[[URL, ReadContext], Awaitable[Document | None]]
    """Raises JobError. Returns None if the link is to be read as an ordinary page after all."""
    forbids: UrlPredicate | None = None
    """URLs that must never be requested, whichever link or redirect leads to them."""
