from brefolio.sources.document import SourceKind
from tests.sources.extractors.html.pages import (
    PARAGRAPHS,
    extract_page,
    extract_paragraphs,
    render_page,
    render_paragraphs,
)

START_MARKER = "*** START OF THE PROJECT GUTENBERG EBOOK THE APIARY ***"


def render_gutenberg_book(content):
    return render_page(f"<pre>{START_MARKER}</pre>{content}")


def test_gutenberg_book_keeps_short_lines_and_headings():
    content = f'<h2>I.</h2>{render_paragraphs()}<h2>II.</h2><div class="footer">“No.”</div>'

    paragraphs = extract_paragraphs(render_gutenberg_book(content))

    assert paragraphs == [START_MARKER, "I.", *PARAGRAPHS, "II.", "“No.”"]


def test_page_number_is_removed_from_its_sentence():
    content = f'{render_paragraphs()}<p>The <span class="pagenum">[Pg 7]</span>end.</p>'

    assert extract_paragraphs(render_gutenberg_book(content))[-1] == "The end."


def test_epub_chapter_has_no_hidden_link_or_navigation():
    body = f"""
        <header><a href="/hidden" hidden>Do not follow</a><nav>Contents</nav></header>
        <main epub:type="bodymatter">{render_paragraphs()}</main><footer>Next</footer>
    """

    assert extract_paragraphs(render_page(body)) == PARAGRAPHS


def test_long_text_without_a_website_around_it_is_a_book():
    document = extract_page(render_page(render_paragraphs() * 200, "<title>The Apiary</title>"))

    assert (document.kind, document.title) == (SourceKind.BOOK, "The Apiary")
