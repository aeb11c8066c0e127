"""Finds the links by which a Wikisource page lists its chapters or its editions."""

import re
from dataclasses import dataclass
from urllib.parse import unquote

from lxml.html import HtmlElement

from brefolio.sources.extractors.html.tree import get_text, select_all

_PAGE_HREF = re.compile(r"(?:\./|/wiki/)([^?#]+)(?:#.*)?")
# "Author:Name" has a namespace. "Walden: or, Life in the Woods" has none.
_NAMESPACE = re.compile(r"([^:/]+):\S")
_TRANSLATION_NAMESPACES = ("Translation", "Traduction", "Traducción", "Traduzione", "Tradução")
_SINGLE_PAGE_NAMES = (
    "texte entier",
    "full text",
    "single page",
    "texto completo",
    "testo completo",
)
_NAVIGATION_LINKS = """
    .ws-header a, .wst-header a, #headerContainer a, #headertemplate a, .headertemplate a,
    #subheader a, .footertemplate a, #ws-data a, .licenseContainer a, .printfooter a, .references a
"""
_SUMMARY_LINKS = "#ws-summary a, .ws-summary a"
_LIST_LINKS = "li a, dd a, td a"


@dataclass(frozen=True)
class PageLink:
    title: str
    label: str


def parse_href_title(href: str) -> str | None:
    """Return None for an external link, an interwiki link and a link to a missing page."""
    match = _PAGE_HREF.fullmatch(href)
    return unquote(match[1]).replace("_", " ").rstrip("/") if match else None


def is_work_title(title: str) -> bool:
    namespace = _NAMESPACE.match(title)
    return namespace is None or namespace[1] in _TRANSLATION_NAMESPACES


def is_subpage(title: str, parent_title: str) -> bool:
    return title.startswith(f"{parent_title}/")


class PageLinks:
    """The links from one page to other pages of the same wiki, in document order."""

    def __init__(self, content: HtmlElement, page_title: str) -> None:
        self._content = content
        self._page_title = page_title
        self._titles = {
            anchor: title
            for anchor in select_all(content, "a[href]:not(.new)")
            if (title := parse_href_title(anchor.get("href", ""))) and title != page_title
        }
        navigation = set(select_all(content, _NAVIGATION_LINKS))
        self._body_anchors = [
            anchor
            for anchor, title in self._titles.items()
            if anchor not in navigation
            and not self._is_single_page_title(title)
            and (is_work_title(title) or is_subpage(title, page_title))
        ]

    def find_single_page_title(self) -> str | None:
        return next(filter(self._is_single_page_title, self._titles.values()), None)

    def select_chapter_anchors(self, *, include_summary: bool) -> list[HtmlElement]:
        """Return the links to subpages, and those in the page's marked table of contents."""
        summary = set(select_all(self._content, _SUMMARY_LINKS)) if include_summary else set()
        return [
            anchor
            for anchor in self._body_anchors
            if anchor in summary or is_subpage(self._titles[anchor], self._page_title)
        ]

    def select_missing_subpage_anchors(self) -> list[HtmlElement]:
        """Return the links to chapters that nobody has transcribed yet."""
        anchors = select_all(self._content, "a.new")
        return [
            anchor for anchor in anchors if is_subpage(anchor.get("title", ""), self._page_title)
        ]

    def select_list_anchors(self) -> list[HtmlElement]:
        listed = set(select_all(self._content, _LIST_LINKS))
        return [anchor for anchor in self._body_anchors if anchor in listed]

    def merge_links(self, anchors: list[HtmlElement]) -> tuple[PageLink, ...]:
        """Return one link per page. A printed contents row links its number, title and page."""
        labels: dict[str, str] = {}
        for anchor in anchors:
            title = self._titles[anchor]
            labels[title] = max(labels.get(title, ""), get_text(anchor), key=len)
        return tuple(PageLink(title, label) for title, label in labels.items())

    def _is_single_page_title(self, title: str) -> bool:
        parent_title, _, name = title.rpartition("/")
        return parent_title == self._page_title and name.lower() in _SINGLE_PAGE_NAMES
