"""Downloading from the services on which people share documents."""

from dataclasses import replace
from http import HTTPStatus

from httpx2 import URL

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.document import Document, SourceKind
from brefolio.sources.resolvers.resolver import ReadContext
from brefolio.sources.responses import FetchedResponse, create_unreadable_error, is_sign_in_url

_ACCESS_DENIED_STATUSES = (HTTPStatus.UNAUTHORIZED, HTTPStatus.FORBIDDEN)


async def fetch_shared_url(url: URL, context: ReadContext) -> FetchedResponse:
    """Raise JobError if the service asks for a sign-in. Any other response is returned."""
    response = await context.fetcher.fetch_url(url, stop_at=is_sign_in_url)
    if response.redirect_url or response.status in _ACCESS_DENIED_STATUSES:
        message = f"service answered {response.status} to an anonymous request"
        raise create_unreadable_error(JobErrorReason.PRIVATE_DOCUMENT, message)
    return response


async def probe_download(url: URL, context: ReadContext) -> FetchedResponse:
    """Request a download route of a host that may not run the expected software at all."""
    return await context.fetcher.fetch_url(url, stop_at=lambda target: target.host != url.host)


def is_file_download(response: FetchedResponse) -> bool:
    return response.status == HTTPStatus.OK and not response.is_html


async def read_shared_file(
    response: FetchedResponse, context: ReadContext, site_name: str
) -> Document:
    """Read the answer to a download request. A web page in its place asks for access."""
    if response.status == HTTPStatus.OK and response.is_html and response.file_name is None:
        message = "service answered a download request with a web page"
        raise create_unreadable_error(JobErrorReason.PRIVATE_DOCUMENT, message)
    return await read_shared_response(response, context, site_name)


async def read_shared_response(
    response: FetchedResponse, context: ReadContext, site_name: str
) -> Document:
    document = await context.read_response(response)
    return replace(document, kind=SourceKind.SHARED_DOCUMENT, site_name=site_name)
