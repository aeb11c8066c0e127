"""Selects the reader for a page and builds the `Document`."""

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason
from brefolio.sources.document import Document
from brefolio.sources.document_builder import DocumentBuilder
from brefolio.sources.extractors.html.articles import read_article
from brefolio.sources.extractors.html.books import read_book
from brefolio.sources.extractors.html.tree import parse_html


def extract_html(data: bytes, *, content_type: str | None, url: str | None) -> Document:
    """Return the page's main text. Raises `JobError` with `url_unreadable` and a reason."""
    root = parse_html(data, content_type=content_type, url=url)
    content = read_book(root) or read_article(root, url)
    builder = DocumentBuilder()
    for block in content.blocks:
        if block.heading_level:
            builder.add_heading(block.text, block.heading_level)
        else:
            builder.add_paragraph(block.text)
    document = builder.build(
        content.kind, title=content.title, author=content.author, site_name=content.site_name
    )
    if len(document.text) < 200:
        raise JobError(JobErrorCode.URL_UNREADABLE, "text_length < 200", JobErrorReason.TOO_SHORT)
    return document
