"""Google Docs and Slides. The editor is a JavaScript application, so the export is read."""

import re
from dataclasses import replace
from pathlib import PurePosixPath

from httpx2 import URL

from brefolio.core.job_errors import JobError, JobErrorReason
from brefolio.sources.document import Document
from brefolio.sources.document_builder import normalize_text
from brefolio.sources.resolvers.resolver import ReadContext, Resolver
from brefolio.sources.resolvers.shared_documents import (
    fetch_shared_url,
    read_shared_file,
    read_shared_response,
)
from brefolio.sources.responses import FetchedResponse, create_unreadable_error

_SITE_NAME = "Google Docs"
_DOCUMENT_PATH = re.compile(
    r"(?:/a/[^/]+|/u/\d+)?/(?P<product>document|presentation)(?:/u/\d+)?"
    r"/d/(?P<published>e/)?(?P<id>[\w-]+)(?:/.*)?"
)


async def _read_link(url: URL, context: ReadContext) -> Document:
    match = _DOCUMENT_PATH.fullmatch(url.path)
    if match is None or (match["published"] and match["product"] != "document"):
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, "link names no text document")
    if match["published"]:
        # A published document has no export.
        page_url = URL(f"https://docs.google.com/document/d/e/{match['id']}/pub")
        page = await fetch_shared_url(page_url, context)
        return await read_shared_response(page, context, _SITE_NAME)

    export_url = URL(f"https://docs.google.com/{match['product']}/d/{match['id']}/export")
    if resource_key := url.params.get("resourcekey"):
        export_url = export_url.copy_set_param("resourcekey", resource_key)
    # The editor adds the first tab to every link, so only another tab is a choice.
    if (tab := url.params.get("tab")) and tab != "t.0":
        export_url = export_url.copy_set_param("tab", tab)
    export = await _fetch_export(export_url, context, has_markdown=match["product"] == "document")
    document = await read_shared_file(export, context, _SITE_NAME)
    title = normalize_text(PurePosixPath(export.file_name or "").stem)
    return replace(document, title=title or document.title)


async def _fetch_export(url: URL, context: ReadContext, *, has_markdown: bool) -> FetchedResponse:
    """Markdown keeps the headings, but its embedded images can exceed the size limit."""
    if has_markdown:
        try:
            return await fetch_shared_url(url.copy_set_param("format", "md"), context)
        except JobError as error:
            if error.reason is not JobErrorReason.TOO_LARGE:
                raise
    return await fetch_shared_url(url.copy_set_param("format", "txt"), context)


RESOLVER = Resolver(matches=lambda url: url.host == "docs.google.com", read=_read_link)
