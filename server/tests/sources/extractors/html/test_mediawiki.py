import pytest

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.document import SourceKind
from tests.sources.documents import list_headings
from tests.sources.extractors.html.pages import (
    PARAGRAPHS,
    extract_page,
    extract_paragraphs,
    get_refusal_reason,
    render_page,
    render_paragraphs,
)

WIKIPEDIA_URL = "https://en.wikipedia.org/wiki/Beekeeping"
WIKISOURCE_URL = "https://fr.wikisource.org/wiki/Le_Rucher"


def render_parsoid_page(content):
    return f'<title>Beekeeping</title><body class="mw-parser-output"><section>{content}</section>'


def render_skinned_page(content):
    return render_page(
        f"""<div id="mw-navigation">Random article</div><h1 id="firstHeading">Beekeeping</h1>
        <div id="mw-content-text">{content}</div><div id="footer">Privacy policy</div>""",
        "<title>Beekeeping - Wikipedia</title>",
    )


@pytest.mark.parametrize("render_wiki_page", [render_parsoid_page, render_skinned_page])
def test_wikipedia_page_is_an_encyclopedia_entry(render_wiki_page):
    document = extract_page(render_wiki_page(render_paragraphs()), WIKIPEDIA_URL)

    assert (document.kind, document.title, document.site_name, document.text) == (
        SourceKind.ENCYCLOPEDIA,
        "Beekeeping",
        "Wikipedia",
        "\n\n".join(PARAGRAPHS),
    )


def test_sections_have_no_edit_links():
    content = f"""
        <h2>Seasons<span class="mw-editsection">[edit]</span></h2>
        <h3>Spring</h3>{render_paragraphs()}
    """

    document = extract_page(render_skinned_page(content), WIKIPEDIA_URL)

    assert list_headings(document) == [("Seasons", 2), ("Spring", 3)]


def test_citation_marker_is_removed_from_its_sentence():
    content = f'<p>Bees<sup class="reference">[1]</sup> fly.</p>{render_paragraphs()}'

    assert extract_paragraphs(render_parsoid_page(content), WIKIPEDIA_URL)[0] == "Bees fly."


@pytest.mark.parametrize(
    "boilerplate",
    [
        '<table class="infobox_v2"><tr><td>Order</td></tr></table>',
        '<div role="note">For the film, see another page.</div>',
        '<table class="vertical-navbox"><tr><td>Farming topics</td></tr></table>',
        "<figure><figcaption>A hive</figcaption></figure>",
        "<h2>Voir aussi</h2><h3>Portails</h3><ul><li>Miel</li></ul>",
        '<h2>Przypisy</h2><ol class="references"><li>A manual, page 4.</li></ol>',
    ],
)
def test_wikipedia_boilerplate_is_removed(boilerplate):
    markup = render_parsoid_page(render_paragraphs() + boilerplate)

    assert extract_paragraphs(markup, WIKIPEDIA_URL) == PARAGRAPHS


def test_section_after_a_removed_section_is_kept():
    content = f"<h2>Notes</h2><p>A note.</p><h2>History</h2>{render_paragraphs()}"

    paragraphs = extract_paragraphs(render_parsoid_page(content), WIKIPEDIA_URL)

    assert paragraphs == ["History", *PARAGRAPHS]


@pytest.mark.parametrize(
    ("marker", "url", "expected_reason"),
    [
        (
            '<meta property="mw:PageProp/disambiguation">',
            WIKIPEDIA_URL,
            JobErrorReason.DISAMBIGUATION,
        ),
        ('<div id="homonymie"></div>', WIKIPEDIA_URL, JobErrorReason.DISAMBIGUATION),
        ('<div id="disambigbox"></div>', WIKISOURCE_URL, JobErrorReason.EDITION_LIST),
        ('<div class="noarticletext"></div>', WIKIPEDIA_URL, JobErrorReason.NOT_FOUND),
        ('<div id="userloginForm"></div>', WIKIPEDIA_URL, JobErrorReason.LOGIN_REQUIRED),
    ],
)
def test_page_that_is_not_an_article_is_refused(marker, url, expected_reason):
    markup = render_skinned_page(marker + render_paragraphs())

    assert get_refusal_reason(markup, url) is expected_reason


def test_wikisource_header_gives_title_and_author():
    header = """<div class="ws-noexport">
        <span class="ws-title">Le Rucher</span><span class="ws-author">Example Author</span>
    </div>"""

    document = extract_page(render_parsoid_page(header + render_paragraphs()), WIKISOURCE_URL)

    assert (document.kind, document.title, document.author) == (
        SourceKind.BOOK,
        "Le Rucher",
        "Example Author",
    )


def test_wikisource_text_has_no_header_or_page_numbers():
    content = f"""<div class="ws-noexport">Chapitre suivant</div>
        <span class="pagenum">12</span>{render_paragraphs()}"""

    assert extract_paragraphs(render_parsoid_page(content), WIKISOURCE_URL) == PARAGRAPHS
