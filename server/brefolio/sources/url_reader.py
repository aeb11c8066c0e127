"""Reads the work behind a link."""

from dataclasses import replace
from functools import partial

from httpx2 import URL
from redis.asyncio import Redis

from brefolio.core.job_errors import JobErrorReason
from brefolio.core.limits import MAX_TITLE_LENGTH
from brefolio.core.stream_events import Stage
from brefolio.sources.document import Document
from brefolio.sources.extractors.html.extractor import MIN_TEXT_LENGTH
from brefolio.sources.fetching.address_policy import (
    AddressPolicy,
    HostResolver,
    is_public_address,
    resolve_with_system_dns,
)
from brefolio.sources.fetching.fetcher import MAX_REDIRECT_COUNT, Fetcher
from brefolio.sources.fetching.guarded_client import GuardedClient
from brefolio.sources.fetching.throttle import Throttle
from brefolio.sources.library_cache import LibraryCache
from brefolio.sources.links import normalize_link
from brefolio.sources.resolvers.registry import find_resolver, is_forbidden_url
from brefolio.sources.resolvers.resolver import ReadContext, StageReporter
from brefolio.sources.responses import create_unreadable_error
from brefolio.sources.settings import SourceSettings
from brefolio.sources.titles import shorten_text


class UrlReader:
    """Holds no open connection, so one instance serves a whole process and needs no closing."""

    def __init__(self, settings: SourceSettings, fetcher: Fetcher, cache: LibraryCache) -> None:
        self._settings = settings
        self._fetcher = fetcher
        self._cache = cache

    async def read_document(self, url: str, report_stage: StageReporter | None = None) -> Document:
        """Raises JobError. Reports `FETCHING`, then `EXTRACTING` unless the text was cached."""
        try:
            parsed_url = URL(normalize_link(url))
        except ValueError as error:
            raise create_unreadable_error(JobErrorReason.UNSUPPORTED, str(error)) from error
        context = ReadContext(
            self._settings, self._fetcher, self._cache, report_stage or _ignore_stage
        )
        await context.report_stage(Stage.FETCHING)
        document = await _read_url(parsed_url, context)
        if len(document.text) < MIN_TEXT_LENGTH:
            message = f"text has fewer than {MIN_TEXT_LENGTH} characters"
            raise create_unreadable_error(JobErrorReason.TOO_SHORT, message)
        # Resolvers take titles from a site's metadata, which has no length limit.
        return replace(
            document, title=document.title and shorten_text(document.title, MAX_TITLE_LENGTH)
        )


def create_url_reader(
    settings: SourceSettings,
    redis: Redis,
    key_prefix: str,
    address_policy: AddressPolicy = is_public_address,
    resolve_host: HostResolver = resolve_with_system_dns,
) -> UrlReader:
    """`redis` must return bytes. Every key that is written starts with `key_prefix` and expires."""
    client = GuardedClient(settings.operator_contact, address_policy, resolve_host)
    fetcher = Fetcher(client, Throttle(redis, key_prefix), is_forbidden_url)
    return UrlReader(settings, fetcher, LibraryCache(redis, key_prefix))


async def _read_url(url: URL, context: ReadContext) -> Document:
    for _ in range(MAX_REDIRECT_COUNT + 1):
        resolver = find_resolver(url)
        if resolver and (document := await resolver.read(url, context)):
            return document
        # A shortener's target goes through its site's resolver before it is requested.
        response = await context.fetcher.fetch_url(url, stop_at=partial(_needs_resolver, url))
        if response.redirect_url is None:
            document = await context.read_response(response)
            site_name = document.site_name or response.url.host.removeprefix("www.")
            return replace(document, site_name=site_name)
        url = response.redirect_url
    message = f"more than {MAX_REDIRECT_COUNT} redirects to supported sites"
    raise create_unreadable_error(JobErrorReason.UNREACHABLE, message)


def _needs_resolver(requested_url: URL, redirect_url: URL) -> bool:
    return redirect_url != requested_url and find_resolver(redirect_url) is not None


async def _ignore_stage(_: Stage) -> None:
    """The reporter for callers that show no progress."""
