"""Extracts the main text of an HTML page, or refuses a page that has none."""

from brefolio.sources.extractors.html.extractor import extract_html

__all__ = ["extract_html"]
