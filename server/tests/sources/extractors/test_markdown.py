import pytest

from brefolio.sources.extractors.markdown import extract_markdown
from tests.sources.documents import list_headings


def test_front_matter_gives_title_and_author_but_no_text():
    document = extract_markdown('---\ntitle: "Tides: a guide"\nauthor: A. Example\n---\nLow tide.')

    assert (document.title, document.author) == ("Tides: a guide", "A. Example")
    assert document.text == "Low tide."


def test_reads_atx_setext_and_html_headings_outside_code():
    text = "<h1>Tides</h1>\n\nLow\n---\n\n### *High* {#high}\n\n```\n# comment\n```"

    document = extract_markdown(text)

    assert list_headings(document) == [("Tides", 1), ("Low", 2), ("High", 3)]


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("A **low**\n[tide](https://example.com) ![chart](a.png)", "A low tide"),
        ("Caf&eacute; <b>open</b><br>`now`", "Café open now"),
        ("<div>Shown<!-- hidden --><script>hidden()</script></div>", "Shown"),
        ("| Port | Time |\n|---|---|\n| North | 6:00 |", "Port | Time\n\nNorth | 6:00"),
        ("Low tide\x00", "Low tide"),
        ("- rope\n  - lamp", "rope\n\nlamp"),
    ],
)
def test_removes_markup(text, expected):
    assert extract_markdown(text).text == expected
