import pytest

from tests.sources.fake_web import Reply, create_redirect
from tests.sources.web_pages import create_gutenberg_text, create_prose

LANDING_URL = "https://standardebooks.org/ebooks/anonymous/the-wall"


def create_landing_page(*transcription_urls):
    links = "".join(f'<a href="{url}">Transcription</a>' for url in transcription_urls)
    return Reply(
        '<html><body><a href="/honeypot" hidden>Do not follow</a>'
        '<h1 property="schema:name">The Wall</h1>'
        '<a property="schema:author"><span property="schema:name">Anonymous</span></a>'
        f'<section id="transcriptions">{links}</section></body></html>'
    )


@pytest.fixture(autouse=True)
def serve_volumes(web):
    web.serve_url("https://mirror.example.com/cache/epub/7/pg7.txt", create_gutenberg_text("lock"))
    web.serve_url("https://mirror.example.com/cache/epub/8/pg8.txt", create_gutenberg_text("weir"))


@pytest.mark.parametrize("suffix", ["", "/text", "/text/chapter-2", "/downloads/the-wall.epub"])
async def test_only_the_landing_page_is_requested(web, url_reader, suffix):
    web.serve_url(LANDING_URL, create_landing_page("https://www.gutenberg.org/ebooks/7"))

    document = await url_reader.read_document(LANDING_URL + suffix)

    assert (document.title, document.author) == ("The Wall", "Anonymous")
    assert [url for url in web.requested_urls if "mirror" not in url] == [LANDING_URL]


async def test_volumes_are_joined_in_order(web, url_reader):
    volume_urls = [f"https://www.gutenberg.org/ebooks/{number}" for number in (8, 7)]
    web.serve_url(LANDING_URL, create_landing_page(*volume_urls))

    document = await url_reader.read_document(LANDING_URL)

    assert document.text == f"{create_prose('weir')}\n\n{create_prose('lock')}"


async def test_book_without_a_gutenberg_transcription_is_refused(web, read_refusal_reason):
    web.serve_url(LANDING_URL, create_landing_page("https://example.com/transcription"))

    assert await read_refusal_reason(LANDING_URL) == "unsupported"


@pytest.mark.parametrize("path", ["/honeypot", "/HoneyPot/", "/%68oneypot", "/ebooks/anonymous"])
async def test_link_to_no_book_is_refused_without_a_request(web, read_refusal_reason, path):
    assert await read_refusal_reason(f"https://standardebooks.org{path}") == "unsupported"
    assert web.requested_urls == []


@pytest.mark.parametrize("first_url", [LANDING_URL, "https://short.example.com/x"])
async def test_redirect_to_the_honeypot_is_not_followed(web, read_refusal_reason, first_url):
    web.serve_url(first_url, create_redirect("https://standardebooks.org/honeypot"))

    assert await read_refusal_reason(first_url) == "unsupported"
    assert web.requested_urls == [first_url]
