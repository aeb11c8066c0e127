import httpx2
import pytest
from fastapi import FastAPI

from brefolio.sources.document import SourceKind
from dev.sample_site import router
from tests.sources.fake_web import Reply

SAMPLES_URL = "http://example.com/dev/samples"


@pytest.fixture(autouse=True)
async def serve_listed_samples(web):
    app = FastAPI()
    app.include_router(router)
    async with httpx2.AsyncClient(transport=httpx2.ASGITransport(app)) as client:
        for sample in (await client.get(SAMPLES_URL)).json():
            url = f"http://example.com{sample['path']}"
            response = await client.get(url)
            reply = Reply(response.content, response.headers["Content-Type"], response.status_code)
            web.serve_url(url, reply)


@pytest.mark.parametrize(
    ("name", "expected_title", "expected_language"),
    [
        ("book", "The Slow Garden", "en"),
        ("blog", "Why You Forget What You Read", "en"),
        ("encyclopedia", "Lighthouse", "en"),
        ("shared-document", "Projet de bibliothèque de quartier", "fr"),
    ],
)
async def test_sample_is_readable(url_reader, name, expected_title, expected_language):
    document = await url_reader.read_document(f"{SAMPLES_URL}/{name}")

    assert (document.title, document.language) == (expected_title, expected_language)


@pytest.mark.parametrize(
    ("name", "expected_site_name"),
    [("book", "Sample Library"), ("blog", "Margin Notes"), ("encyclopedia", "Sample Encyclopedia")],
)
async def test_site_name_is_the_one_that_the_page_declares(url_reader, name, expected_site_name):
    document = await url_reader.read_document(f"{SAMPLES_URL}/{name}")

    assert document.site_name == expected_site_name


async def test_sample_book_has_six_chapter_headings(url_reader):
    document = await url_reader.read_document(f"{SAMPLES_URL}/book")

    assert document.kind is SourceKind.BOOK
    assert sum(heading.title.startswith("Chapter") for heading in document.headings) == 6


async def test_sample_blog_post_is_read_without_its_surroundings(url_reader):
    document = await url_reader.read_document(f"{SAMPLES_URL}/blog")

    assert document.text.endswith("finished a hundred.")
    assert "cookies" not in document.text


async def test_sample_login_wall_is_refused(read_refusal_reason):
    assert await read_refusal_reason(f"{SAMPLES_URL}/login-wall") == "login_required"
