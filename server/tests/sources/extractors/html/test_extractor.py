import pytest

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.extractors.html import extract_html
from tests.sources.extractors.html.pages import (
    PARAGRAPHS,
    extract_page,
    extract_paragraphs,
    get_refusal_reason,
    render_page,
    render_paragraphs,
)

FRENCH_TEXT = "L’été, les sœurs vendaient du miel à 4 € près de la fenêtre du dépôt. " * 4


@pytest.mark.parametrize(
    ("encoding", "content_type", "prefix"),
    [
        ("utf-8", None, ""),
        ("utf-8", "application/xhtml+xml", '<?xml version="1.0" encoding="utf-8"?>'),
        ("utf-16", "text/html", ""),
        ("cp1252", "text/html; charset=iso-8859-1", ""),
        ("cp1252", "text/html", '<meta charset="windows-1252">'),
        ("cp1252", "text/html", ""),
    ],
)
def test_page_is_decoded_as_a_browser_decodes_it(encoding, content_type, prefix):
    data = (prefix + render_page(f"<p>{FRENCH_TEXT}</p>")).encode(encoding)

    document = extract_html(data, content_type=content_type, url=None)

    assert document.text == FRENCH_TEXT.strip()


@pytest.mark.parametrize("markup", ["", "<!-- empty -->", "<html>", f"<p>{'a' * 199}</p>"])
def test_page_below_200_characters_is_too_short(markup):
    assert get_refusal_reason(markup) is JobErrorReason.TOO_SHORT


def test_page_of_200_characters_is_accepted():
    assert len(extract_page(f"<p>{'a' * 200}</p>").text) == 200


def test_text_after_hundreds_of_unclosed_tags_is_kept():
    assert extract_paragraphs("<font>" * 300 + render_paragraphs()) == PARAGRAPHS


def test_page_past_the_nesting_limit_is_refused_rather_than_truncated():
    markup = render_paragraphs() + "<div>" * 3_000 + render_paragraphs()

    assert get_refusal_reason(markup) is JobErrorReason.TOO_LARGE
