import pytest

from brefolio.publications.body import render_body


@pytest.mark.parametrize(
    ("markdown", "expected_html"),
    [
        ("[the *sea*](https://example.com)", "<p>the <em>sea</em></p>"),
        ("<https://example.com>", "<p>https://example.com</p>"),
        ("![a \\* wave](https://example.com/wave.png)", "<p>a * wave</p>"),
        ("<b>bold</b>", "<p>&lt;b&gt;bold&lt;/b&gt;</p>"),
        ("# Tides", "<h3>Tides</h3>"),
        ("> No details.", "<blockquote>\n<p>No details.</p>\n</blockquote>"),
    ],
)
def test_markdown_renders_without_links_images_or_raw_html(markdown, expected_html):
    [block] = render_body(markdown, [], "h3")

    assert block.html.strip() == expected_html


def test_table_has_no_inline_style():
    [block] = render_body("| Tide |\n| ---: |\n| High |", [], "h2")

    assert "<td>High</td>" in block.html


def test_plain_text_separates_items_and_lines():
    [block] = render_body("- **Ebb**s and\n  flows\n- `tide`", [], "h2")

    assert block.plain_text == "Ebbs and flows tide"


def test_deeply_nested_emphasis_renders():
    [block] = render_body("*" * 3000 + "tide" + "*" * 3000, [], "h2")

    assert block.plain_text == "tide"
