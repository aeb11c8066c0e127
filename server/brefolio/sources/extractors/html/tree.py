"""Parsing and querying of HTML trees."""

from collections.abc import Iterator
from functools import cache

import cssselect
from lxml.etree import XPath
from lxml.html import HtmlElement, HTMLParser, document_fromstring


def parse_markup(markup: str) -> HtmlElement:
    """Return the root element. Raises `lxml.etree.ParserError` if `markup` has no content."""
    # Without `huge_tree`, libxml2 discards everything after 256 unclosed tags.
    parser = HTMLParser(encoding="utf-8", huge_tree=True, remove_comments=True, remove_pis=True)
    # lxml rejects a `str` that has an XML encoding declaration.
    return document_fromstring(markup.encode(), parser=parser)


@cache
def _compile_selectors(selectors: str) -> list[XPath]:
    # One XPath per selector, because libxml2 takes quadratic time to merge a union's matches.
    translator = cssselect.HTMLTranslator()
    return [XPath(translator.selector_to_xpath(item)) for item in cssselect.parse(selectors)]


def select_all(root: HtmlElement, selectors: str) -> Iterator[HtmlElement]:
    """Yield the matches of each comma-separated CSS selector, in the order of the selectors."""
    for xpath in _compile_selectors(selectors):
        yield from xpath(root)


def select_first(root: HtmlElement, selectors: str) -> HtmlElement | None:
    return next(select_all(root, selectors), None)


def has_match(root: HtmlElement, selectors: str) -> bool:
    return select_first(root, selectors) is not None


def find_text(root: HtmlElement, selectors: str) -> str | None:
    """Return the first non-blank text among the matches. A `<meta>` gives its `content`."""
    for element in select_all(root, selectors):
        if text := " ".join(element.get("content", element.text_content()).split()):
            return text
    return None


def clear_elements(root: HtmlElement, selectors: str) -> None:
    """Delete the content of the descendants of `root` that match `selectors`."""
    for element in select_all(root, selectors):
        if element is not root:
            element.clear(keep_tail=True)
