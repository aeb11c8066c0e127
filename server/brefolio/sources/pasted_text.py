"""Pasted text to `Document`."""

from dataclasses import replace

from brefolio.core.language import detect_language
from brefolio.sources.document import Document, SourceKind
from brefolio.sources.extractors.plain_text import extract_plain_text
from brefolio.sources.titles import derive_title


def parse_pasted_text(text: str) -> Document:
    document = extract_plain_text(text, SourceKind.TEXT)
    return replace(document, title=derive_title(document), language=detect_language(document.text))
