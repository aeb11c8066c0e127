"""Whole books and book chapters in HTML. All of their text is kept."""

import re

from lxml.html import HtmlElement

from brefolio.sources.document import SourceKind
from brefolio.sources.extractors.html.blocks import count_characters, read_blocks
from brefolio.sources.extractors.html.content import PageContent
from brefolio.sources.extractors.html.tree import (
    clear_elements,
    find_site_name,
    find_text,
    has_match,
)

_GUTENBERG_START_MARKER = re.compile(r"START\s+OF\s+TH(?:E|IS)\s+PROJECT\s+GUTENBERG")
_MAX_GUTENBERG_HEADER_LENGTH = 20_000
_EPUB_MARKUP = r"body[epub\:type], body > [epub\:type]"
_SITE_MARKUP = "nav, aside, form, article"
_MIN_UNMARKED_BOOK_LENGTH = 100_000
_BOILERPLATE = """
    nav, body > footer, [hidden], figcaption, .caption, .pagenum, .pageno, .linenum, .fnanchor,
    [role=doc-noteref], [role=doc-pagebreak]
"""


def read_book(root: HtmlElement) -> PageContent | None:
    """Return None if the page is not a book."""
    if not (_is_gutenberg_book(root) or has_match(root, _EPUB_MARKUP) or _is_long_text(root)):
        return None
    clear_elements(root, _BOILERPLATE)
    title = find_text(root, 'meta[name="dc.title"], head > title, h1')
    author = find_text(root, 'meta[name="author"]')
    return PageContent(read_blocks(root), SourceKind.BOOK, title, author, find_site_name(root))


def _is_gutenberg_book(root: HtmlElement) -> bool:
    text = root.xpath("string(body)")
    return bool(_GUTENBERG_START_MARKER.search(text, endpos=_MAX_GUTENBERG_HEADER_LENGTH))


def _is_long_text(root: HtmlElement) -> bool:
    """Return True for a book-length text that has no website around it."""
    if has_match(root, _SITE_MARKUP):
        return False
    return count_characters(read_blocks(root)) >= _MIN_UNMARKED_BOOK_LENGTH
