"""Stores a `Document` with its summary: the metadata on the summary, the text in its own row."""

from dataclasses import asdict

from brefolio.core.limits import MAX_TITLE_LENGTH
from brefolio.sources.document import Document, Heading, SourceKind
from brefolio.summaries.models import Summary, SummarySource


def copy_document_metadata(summary: Summary, document: Document) -> None:
    summary.title = (document.title or summary.title)[:MAX_TITLE_LENGTH]
    summary.author = document.author and document.author[:MAX_TITLE_LENGTH]
    summary.site_name = document.site_name and document.site_name[:MAX_TITLE_LENGTH]
    summary.source_kind = document.kind
    summary.detected_language = document.language
    summary.input_chars = len(document.text)
    if document.kind is SourceKind.COVER:
        summary.book_title = summary.title


def create_source_row(summary: Summary, document: Document) -> SummarySource:
    headings = [asdict(heading) for heading in document.headings]
    return SummarySource(summary_id=summary.id, text=document.text, headings=headings)


def restore_document(summary: Summary, source: SummarySource) -> Document:
    return Document(
        text=source.text,
        kind=summary.source_kind,
        # A Book scan looks the book up by its recognized title, even after a rename.
        title=summary.book_title or summary.title,
        author=summary.author,
        site_name=summary.site_name,
        language=summary.detected_language,
        headings=tuple(Heading(**heading) for heading in source.headings),
    )
