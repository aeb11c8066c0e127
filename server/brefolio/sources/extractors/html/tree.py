"""Parsing and querying of HTML trees."""

from functools import cache

from lxml.cssselect import CSSSelector
from lxml.html import HtmlElement, HTMLParser, document_fromstring
from w3lib.encoding import html_to_unicode


def parse_html(data: bytes, *, content_type: str | None, url: str | None) -> HtmlElement:
    """Return the root element. Raises `lxml.etree.ParserError` if `data` has no content."""
    _, markup = html_to_unicode(content_type, data, url=url)
    # Without `huge_tree`, libxml2 discards everything after 256 unclosed tags.
    parser = HTMLParser(encoding="utf-8", huge_tree=True, remove_comments=True, remove_pis=True)
    # lxml rejects a `str` that has an XML encoding declaration.
    return document_fromstring(markup.encode(), parser=parser)


@cache
def _compile_selector(selector: str) -> CSSSelector:
    return CSSSelector(selector, translator="html")


def select_all(root: HtmlElement, selector: str) -> list[HtmlElement]:
    return _compile_selector(selector)(root)


def select_first(root: HtmlElement, selector: str) -> HtmlElement | None:
    return next(iter(select_all(root, selector)), None)


def has_match(root: HtmlElement, selector: str) -> bool:
    return bool(select_all(root, selector))


def get_text(element: HtmlElement) -> str:
    return " ".join(element.text_content().split())


def find_text(root: HtmlElement, selector: str) -> str | None:
    """Return the first non-empty text among the matches. A `<meta>` gives its `content`."""
    texts = (element.get("content") or get_text(element) for element in select_all(root, selector))
    return next(filter(None, texts), None)


def remove_elements(root: HtmlElement, selector: str) -> None:
    """Remove the descendants of `root` that match `selector`, and keep the text after them."""
    for element in select_all(root, selector):
        if element is not root:
            element.drop_tree()
