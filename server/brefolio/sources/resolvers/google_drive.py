"""Files on Google Drive."""

import re

from httpx2 import URL

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.document import Document
from brefolio.sources.resolvers.resolver import ReadContext, Resolver
from brefolio.sources.resolvers.shared_documents import (
    fetch_shared_url,
    is_file_download,
    read_shared_file,
)
from brefolio.sources.responses import create_unreadable_error

_HOSTS = ("drive.google.com", "drive.usercontent.google.com")
_FILE_PATH = re.compile(r"/file(?:/u/\d+)?/d/([\w-]+)")
_REASONS_BY_PAGE_MARKER = {
    # The virus scan warning, which only files far above the size limit get.
    b'id="download-form"': JobErrorReason.TOO_LARGE,
    # The file's download quota is used up.
    b'class="uc-error-subcaption"': JobErrorReason.BLOCKED,
}


def _is_drive_url(url: URL) -> bool:
    is_older_form = url.host == "docs.google.com" and url.path.startswith(
        ("/file/", "/uc", "/open")
    )
    return url.host in _HOSTS or is_older_form


async def _read_link(url: URL, context: ReadContext) -> Document | None:
    path_match = _FILE_PATH.search(url.path)
    file_id = path_match[1] if path_match else url.params.get("id")
    if not file_id or "folder" in url.path:
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, "link names no single file")
    parameters = {"export": "download", "id": file_id}
    if resource_key := url.params.get("resourcekey"):
        parameters["resourcekey"] = resource_key
    response = await fetch_shared_url(
        URL("https://drive.google.com/uc", params=parameters), context
    )

    for marker, reason in _REASONS_BY_PAGE_MARKER.items():
        if response.is_html and marker in response.body:
            raise create_unreadable_error(
                reason, "Drive answered with a notice instead of the file"
            )
    if url.path == "/open" and not is_file_download(response):
        # The id may be that of a Google Docs document, to which this link redirects.
        return None
    return await read_shared_file(response, context, "Google Drive")


RESOLVER = Resolver(matches=_is_drive_url, read=_read_link)
