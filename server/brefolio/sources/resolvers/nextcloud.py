"""Public share links of Nextcloud, which runs on any host."""

import re
from http import HTTPStatus

from httpx2 import URL

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.document import Document
from brefolio.sources.resolvers.resolver import ReadContext, Resolver
from brefolio.sources.resolvers.shared_documents import probe_download, read_shared_response
from brefolio.sources.responses import FetchedResponse, create_unreadable_error

_SHARE_PATH = re.compile(r"((?:/[\w-]+)?)(?:/index\.php)?/s/([A-Za-z0-9]{15,32})(?:/download)?/?")


async def _read_link(url: URL, context: ReadContext) -> Document | None:
    dav_url = url.copy_with(path=_SHARE_PATH.sub(r"\1/public.php/dav/files/\2", url.path))
    # Older servers only have this route, which version 31 deprecates.
    legacy_url = url.copy_with(path=_SHARE_PATH.sub(r"\1/index.php/s/\2/download", url.path))
    for download_url in (dav_url, legacy_url):
        response = await probe_download(download_url, context)
        if response.status == HTTPStatus.OK and response.file_name:
            return await read_shared_response(response, context, "Nextcloud")
        if _asks_for_password(response):
            message = "share is protected by a password"
            raise create_unreadable_error(JobErrorReason.PRIVATE_DOCUMENT, message)
    return None


def _asks_for_password(response: FetchedResponse) -> bool:
    if response.status == HTTPStatus.UNAUTHORIZED:
        return response.media_type == "application/xml"
    return "/authenticate" in response.url.path


RESOLVER = Resolver(matches=lambda url: bool(_SHARE_PATH.fullmatch(url.path)), read=_read_link)
