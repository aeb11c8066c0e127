"""Articles, blog posts and any page without a more specific reader."""

from lxml.html import HtmlElement
from trafilatura import extract, extract_metadata

from brefolio.sources.document import SourceKind
from brefolio.sources.extractors.html.blocks import read_blocks
from brefolio.sources.extractors.html.content import PageContent
from brefolio.sources.extractors.html.tree import parse_html


def read_article(root: HtmlElement, url: str | None) -> PageContent:
    metadata = extract_metadata(root, url, extensive=False)
    markup = extract(root, url=url, include_comments=False, output_format="html") or "<p></p>"
    blocks = read_blocks(parse_html(markup.encode(), content_type=None, url=None))
    return PageContent(
        blocks, SourceKind.ARTICLE, metadata.title, metadata.author, metadata.sitename
    )
