"""Google Docs and GitHub pages, whose markup delimits the document exactly."""

from lxml.html import HtmlElement

from brefolio.sources.document import SourceKind
from brefolio.sources.extractors.html.blocks import read_blocks
from brefolio.sources.extractors.html.content import PageContent
from brefolio.sources.extractors.html.tree import find_text, has_match, select_first

_PUBLISHED_GOOGLE_DOCUMENT = "#banners ~ #contents, #header ~ #contents > .doc-content"
# Google Docs gives headings an id such as "h.4f1mdlm", and lists a class such as "lst-kix_8b2-0".
_GOOGLE_DOCS_MARKUP = 'body.doc-content, body > [id^="h."], body > [class*="lst-kix_"]'
_GITHUB_MARKDOWN = "article.markdown-body"


def read_shared_document(root: HtmlElement) -> PageContent | None:
    """Return None if the page is not a shared document."""
    return _read_google_document(root) or _read_github_markdown(root)


def _read_google_document(root: HtmlElement) -> PageContent | None:
    content = select_first(root, _PUBLISHED_GOOGLE_DOCUMENT)
    if content is None and has_match(root, _GOOGLE_DOCS_MARKUP):
        content = root
    if content is None:
        return None
    title = find_text(root, "title, p.title")
    return PageContent(
        read_blocks(content), SourceKind.SHARED_DOCUMENT, title, site_name="Google Docs"
    )


def _read_github_markdown(root: HtmlElement) -> PageContent | None:
    content = select_first(root, _GITHUB_MARKDOWN)
    # Many blog themes reuse GitHub's class name.
    if content is None or not has_match(root, 'meta[property="og:site_name"][content^=GitHub]'):
        return None
    title = find_text(content, "h1, h2") or find_text(root, "title")
    return PageContent(read_blocks(content), SourceKind.SHARED_DOCUMENT, title, site_name="GitHub")
