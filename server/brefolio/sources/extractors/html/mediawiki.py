"""Wikipedia, Wikisource and other MediaWiki sites, as Parsoid HTML or as skinned pages."""

from urllib.parse import urlsplit

from lxml.html import HtmlElement

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason
from brefolio.sources.document import SourceKind
from brefolio.sources.extractors.html.blocks import read_blocks
from brefolio.sources.extractors.html.content import PageContent
from brefolio.sources.extractors.html.sections import (
    END_MATTER_TITLES,
    remove_empty_sections,
    remove_sections,
)
from brefolio.sources.extractors.html.tree import (
    clear_elements,
    find_site_name,
    find_text,
    has_match,
    select_first,
)

_CONTENT = "#mw-content-text, body.mw-parser-output, body.parsoid-body"
_MISSING_PAGE = ".noarticletext"
_RESTRICTED_PAGE = ".permissions-errors, #userloginForm"
# Only Parsoid prints the page property. Skinned pages have each wiki's own notice.
_DISAMBIGUATION = """
    meta[property="mw:PageProp/disambiguation"], #disambigbox, #disambig, #homonymie,
    #Vorlage_Begriffsklaerung, .avviso-disambigua
"""
_WIKISOURCE_MARKUP = "#ws-data, .prp-pages-output"
_INTERFACE = """
    header, .mw-editsection, .pcs-edit-section-link-container, .printfooter, .catlinks, #toc, .toc,
    .noprint, .metadata, .ambox, .mw-empty-elt, [class*=navbox], [role=navigation], .reference,
    .mw-ref, .references, .reflist, .mw-references-wrap, figure, .thumb, .gallery, .sortkey,
    span[style*="display:none"]:not(.mwe-math-mathml-a11y)
"""
_ENCYCLOPEDIA_BOILERPLATE = """
    [class*=infobox], .sinottico, .taxobox, .sidebar, .hatnote, .dablink, .rellink, [role=note],
    .shortdescription, .bandeau-container, .homonymie, .sistersitebox, .side-box, .refbegin,
    .navigation-not-searchable, .NavFrame, .pcs-collapse-table-collapsed-container,
    .pcs-collapse-table-collapsed-bottom, #coordinates, .float-right, .floatright, .clade
"""
_WIKISOURCE_BOILERPLATE = """
    .ws-noexport, .pagenum, .ws-pagenum, .ws-header, .wst-header, .headertemplate, #headertemplate,
    .licenseContainer, .licensetpl
"""


def read_mediawiki_page(root: HtmlElement, url: str | None) -> PageContent | None:
    """Return None if the page is not from MediaWiki."""
    content = select_first(root, _CONTENT)
    if content is None:
        return None
    host = urlsplit(url or "").hostname or ""
    is_wikisource = f".{host}".endswith(".wikisource.org") or has_match(content, _WIKISOURCE_MARKUP)
    _raise_for_non_article(root, is_wikisource=is_wikisource)
    if is_wikisource:
        return _read_wikisource_page(root, content)
    site_name = "Wikipedia" if host.endswith(".wikipedia.org") else find_site_name(root)
    return _read_encyclopedia_page(root, content, site_name)


def _raise_for_non_article(root: HtmlElement, *, is_wikisource: bool) -> None:
    # Wikisource marks a list of a work's editions as a disambiguation page.
    list_reason = JobErrorReason.EDITION_LIST if is_wikisource else JobErrorReason.DISAMBIGUATION
    for selector, reason in (
        (_MISSING_PAGE, JobErrorReason.NOT_FOUND),
        (_RESTRICTED_PAGE, JobErrorReason.LOGIN_REQUIRED),
        (_DISAMBIGUATION, list_reason),
    ):
        if has_match(root, selector):
            raise JobError(JobErrorCode.URL_UNREADABLE, "MediaWiki page is not an article", reason)


def _read_encyclopedia_page(
    root: HtmlElement, content: HtmlElement, site_name: str | None
) -> PageContent:
    title = _find_page_title(root)
    clear_elements(content, f"{_INTERFACE}, {_ENCYCLOPEDIA_BOILERPLATE}")
    blocks = remove_empty_sections(remove_sections(read_blocks(content), END_MATTER_TITLES))
    return PageContent(blocks, SourceKind.ENCYCLOPEDIA, title, site_name=site_name)


def _read_wikisource_page(root: HtmlElement, content: HtmlElement) -> PageContent:
    # The metadata is inside the header, which is removed next.
    title = find_text(content, "#ws-title, .ws-title") or _find_page_title(root)
    author = find_text(content, "#ws-author, .ws-author")
    clear_elements(content, f"{_INTERFACE}, {_WIKISOURCE_BOILERPLATE}")
    return PageContent(read_blocks(content), SourceKind.BOOK, title, author, "Wikisource")


def _find_page_title(root: HtmlElement) -> str | None:
    return find_text(root, "#firstHeading, title")
