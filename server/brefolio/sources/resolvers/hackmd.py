"""HackMD, and its self-hosted relatives HedgeDoc and CodiMD."""

import re
from dataclasses import replace

from httpx2 import URL

from brefolio.sources.document import Document
from brefolio.sources.resolvers.resolver import ReadContext, Resolver
from brefolio.sources.resolvers.shared_documents import (
    fetch_shared_url,
    is_file_download,
    probe_download,
    read_shared_response,
)

_HACKMD_HOST = "hackmd.io"
_SELF_HOSTED_HOST = re.compile(r"hackmd|hedgedoc|codimd|^(?:md|notes?|pads?)\.")
_NOTE_PATH = re.compile(r"((?:/s|/@[\w.-]+)?/[\w-]+)(?:/edit|/download)?/?")


def _is_note_url(url: URL) -> bool:
    return bool(_SELF_HOSTED_HOST.search(url.host) and _NOTE_PATH.fullmatch(url.path))


async def _read_link(url: URL, context: ReadContext) -> Document | None:
    download_url = url.copy_with(path=_NOTE_PATH.sub(r"\1/download", url.path), query=None)
    is_hackmd = url.host == _HACKMD_HOST
    response = await (fetch_shared_url if is_hackmd else probe_download)(download_url, context)
    if not is_file_download(response) or not response.media_type.startswith("text/"):
        return None
    markdown = replace(response, content_type="text/markdown; charset=utf-8")
    return await read_shared_response(markdown, context, "HackMD" if is_hackmd else url.host)


RESOLVER = Resolver(matches=_is_note_url, read=_read_link)
