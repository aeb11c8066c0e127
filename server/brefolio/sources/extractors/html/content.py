"""The result of reading one page, before it is checked and becomes a `Document`."""

from dataclasses import dataclass

from brefolio.sources.document import SourceKind
from brefolio.sources.extractors.html.blocks import Block


@dataclass(frozen=True)
class PageContent:
    blocks: list[Block]
    kind: SourceKind
    title: str | None = None
    author: str | None = None
    site_name: str | None = None
