"""Dropbox. The preview page has no text, so the file is downloaded."""

from httpx2 import URL

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.document import Document
from brefolio.sources.resolvers.resolver import ReadContext, Resolver
from brefolio.sources.resolvers.shared_documents import fetch_shared_url, read_shared_file
from brefolio.sources.responses import create_unreadable_error

_HOSTS = ("dropbox.com", "www.dropbox.com")
_FILE_PREFIXES = ("/s/", "/scl/fi/")
_DIRECTORY_PREFIXES = ("/sh/", "/scl/fo/")
_FILE_SUFFIXES = (".pdf", ".docx", ".md", ".txt")


def _is_share_url(url: URL) -> bool:
    return url.host in _HOSTS and url.path.startswith(_FILE_PREFIXES + _DIRECTORY_PREFIXES)


async def _read_link(url: URL, context: ReadContext) -> Document:
    # A link to one file inside a shared directory ends with that file's name.
    if url.path.startswith(_DIRECTORY_PREFIXES) and not url.path.lower().endswith(_FILE_SUFFIXES):
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, "link names a directory")
    download_url = url.copy_remove_param("raw").copy_set_param("dl", "1")
    return await read_shared_file(await fetch_shared_url(download_url, context), context, "Dropbox")


RESOLVER = Resolver(matches=_is_share_url, read=_read_link)
