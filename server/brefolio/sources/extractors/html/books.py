"""Whole books and book chapters in HTML. All of their text is kept."""

from lxml.html import HtmlElement

from brefolio.sources.document import SourceKind
from brefolio.sources.extractors.html.blocks import read_blocks
from brefolio.sources.extractors.html.content import PageContent
from brefolio.sources.extractors.html.tree import find_text, remove_elements


def read_book(root: HtmlElement) -> PageContent | None:
    if "Project Gutenberg" not in root.text_content()[:20000]:
        return None
    remove_elements(root, ".pagenum, .pageno, .fnanchor, .caption, figcaption, nav")
    return PageContent(read_blocks(root), SourceKind.BOOK, title=find_text(root, "h1"))
