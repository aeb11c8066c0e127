"""Etherpad, which runs on any host, such as those of Framapad."""

import re
from urllib.parse import quote

from httpx2 import URL

from brefolio.sources.document import Document
from brefolio.sources.resolvers.resolver import ReadContext, Resolver
from brefolio.sources.resolvers.shared_documents import (
    is_file_download,
    probe_download,
    read_shared_response,
)

_PAD_PATH = re.compile(r"((?:/[\w-]+)?/p/[^/?#]+)(?:/timeslider)?/?")


async def _read_link(url: URL, context: ReadContext) -> Document | None:
    export_path = quote(_PAD_PATH.sub(r"\1/export/txt", url.path))
    export_url = url.copy_with(path=export_path, query=None)
    response = await probe_download(export_url, context)
    # Blog platforms use /p/ for their posts too.
    if not is_file_download(response) or response.media_type != "text/plain":
        return None
    return await read_shared_response(response, context, "Etherpad")


RESOLVER = Resolver(matches=lambda url: bool(_PAD_PATH.fullmatch(url.path)), read=_read_link)
