"""Internet Archive. An item's metadata lists its files, and one of them is the text."""

import re
from dataclasses import replace
from urllib.parse import quote

from httpx2 import URL
from pydantic import BaseModel, Field, ValidationError

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.document import Document, SourceKind
from brefolio.sources.document_builder import normalize_text
from brefolio.sources.isolation import run_isolated
from brefolio.sources.library_cache import DOCUMENT_ADAPTER
from brefolio.sources.resolvers.resolver import ReadContext, Resolver
from brefolio.sources.responses import FetchedResponse, create_unreadable_error

_HOSTS = ("archive.org", "www.archive.org")
_ITEM_PATH = re.compile(r"/(?:details|download|embed|metadata|stream)/[\w@][\w.-]*(?:/.*)?")
_OCR_FORMAT = "DjVuTXT"
# In order of preference. Beside a scan, a "Text" file is usually a note and not the work.
_TEXT_FORMATS = (_OCR_FORMAT, "Text", "Word Document", "Text PDF")
_FILE_SUFFIX = re.compile(r"(?:_djvu|_text)?\.\w{2,4}$")


class ItemFile(BaseModel):
    name: str
    format: str = ""
    size: int = 0
    private: bool = False


class ItemMetadata(BaseModel):
    title: str | list[str] = ""
    creator: str | list[str] = ""
    mediatype: str = ""
    is_restricted: bool = Field(default=False, alias="access-restricted-item")


class Item(BaseModel):
    metadata: ItemMetadata | None = None
    files: list[ItemFile] = []
    is_dark: bool = False


def parse_item(response: FetchedResponse) -> tuple[ItemMetadata, list[ItemFile]]:
    """Return the metadata and the public files of an item that may be read, or raise JobError."""
    try:
        item = Item.model_validate_json(response.body)
    except ValidationError:
        message = "item metadata does not match its schema"
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, message) from None
    if item.is_dark or item.metadata is None:
        raise create_unreadable_error(JobErrorReason.NOT_FOUND, "item is unknown or withdrawn")
    if item.metadata.mediatype != "texts":
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, "item is not a text")
    if item.metadata.is_restricted:
        raise create_unreadable_error(JobErrorReason.LOGIN_REQUIRED, "item is for lending only")
    return item.metadata, [file for file in item.files if not file.private]


def select_text_file(files: list[ItemFile], linked_name: str) -> ItemFile:
    """Choose among the formats of the file that the link names, or else among all files."""
    texts = [file for file in files if file.format in _TEXT_FORMATS]
    if not texts:
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, "item has no public text file")
    # The online reader appends its position to the name, as in "volume2/page/n5/mode/2up".
    linked_stem = _FILE_SUFFIX.sub("", linked_name) + "/"
    linked = [file for file in texts if linked_stem.startswith(_FILE_SUFFIX.sub("/", file.name))]
    return min(linked or texts, key=_rank_file)


def _rank_file(file: ItemFile) -> tuple[int, int, str]:
    # Several scans are volumes, and the site opens the first. Otherwise the largest is the work.
    size_rank = 0 if file.format == _OCR_FORMAT else -file.size
    return _TEXT_FORMATS.index(file.format), size_rank, file.name


def _is_item_url(url: URL) -> bool:
    return url.host in _HOSTS and _ITEM_PATH.fullmatch(url.path) is not None


async def _read_link(url: URL, context: ReadContext) -> Document:
    _, _, identifier, *name_segments = url.path.split("/")
    linked_name = "/".join(name_segments)
    return await context.cache.get_or_load(
        f"internet-archive:{identifier}/{linked_name}",
        DOCUMENT_ADAPTER,
        lambda: _download_item(quote(identifier), linked_name, context),
    )


async def _download_item(identifier: str, linked_name: str, context: ReadContext) -> Document:
    response = await context.fetch_readable(URL(f"https://archive.org/metadata/{identifier}"))
    metadata, files = await run_isolated(parse_item, response)
    file = select_text_file(files, linked_name)
    file_url = URL(f"https://archive.org/download/{identifier}/{quote(file.name)}")
    document = await context.read_response(await context.fetcher.fetch_url(file_url))
    return replace(
        document,
        kind=SourceKind.BOOK,
        title=_get_first_value(metadata.title) or document.title,
        author=_get_first_value(metadata.creator) or document.author,
        site_name="Internet Archive",
    )


def _get_first_value(field: str | list[str]) -> str:
    return normalize_text(field if isinstance(field, str) else next(iter(field), ""))


RESOLVER = Resolver(matches=_is_item_url, read=_read_link)
