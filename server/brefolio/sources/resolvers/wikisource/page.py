"""Parses one Wikisource page, as Parsoid HTML or with the site's skin, in an isolated process."""

import re
from dataclasses import dataclass

from lxml.html import HtmlElement

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.document import Document, SourceKind
from brefolio.sources.extractors.html.mediawiki import read_mediawiki_page
from brefolio.sources.extractors.html.tree import get_text, has_match, select_all, select_first
from brefolio.sources.resolvers.markup import parse_response_html
from brefolio.sources.resolvers.wikisource.page_links import (
    PageLink,
    PageLinks,
    is_work_title,
    parse_href_title,
)
from brefolio.sources.responses import FetchedResponse, create_unreadable_error

_CONTENT = "#mw-content-text, body.mw-parser-output"
_CANONICAL_LINK = 'link[rel="dc:isVersionOf"], link[rel="canonical"]'
_MAIN_NAMESPACE = 'meta[property="mw:pageNamespace"][content="0"], body.ns-0'
_DISAMBIGUATION = 'meta[property="mw:PageProp/disambiguation"]'
_CATEGORY_LINKS = 'link[rel="mw:PageProp/Category"], #catlinks a'
_EDITION_CATEGORY = re.compile(r"[^:]+:(?:Versions pages|Translations pages|Éditions multiples)")
_CONTENTS_ROW_TAGS = ("li", "dd", "tr", "p", "div")
_MAX_CONTENTS_ROW_TEXT_LENGTH = 200
_MIN_CHAPTER_PROSE_LENGTH = 2_000
_MAX_LIST_PAGE_PROSE_LENGTH = 200
_PROSE_TEXT_XPATH = """.//text()[not(ancestor::*[
    self::a or self::li or self::style or self::tr[td/a] or @id="headertemplate"
    or contains(@class, "ws-noexport") or contains(@class, "licenseContainer")
])]"""


@dataclass(frozen=True)
class WikisourcePage:
    title: str
    """The title after redirects."""
    document: Document
    """The page's own text, without its table of contents. It may be empty."""
    links: tuple[PageLink, ...] = ()
    """The chapters in reading order, or the editions if `is_edition_list`."""
    is_edition_list: bool = False
    single_page_title: str | None = None


def parse_page(response: FetchedResponse) -> WikisourcePage:
    root = parse_response_html(response)
    title = _find_title(root)
    content = select_first(root, _CONTENT)
    if content is None or not (has_match(root, _MAIN_NAMESPACE) or is_work_title(title)):
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, "wiki page is not a work")

    links = PageLinks(content, title)
    prose_length = sum(len(text.strip()) for text in content.xpath(_PROSE_TEXT_XPATH))
    # A chapter may repeat the table of contents of its book.
    is_chapter = "/" in title and prose_length >= _MIN_CHAPTER_PROSE_LENGTH
    anchors = links.select_chapter_anchors(include_summary=not is_chapter)
    is_edition_list = _is_marked_as_edition_list(root)
    if not anchors and (is_edition_list or prose_length <= _MAX_LIST_PAGE_PROSE_LENGTH):
        listed_anchors = links.select_list_anchors()
        if is_edition_list or len(listed_anchors) > 1:
            anchors = listed_anchors
            is_edition_list = is_edition_list or _are_editions(links.merge_links(anchors), title)
    page_links = links.merge_links(anchors)
    if is_edition_list:
        return WikisourcePage(title, Document("", SourceKind.BOOK), page_links, is_edition_list)
    _remove_contents_rows(anchors + links.select_missing_subpage_anchors())
    document = _read_text(root, response)
    return WikisourcePage(title, document, page_links, False, links.find_single_page_title())


def _find_title(root: HtmlElement) -> str:
    link = select_first(root, _CANONICAL_LINK)
    _, separator, path = ("" if link is None else link.get("href", "")).partition("/wiki/")
    if title := parse_href_title(separator + path):
        return title
    raise create_unreadable_error(JobErrorReason.UNSUPPORTED, "wiki page has no canonical link")


def _is_marked_as_edition_list(root: HtmlElement) -> bool:
    categories = (
        parse_href_title(link.get("href", "")) for link in select_all(root, _CATEGORY_LINKS)
    )
    return has_match(root, _DISAMBIGUATION) or any(
        _EDITION_CATEGORY.fullmatch(category) for category in categories if category
    )


def _are_editions(links: tuple[PageLink, ...], title: str) -> bool:
    """Editions repeat the title of the work. The pieces of a collection have their own."""
    work_title = title.partition(" (")[0]
    edition_count = sum(work_title in link.title or work_title in link.label for link in links)
    return edition_count * 2 > len(links)


def _count_unlinked_characters(element: HtmlElement) -> int:
    excluded_length = sum(len(get_text(match)) for match in select_all(element, "a, style"))
    return len(get_text(element)) - excluded_length


def _remove_contents_rows(anchors: list[HtmlElement]) -> None:
    rows = (next(anchor.iterancestors(*_CONTENTS_ROW_TAGS), None) for anchor in anchors)
    for row in dict.fromkeys(rows):
        if row is None or has_match(row, "#ws-data, div p"):
            continue
        if _count_unlinked_characters(row) <= _MAX_CONTENTS_ROW_TEXT_LENGTH:
            row.drop_tree()


def _read_text(root: HtmlElement, response: FetchedResponse) -> Document:
    """Unlike `extract_html`, accept a text of any length: a short poem is part of its book."""
    content = read_mediawiki_page(root, str(response.url))
    if content is None:
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, "page is not from MediaWiki")
    return content.build_document()
