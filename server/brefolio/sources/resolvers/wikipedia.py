"""Wikipedia, in any language."""

from dataclasses import replace

from httpx2 import URL

from brefolio.sources.document import Document, SourceKind
from brefolio.sources.fetching.hosts import is_in_domain
from brefolio.sources.resolvers.mediawiki import build_content_url, get_wiki_host
from brefolio.sources.resolvers.resolver import ReadContext, Resolver

_DOMAIN = "wikipedia.org"


async def _read_link(url: URL, context: ReadContext) -> Document:
    host = get_wiki_host(url)
    # Wikipedia itself sends a link without a language to the English wiki.
    content_url = build_content_url(f"en.{_DOMAIN}" if host == _DOMAIN else host, url)
    document = await context.read_response(await context.fetcher.fetch_url(content_url))
    return replace(document, kind=SourceKind.ENCYCLOPEDIA, site_name="Wikipedia")


RESOLVER = Resolver(matches=lambda url: is_in_domain(url, _DOMAIN), read=_read_link)
