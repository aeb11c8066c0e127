import pytest

from brefolio.sources.document import SourceKind
from tests.sources.fake_web import create_redirect
from tests.sources.web_pages import create_parsoid_page, create_prose

PAGE_API = "wikipedia.org/w/rest.php/v1/page"
TIDE_URL = f"https://en.{PAGE_API}/Tide/html"
ARTICLE = create_parsoid_page(
    "Tide", f"<p>{create_prose('lock')}</p><h2>Causes</h2><p>{create_prose('weir')}</p>"
)


@pytest.mark.parametrize(
    ("link", "content_url"),
    [
        ("en.wikipedia.org/wiki/Tide#Causes", TIDE_URL),
        ("en.m.wikipedia.org/wiki/Tide?wprov=sfla1", TIDE_URL),
        ("www.wikipedia.org/wiki/Tide", TIDE_URL),
        ("en.wikipedia.org/w/index.php?title=Tide&action=edit", TIDE_URL),
        ("fr.wikipedia.org/wiki/Marée", f"https://fr.{PAGE_API}/Mar%C3%A9e/html"),
        ("en.wikipedia.org/wiki/Ebb/Flow%3F", f"https://en.{PAGE_API}/Ebb%2FFlow%3F/html"),
        ("zh.wikipedia.org/zh-hant/Tide", f"https://zh.{PAGE_API}/Tide/html"),
        (
            "en.wikipedia.org/w/index.php?title=Tide&oldid=42",
            "https://en.wikipedia.org/w/rest.php/v1/revision/42/html",
        ),
        ("en.wikipedia.org/wiki/Other?curid=7", "https://en.wikipedia.org/w/index.php?curid=7"),
    ],
)
async def test_every_link_form_reads_the_article(web, url_reader, link, content_url):
    web.serve_url(content_url, ARTICLE)

    document = await url_reader.read_document(link)

    assert (document.kind, document.site_name) == (SourceKind.ENCYCLOPEDIA, "Wikipedia")
    assert [heading.title for heading in document.headings] == ["Causes"]


async def test_redirect_title_reads_its_target(web, url_reader):
    web.serve_url(
        f"https://en.{PAGE_API}/Tides/html", create_redirect("/w/rest.php/v1/page/Tide/html")
    )
    web.serve_url(TIDE_URL, ARTICLE)

    assert (await url_reader.read_document("en.wikipedia.org/wiki/Tides")).title == "Tide"


async def test_disambiguation_page_is_refused(web, read_refusal_reason):
    body = f'<p>{create_prose("lock")}</p><meta property="mw:PageProp/disambiguation">'
    web.serve_url(TIDE_URL, create_parsoid_page("Tide", body))

    assert await read_refusal_reason("en.wikipedia.org/wiki/Tide") == "disambiguation"


async def test_link_without_a_page_is_refused(read_refusal_reason):
    assert await read_refusal_reason("en.wikipedia.org") == "unsupported"
