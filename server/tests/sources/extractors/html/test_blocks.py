import pytest

from brefolio.sources.extractors.html.blocks import read_blocks
from brefolio.sources.extractors.html.tree import parse_markup


@pytest.mark.parametrize(
    ("markup", "expected_texts"),
    [
        ("<p>un<b>bro</b>ken\n\n  line</p>", ["unbroken line"]),
        ("<div>before<p>inside</p>after</div>", ["before", "inside", "after"]),
        ("<p>one<br>two<br> <br>three</p>", ["one two", "three"]),
        ("<pre>one\ntwo\n\nthree</pre>", ["one two", "three"]),
        ("<ul><li>one<li>two</ul>", ["one", "two"]),
        ("<table><tr><th>a<td><td>b<tr><td>c<td>d</table>", ["a | b", "c | d"]),
        ("<p>one<script>run()</script><style>p {}</style> two</p>", ["one two"]),
        ("<p>one</p></body></html><p>two</p>", ["one", "two"]),
    ],
)
def test_text_is_split_as_a_browser_displays_it(markup, expected_texts):
    blocks = read_blocks(parse_markup(markup))

    assert [block.text for block in blocks] == expected_texts


@pytest.mark.parametrize(
    "markup", ["<h3>Part one</h3>", "<h3>Part<br><br>one</h3>", "<h3>Part<div>one</div></h3>"]
)
def test_heading_is_one_block_with_its_level(markup):
    blocks = read_blocks(parse_markup(markup))

    assert [(block.text, block.heading_level) for block in blocks] == [("Part one", 3)]
