"""Joins the pages of a Wikisource work into one document with a heading for each chapter."""

from collections.abc import Iterator, Mapping
from dataclasses import replace

from brefolio.sources.document import Document, SourceKind
from brefolio.sources.document_builder import DocumentBuilder
from brefolio.sources.resolvers.wikisource.page import WikisourcePage
from brefolio.sources.resolvers.wikisource.page_links import PageLink, is_subpage

_DUPLICATE_SAMPLE_LENGTH = 300


def list_chapter_links(page: WikisourcePage) -> tuple[PageLink, ...]:
    """Inside a collection, a piece that has several editions is read in the first."""
    return page.links[:1] if page.is_edition_list else page.links


def join_pages(index: WikisourcePage, pages: Mapping[str, WikisourcePage]) -> Document:
    builder = DocumentBuilder()
    chapters = list(_walk_chapters(index, pages, 1, {index.title}, set()))
    # The headings of a title page would outrank or compete with the chapters.
    builder.add_document(replace(index.document, headings=()) if chapters else index.document)
    for link, page, level in chapters:
        builder.start_section(_choose_title(link, page.document), level)
        inner_headings = tuple(
            replace(heading, level=level + heading.level)
            for heading in page.document.headings
            if heading.offset > 0
        )
        builder.add_document(replace(page.document, headings=inner_headings))
    return builder.build(SourceKind.BOOK, title=index.document.title, author=index.document.author)


def _walk_chapters(
    parent: WikisourcePage,
    pages: Mapping[str, WikisourcePage],
    level: int,
    visited_titles: set[str],
    ancestor_listed_titles: set[str],
) -> Iterator[tuple[PageLink, WikisourcePage, int]]:
    # A page that an ancestor lists keeps its position there, unless it is a subpage of `parent`.
    links = [
        link
        for link in list_chapter_links(parent)
        if link.title not in ancestor_listed_titles or is_subpage(link.title, parent.title)
    ]
    listed_titles = ancestor_listed_titles | {link.title for link in links}
    for link in links:
        page = pages.get(link.title)
        if page and page.is_edition_list:
            page = pages.get(page.links[0].title) if page.links else None
        if page is None or page.title in visited_titles or _is_included_in(page, parent):
            continue
        visited_titles.add(page.title)
        yield link, page, level
        yield from _walk_chapters(page, pages, level + 1, visited_titles, listed_titles)


def _is_included_in(page: WikisourcePage, parent: WikisourcePage) -> bool:
    """Some pages show the full text of the chapters that they link to."""
    sample = page.document.text[-_DUPLICATE_SAMPLE_LENGTH:]
    return len(sample) == _DUPLICATE_SAMPLE_LENGTH and sample in parent.document.text


def _choose_title(link: PageLink, document: Document) -> str:
    """Take the fuller of the page's opening heading and its entry in the table of contents."""
    is_page_number = link.label.isdecimal()
    label = link.title.rpartition("/")[2] if is_page_number or not link.label else link.label
    opening_titles = [heading.title for heading in document.headings if heading.offset == 0]
    return max([*opening_titles, label], key=len)
