"""Pasted text to `Document`."""

from brefolio.core.language import detect_language
from brefolio.sources.document import Document, SourceKind
from brefolio.sources.document_builder import DocumentBuilder


def parse_pasted_text(text: str) -> Document:
    builder = DocumentBuilder()
    for line in text.splitlines():
        builder.add_paragraph(line)
    return builder.build(SourceKind.TEXT, title=text[:60], language=detect_language(text))
