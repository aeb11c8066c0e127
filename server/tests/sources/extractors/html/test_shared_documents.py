from brefolio.sources.document import SourceKind
from tests.sources.extractors.html.pages import (
    PARAGRAPHS,
    extract_page,
    extract_paragraphs,
    render_page,
    render_paragraphs,
)

MARKDOWN = f'<article class="markdown-body"><h1>Hive scale</h1>{render_paragraphs()}</article>'


def test_published_google_document_is_read_without_its_banner():
    body = f"""<div id="banners">Report abuse</div>
        <div id="contents"><style>p {{}}</style>{render_paragraphs()}</div>"""

    document = extract_page(render_page(body, "<title>Club minutes</title>"))

    assert (document.kind, document.title, document.text) == (
        SourceKind.SHARED_DOCUMENT,
        "Club minutes",
        "\n\n".join(PARAGRAPHS),
    )


def test_exported_google_document_is_read_whole():
    body = f'{render_paragraphs()}<h2 id="h.1x2y">Links</h2><p><a href="/a">Agenda</a></p>'

    assert extract_paragraphs(render_page(body)) == [*PARAGRAPHS, "Links", "Agenda"]


def test_github_page_is_reduced_to_its_markdown():
    head = '<meta property="og:site_name" content="GitHub">'

    document = extract_page(render_page(f"<p>Pull requests</p>{MARKDOWN}", head))

    assert (document.kind, document.title, document.text) == (
        SourceKind.SHARED_DOCUMENT,
        "Hive scale",
        "\n\n".join(["Hive scale", *PARAGRAPHS]),
    )


def test_blog_with_github_class_name_is_an_article():
    assert extract_page(render_page(MARKDOWN)).kind is SourceKind.ARTICLE
