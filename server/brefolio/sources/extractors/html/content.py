"""The result of reading one page."""

from dataclasses import dataclass

from brefolio.sources.document import Document, SourceKind
from brefolio.sources.document_builder import DocumentBuilder
from brefolio.sources.extractors.html.blocks import Block


@dataclass(frozen=True)
class PageContent:
    blocks: list[Block]
    kind: SourceKind
    title: str | None = None
    author: str | None = None
    site_name: str | None = None

    def build_document(self) -> Document:
        builder = DocumentBuilder()
        for block in self.blocks:
            if block.heading_level:
                builder.add_heading(block.text, block.heading_level)
            else:
                builder.add_paragraph(block.text)
        return builder.build(
            self.kind, title=self.title, author=self.author, site_name=self.site_name
        )
