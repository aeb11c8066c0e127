"""Files, gists and repository READMEs on GitHub."""

import re
from http import HTTPStatus

from httpx2 import URL

from brefolio.sources.document import Document
from brefolio.sources.resolvers.resolver import ReadContext, Resolver
from brefolio.sources.resolvers.shared_documents import read_shared_response

_RAW_URL = "https://raw.githubusercontent.com"
_FILE_LINK = re.compile(r"(?:www\.)?github\.com/([^/]+/[^/]+)/(?:blob|raw)/(.+)")
_REPOSITORY_LINK = re.compile(r"(?:www\.)?github\.com/([^/]+/[^/]+?)(?:\.git)?(?:/tree/(.+?))?/?")
_GIST_LINK = re.compile(r"gist\.github\.com/([^/]+/[0-9a-f]+)/?")


def _get_location(url: URL) -> str:
    return url.host + url.raw_path.decode().partition("?")[0]


def _build_raw_url(url: URL) -> URL | None:
    location = _get_location(url)
    if match := _FILE_LINK.fullmatch(location):
        return URL(f"{_RAW_URL}/{match[1]}/{match[2]}")
    if match := _REPOSITORY_LINK.fullmatch(location):
        return URL(f"{_RAW_URL}/{match[1]}/{match[2] or 'HEAD'}/README.md")
    if match := _GIST_LINK.fullmatch(location):
        return URL(f"https://gist.githubusercontent.com/{match[1]}/raw")
    return None


async def _read_link(url: URL, context: ReadContext) -> Document | None:
    response = await context.fetcher.fetch_url(_build_raw_url(url) or url)
    if response.status == HTTPStatus.NOT_FOUND:
        # The page itself shows a README with another name, and redirects after a rename.
        return None
    return await read_shared_response(response, context, "GitHub")


RESOLVER = Resolver(matches=lambda url: _build_raw_url(url) is not None, read=_read_link)
