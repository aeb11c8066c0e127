from uuid import UUID

import pytest

from brefolio.publications.labels import LABELS
from brefolio.sources.document import SourceKind
from brefolio.summarization.options import OutputLanguage
from tests.html_queries import select_attributes, select_elements, select_texts
from tests.publications.builders import IMAGE_PATH, PAGE_PATH, build_quote, store_summary

MARKUP = '"><script>alert(1)</script>'
CHAPTERS = [
    {"title": "Ebb", "body": "The sea retreats."},
    {"title": "Flow", "body": "The sea returns.", "covers_remainder": True},
]


@pytest.fixture
def get_page(client, account):
    async def store_and_get_page(**fields):
        await store_summary(account, **fields)
        return (await client.get(PAGE_PATH)).raise_for_status()

    return store_and_get_page


def get_meta_content(page, name):
    [content] = select_attributes(page, f'[property="{name}"], [name="{name}"]', "content")
    return content


@pytest.mark.parametrize("prefix", ["og", "twitter"])
async def test_social_tags_describe_the_summary(get_page, prefix):
    page = await get_page(body="## Tides\n\n" + "The **moon** pulls. " * 20)

    expected_description = ("Tides " + "The moon pulls. " * 20)[:160]
    assert get_meta_content(page, f"{prefix}:title") == "Notes on Tides"
    assert get_meta_content(page, f"{prefix}:description") == expected_description
    assert get_meta_content(page, f"{prefix}:image") == f"https://brefolio.example.com{IMAGE_PATH}"


async def test_headers_forbid_scripts_indexing_and_caching(get_page):
    page = await get_page()

    assert page.headers["Content-Security-Policy"].startswith("default-src 'none';")
    assert "script-src" not in page.headers["Content-Security-Policy"]
    assert page.headers["X-Robots-Tag"] == "noindex"
    assert page.headers["Cache-Control"] == "no-store"
    assert page.headers["Referrer-Policy"] == "no-referrer"


async def test_page_loads_only_files_of_this_server(client, get_page):
    page = await get_page()

    urls = select_attributes(page, "link", "href") + select_attributes(page, "[src]", "src")

    assert {url.split("/")[1] for url in urls} == {"static"}
    assert {(await client.get(url)).status_code for url in urls} == {200}


async def test_markup_in_every_field_stays_text(get_page):
    quotes = [build_quote("Ebb and flow.", translation=MARKUP)]
    chapters = [{"title": MARKUP, "body": f"{MARKUP}\n\n> Ebb and flow.", "quotes": quotes}]

    page = await get_page(title=MARKUP, author=MARKUP, site_name=MARKUP, chapters=chapters)

    assert select_elements(page, "script") == []
    assert select_texts(page, "h1") == [MARKUP]
    assert get_meta_content(page, "og:title") == MARKUP


async def test_quote_cards_pair_with_quotes_in_order(get_page):
    quotes = [
        build_quote("One."),
        build_quote("Deux.", verification="attributed", translation="Two."),
    ]

    page = await get_page(body="> One.\n\nBetween.\n\n> Deux.", quotes=quotes)

    assert select_texts(page, "figure blockquote") == ["One.", "Deux."]
    assert select_texts(page, "figcaption") == ["Found in the text", "Translation Two. Attributed"]


async def test_page_reveals_nothing_private(account, get_page):
    quote = build_quote(
        "One.", contextBefore="secret before", contextAfter="secret after", sectionTitle="secret"
    )

    page = await get_page(body="> One.", quotes=[quote], file_name="secret.pdf")

    assert not any(text in page.text for text in ("secret", account.email, str(account.user_id)))


async def test_table_of_contents_links_each_chapter(get_page):
    page = await get_page(chapters=CHAPTERS)

    anchors = select_attributes(page, "nav a", "href")
    assert [select_texts(page, f"{anchor} h2") for anchor in anchors] == [["Ebb"], ["Flow"]]


async def test_chapter_that_covers_the_remainder_says_so(get_page):
    page = await get_page(chapters=CHAPTERS)

    assert select_texts(page, "#chapter-2 .caption") == ["Includes the remaining chapters."]


async def test_description_continues_across_chapters(get_page):
    page = await get_page(chapters=CHAPTERS)

    assert get_meta_content(page, "og:description") == "The sea retreats. The sea returns."


@pytest.mark.parametrize(
    ("source_kind", "source_url", "is_linked"),
    [
        ("book", "https://www.gutenberg.org/ebooks/205", True),
        ("encyclopedia", "https://fr.wikipedia.org/wiki/Mar%C3%A9e", True),
        ("encyclopedia", "https://wiki.example.com/wiki/Plans", False),
        ("article", "https://web.archive.org/web/https://example.com/draft", False),
        ("shared_document", "https://docs.example.com/d/key", False),
    ],
)
async def test_only_public_libraries_are_linked(get_page, source_kind, source_url, is_linked):
    page = await get_page(
        source_type="url", source_kind=source_kind, source_url=source_url, site_name="The Site"
    )

    assert select_texts(page, "dd")[0] == "The Site"
    assert (source_url in page.text) is is_linked


@pytest.mark.parametrize(("model_name", "expected"), [("model-1", "model-1"), (None, "Built-in")])
async def test_page_names_the_model(get_page, model_name, expected):
    page = await get_page(model_name=model_name)

    assert select_texts(page, "dd")[1] == expected


@pytest.mark.parametrize(
    ("body", "expected_label"),
    [("tide " * 240, "1 min read"), ("tide " * 241, "2 min read"), ("潮汐" * 241, "2 min read")],
    ids=["240 words", "241 words", "no spaces"],
)
async def test_reading_time_is_rounded_up(get_page, body, expected_label):
    page = await get_page(body=body)

    assert select_texts(page, ".chips li")[-1] == expected_label


async def test_book_scan_discloses_its_origin(get_page):
    page = await get_page(mode="bookscan", source_type="cover", source_kind="cover")

    assert "model’s knowledge" in select_texts(page, ".banner")[0]


@pytest.mark.parametrize(
    ("language", "detected_language", "expected_label"),
    [("de", "en", "Zusammenfassung"), ("auto", "es", "Resumen"), ("auto", "ja", "Summary")],
)
async def test_labels_follow_summary_language(
    get_page, language, detected_language, expected_label
):
    page = await get_page(language=language, detected_language=detected_language)

    assert select_texts(page, ".eyebrow") == [expected_label]


async def test_color_is_indexed_by_character_code_sum(get_page):
    # 31 zeros, a one and 4 hyphens sum to 1717, which is 1 modulo 6.
    page = await get_page(id=UUID(int=1))

    assert "#9A3B26" in select_texts(page, "style")[0]


@pytest.mark.parametrize("language", sorted(set(OutputLanguage) - {OutputLanguage.AUTO}))
def test_each_language_has_every_label(language):
    assert LABELS[language].keys() == LABELS["en"].keys()


@pytest.mark.parametrize("source_kind", SourceKind)
async def test_each_source_kind_has_a_cover_icon(get_page, source_kind):
    page = await get_page(source_kind=source_kind)

    assert len(select_elements(page, ".cover svg")) == 1
