"""Parsing and querying of HTML trees."""

import re
from functools import cache

import cssselect
from lxml.etree import ErrorTypes, XPath
from lxml.html import HtmlElement, HTMLParser, document_fromstring
from w3lib.encoding import html_to_unicode

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason

# Browsers display the content that follows these tags, but libxml2 leaves it out of the tree.
_DOCUMENT_END_TAG = re.compile("</(?:body|html)>", re.IGNORECASE)


def parse_html(data: bytes, *, content_type: str | None, url: str | None) -> HtmlElement:
    """Return the root element. Raises `lxml.etree.ParserError` if `data` has no content."""
    _, markup = html_to_unicode(content_type, data, url=url)
    return parse_markup(markup)


def parse_markup(markup: str) -> HtmlElement:
    # Without `huge_tree`, libxml2 discards everything after 256 unclosed tags.
    parser = HTMLParser(encoding="utf-8", huge_tree=True, remove_comments=True, remove_pis=True)
    # lxml rejects a `str` that has an XML encoding declaration.
    root = document_fromstring(_DOCUMENT_END_TAG.sub("", markup).encode(), parser=parser)
    if parser.error_log.filter_types([ErrorTypes.ERR_RESOURCE_LIMIT]):
        raise JobError(
            JobErrorCode.URL_UNREADABLE,
            "HTML exceeds the parser's nesting limit, so its text would be incomplete",
            JobErrorReason.TOO_LARGE,
        )
    return root


@cache
def _compile_selectors(selectors: str) -> list[XPath]:
    # One XPath per selector, because libxml2 takes quadratic time to merge a union's matches.
    translator = cssselect.HTMLTranslator()
    return [XPath(translator.selector_to_xpath(item)) for item in cssselect.parse(selectors)]


def select_all(root: HtmlElement, selectors: str) -> list[HtmlElement]:
    """Return the matches of each comma-separated CSS selector, in the order of the selectors."""
    matches = (element for xpath in _compile_selectors(selectors) for element in xpath(root))
    return list(dict.fromkeys(matches))


def select_first(root: HtmlElement, selectors: str) -> HtmlElement | None:
    return next(iter(select_all(root, selectors)), None)


def has_match(root: HtmlElement, selectors: str) -> bool:
    return any(xpath(root) for xpath in _compile_selectors(selectors))


def get_text(element: HtmlElement) -> str:
    return " ".join(element.text_content().split())


def find_text(root: HtmlElement, selectors: str) -> str | None:
    """Return the first non-empty text among the matches. A `<meta>` gives its `content`."""
    texts = (match.get("content") or get_text(match) for match in select_all(root, selectors))
    return next(filter(None, texts), None)


def find_site_name(root: HtmlElement) -> str | None:
    return find_text(root, 'meta[property="og:site_name"]')


def clear_elements(root: HtmlElement, selectors: str) -> None:
    """Delete the content of the descendants of `root` that match `selectors`."""
    for element in select_all(root, selectors):
        if element is not root:
            element.clear(keep_tail=True)
