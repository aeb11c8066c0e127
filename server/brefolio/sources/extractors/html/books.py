"""Whole books and book chapters in HTML. All of their text is kept."""

import re

from lxml.html import HtmlElement

from brefolio.sources.document import SourceKind
from brefolio.sources.extractors.html.blocks import read_blocks
from brefolio.sources.extractors.html.content import PageContent
from brefolio.sources.extractors.html.tree import clear_elements, find_text, has_match

_GUTENBERG_START_MARKER = re.compile(r"\*\*\* ?START OF TH(?:E|IS) PROJECT GUTENBERG", re.I)
_MAX_GUTENBERG_HEADER_LENGTH = 20_000
_EPUB_MARKUP = r"[epub\:type]"
_MIN_UNMARKED_BOOK_LENGTH = 50_000
_SITE_MARKUP = "nav, aside, form, article"
_BOILERPLATE = """
    body > header, body > footer, nav, figcaption, .caption, .pagenum, .pageno, .linenum,
    .fnanchor, [role=doc-noteref], [role=doc-pagebreak]
"""


def read_book(root: HtmlElement) -> PageContent | None:
    """Return None if the page is not a book."""
    if not _is_book(root):
        return None
    title = (
        find_text(root, 'meta[name="dc.title"]')
        or find_text(root, "h1")
        or find_text(root, "title")
    )
    author = find_text(root, 'meta[name="author"]')
    clear_elements(root, _BOILERPLATE)
    return PageContent(read_blocks(root), SourceKind.BOOK, title, author)


def _is_book(root: HtmlElement) -> bool:
    text = root.xpath("normalize-space(body)")
    if _GUTENBERG_START_MARKER.search(text, endpos=_MAX_GUTENBERG_HEADER_LENGTH):
        return True
    if has_match(root, _EPUB_MARKUP):
        return True
    return (
        not has_match(root, _SITE_MARKUP)
        and root.xpath("count(//p)") > 100
        and len(text) >= _MIN_UNMARKED_BOOK_LENGTH
    )
