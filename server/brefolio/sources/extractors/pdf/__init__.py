"""Extracts the running text of a PDF file."""

from brefolio.sources.extractors.pdf.extractor import extract_pdf

__all__ = ["extract_pdf"]
