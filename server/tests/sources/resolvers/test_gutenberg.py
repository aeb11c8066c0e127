import pytest
from httpx2 import URL

from brefolio.sources.document import SourceKind
from brefolio.sources.resolvers.gutenberg import parse_book_number
from tests.sources.fake_web import Reply, create_redirect
from tests.sources.web_pages import create_gutenberg_text, create_prose

MIRROR_PREFIX = "https://mirror.example.com/cache/epub/512/pg512"
BOOK_LINK = "https://www.gutenberg.org/ebooks/512"
BOOK_HTML = f"""<html><head><title>The Wall</title></head><body>
<div>*** START OF THE PROJECT GUTENBERG EBOOK THE WALL ***</div>
<h2>Low Water</h2><p>{create_prose("lock")}</p><h2>High Water</h2><p>{create_prose("weir")}</p>
<div>*** END OF THE PROJECT GUTENBERG EBOOK THE WALL ***</div><p>Licence terms</p></body></html>"""


@pytest.mark.parametrize(
    "link",
    [
        BOOK_LINK,
        "http://gutenberg.org/ebooks/512/",
        "https://m.gutenberg.org/ebooks/512.mobile",
        "https://www.gutenberg.org/ebooks/512.txt.utf-8",
        "https://www.gutenberg.org/ebooks/512.epub3.images",
        "https://www.gutenberg.org/ebooks/512/also/",
        "https://www.gutenberg.org/etext/512",
        "https://www.gutenberg.org/cache/epub/512/pg512-images.html",
        "https://www.gutenberg.org/files/512/512-h/512-h.htm",
        "https://www.gutenberg.org/dirs/5/1/512/512.txt",
    ],
)
def test_book_number_is_found_in_every_link_form(link):
    assert parse_book_number(URL(link)) == 512


async def test_book_is_read_from_the_mirror_with_its_headings(web, url_reader):
    web.serve_url(f"{MIRROR_PREFIX}-images.html", Reply(BOOK_HTML))

    document = await url_reader.read_document(BOOK_LINK)

    assert (document.kind, document.site_name) == (SourceKind.BOOK, "Project Gutenberg")
    assert [heading.title for heading in document.headings] == ["Low Water", "High Water"]
    assert "Licence terms" not in document.text


async def test_book_without_html_is_read_as_text(web, url_reader):
    web.serve_url(f"{MIRROR_PREFIX}.txt", create_gutenberg_text("lock"))

    assert (await url_reader.read_document(BOOK_LINK)).text == create_prose("lock")


async def test_book_is_cached_by_number(web, url_reader):
    web.serve_url(f"{MIRROR_PREFIX}-images.html", Reply(BOOK_HTML))
    first = await url_reader.read_document(BOOK_LINK)
    web.requested_urls.clear()

    second = await url_reader.read_document("gutenberg.org/files/512/512-0.txt")

    assert (second, web.requested_urls) == (first, [])


async def test_shortened_link_never_requests_the_main_site(web, url_reader):
    web.serve_url("https://short.example.com/x", create_redirect(BOOK_LINK))
    web.serve_url(f"{MIRROR_PREFIX}-images.html", Reply(BOOK_HTML))

    await url_reader.read_document("short.example.com/x")

    hosts = {URL(url).host for url in web.requested_urls}
    assert hosts == {"short.example.com", "mirror.example.com"}


async def test_mirror_redirect_to_the_main_site_is_not_followed(web, read_refusal_reason):
    web.serve_url(f"{MIRROR_PREFIX}.rdf", create_redirect(BOOK_LINK))

    assert await read_refusal_reason(BOOK_LINK) == "unsupported"
    assert BOOK_LINK not in web.requested_urls


async def test_audiobook_is_refused(web, read_refusal_reason):
    record = "<dcterms:type><rdf:Description><rdf:value>Sound</rdf:value></rdf:Description>"
    web.serve_url(f"{MIRROR_PREFIX}.rdf", Reply(record, "application/rdf+xml"))

    assert await read_refusal_reason(BOOK_LINK) == "unsupported"


@pytest.mark.parametrize("path", ["/", "/ebooks/author/512", "/ebooks/search/?query=wall"])
async def test_catalog_page_is_refused_without_a_request(web, read_refusal_reason, path):
    assert await read_refusal_reason(f"https://www.gutenberg.org{path}") == "unsupported"
    assert web.requested_urls == []
