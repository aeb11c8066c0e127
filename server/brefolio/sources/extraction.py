"""Bytes of any supported format to `Document`."""

from dataclasses import replace
from functools import partial

import chardet

from brefolio.sources.document import Document, SourceKind
from brefolio.sources.isolation import run_isolated
from brefolio.sources.pasted_text import parse_pasted_text


def parse_document(
    data: bytes, *, content_type: str | None, file_name: str | None = None, url: str | None = None
) -> Document:
    if url and "html" in (content_type or ""):
        from brefolio.sources.extractors.html import extract_html

        return extract_html(data, content_type=content_type, url=url)
    encoding = chardet.detect(data, max_bytes=len(data), prefer_superset=True)["encoding"]
    return replace(parse_pasted_text(data.decode(encoding or "utf-8")), kind=SourceKind.FILE)


async def extract_document(
    data: bytes, *, content_type: str | None, file_name: str | None = None, url: str | None = None
) -> Document:
    """Run `parse_document` in an isolated process."""
    return await run_isolated(
        partial(parse_document, content_type=content_type, file_name=file_name, url=url), data
    )
