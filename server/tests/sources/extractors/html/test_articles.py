import json

import pytest

from brefolio.sources.document import SourceKind
from tests.sources.documents import list_headings
from tests.sources.extractors.html.pages import (
    PARAGRAPHS,
    extract_page,
    extract_paragraphs,
    render_page,
    render_paragraphs,
)

HEAD = """
    <title>Feeding bees in spring | Hive Notes</title>
    <meta property="og:site_name" content="Hive Notes">
    <meta name="author" content="Example Author">
"""
FIRST_HALF = render_paragraphs(PARAGRAPHS[:2])
SECOND_HALF = render_paragraphs(PARAGRAPHS[2:])
EXTRA_TEXT = (
    "Swarm season brings its own worries, which are a subject for another and much longer evening."
)


def render_article(*, before="", middle="", after="", head=HEAD):
    return render_page(
        f"""<nav><a href="/">Home</a></nav><h1>Feeding bees in spring</h1>{before}
        <article>{FIRST_HALF}{middle}{SECOND_HALF}</article>{after}""",
        head,
    )


def test_article_has_its_title_author_and_site():
    document = extract_page(render_article())

    assert (document.kind, document.title, document.author, document.site_name) == (
        SourceKind.ARTICLE,
        "Feeding bees in spring",
        "Example Author",
        "Hive Notes",
    )


def test_placeholder_author_is_omitted():
    markup = render_article(before='<a rel="author" href="/admin">admin</a>', head="")

    assert extract_page(markup).author is None


@pytest.mark.parametrize("heading", ["Checking stores", '<a href="#stores">Checking stores</a>'])
def test_subheading_is_kept_and_headline_is_not(heading):
    document = extract_page(render_article(middle=f"<h2>{heading}</h2>"))

    assert list_headings(document) == [("Checking stores", 2)]


def test_subheading_loses_its_permalink():
    heading = '<h2>Checking stores<a class="headerlink" href="#stores">¶</a></h2>'

    assert list_headings(extract_page(render_article(middle=heading))) == [("Checking stores", 2)]


def test_section_is_kept_when_its_id_has_a_boilerplate_word():
    section = f'<div class="section" id="social-insects"><p>{EXTRA_TEXT}</p></div>'

    assert EXTRA_TEXT in extract_paragraphs(render_article(middle=section))


def test_first_section_heading_is_kept_when_it_is_also_the_title():
    markup = render_page(f"<article><h2>One</h2>{FIRST_HALF}<h2>Two</h2>{SECOND_HALF}</article>")

    assert list_headings(extract_page(markup)) == [("One", 2), ("Two", 2)]


@pytest.mark.parametrize(
    "boilerplate",
    [
        f'<div id="comments"><p>{EXTRA_TEXT}</p></div>',
        f'<div class="relatedPosts"><p>{EXTRA_TEXT}</p></div>',
        f'<div class="cookie-notice"><p>We use cookies. {EXTRA_TEXT}</p></div>',
        f'<p class="photo_credit">{EXTRA_TEXT}</p>',
        f"<figure><img><figcaption>{EXTRA_TEXT}</figcaption></figure>",
        f'<div class="news-carousel"><p>{EXTRA_TEXT}</p></div>',
        f"<p hidden>{EXTRA_TEXT}</p>",
        '<ul class="share-bar"><li>Share by email</li></ul>',
        '<p>Read more: <a href="/swarms">Twelve ways to catch a swarm in May</a></p>',
    ],
)
def test_boilerplate_inside_the_article_is_removed(boilerplate):
    assert extract_paragraphs(render_article(middle=boilerplate)) == PARAGRAPHS


@pytest.mark.parametrize(
    "opening_tag", ['<section id="social-behavior">', '<section class="tag-social">']
)
def test_section_named_after_its_subject_is_kept(opening_tag):
    markup = render_article(middle=f"{opening_tag}<p>{EXTRA_TEXT}</p></section>")

    assert EXTRA_TEXT in extract_paragraphs(markup)


def test_wrapper_with_a_boilerplate_name_is_kept():
    markup = render_page(f'<div class="print-layout">{render_paragraphs()}</div>')

    assert extract_paragraphs(markup) == PARAGRAPHS


def test_text_after_the_article_body_is_removed():
    markup = render_page(f"<main><div>{render_paragraphs()}</div><p>{EXTRA_TEXT}</p></main>")

    assert extract_paragraphs(markup) == PARAGRAPHS


def test_lead_between_headline_and_body_is_kept():
    body = f"<main><h1>Bees</h1><p>{EXTRA_TEXT}</p><div>{render_paragraphs()}</div></main>"

    assert extract_paragraphs(render_page(body)) == [EXTRA_TEXT, *PARAGRAPHS]


def test_body_split_across_containers_is_joined():
    body = f"""
        <div><div class="article-body">{render_paragraphs()}</div></div>
        <div><div class="article-body"><p>{EXTRA_TEXT}</p></div></div>
    """

    assert extract_paragraphs(render_page(body)) == [*PARAGRAPHS, EXTRA_TEXT]


@pytest.mark.parametrize(
    "ending",
    ["<h2>More stories</h2>", "<p>Follow us on Instagram.</p>", "<p>Iscriviti alla newsletter</p>"],
)
def test_promotional_ending_is_removed(ending):
    markup = render_page(f"<article>{render_paragraphs()}{ending}</article>")

    assert extract_paragraphs(markup) == PARAGRAPHS


def test_bibliography_is_removed():
    body = f"<article>{render_paragraphs()}<h2>Bibliography</h2><p>{EXTRA_TEXT}</p></article>"

    assert extract_paragraphs(render_page(body)) == PARAGRAPHS


def test_text_that_exists_only_as_structured_data_is_read():
    text = " ".join(PARAGRAPHS)
    data = json.dumps({"@type": "Article", "articleBody": text})
    markup = render_page("<div></div>", f'<script type="application/ld+json">{data}</script>')

    assert extract_page(markup).text == text
