import pytest

from brefolio.core.stream_events import Stage
from brefolio.sources.document import SourceKind
from tests.sources.fake_web import TEXT, Reply, create_redirect
from tests.sources.web_pages import create_article, create_prose

POST_URL = "https://blog.example.com/post"


async def test_blog_post_is_read_from_a_pasted_link(web, url_reader):
    web.serve_url(POST_URL, create_article("lock"))

    document = await url_reader.read_document("Look: BLOG.example.com/post?utm_source=app#top")

    assert (document.kind, document.title) == (SourceKind.ARTICLE, "The lock")
    assert create_prose("lock") in document.text


async def test_link_to_a_text_file_is_read_and_named_after_its_host(web, url_reader):
    web.serve_url("https://www.example.com/notes.txt", Reply(create_prose("lock"), TEXT))

    document = await url_reader.read_document("www.example.com/notes.txt")

    assert (document.text, document.site_name) == (create_prose("lock"), "example.com")


async def test_stages_are_reported_in_order(web, url_reader):
    web.serve_url(POST_URL, create_article("lock"))
    stages = []

    async def report_stage(stage):
        stages.append(stage)

    await url_reader.read_document(POST_URL, report_stage)

    assert stages == [Stage.FETCHING, Stage.EXTRACTING]


async def test_ordinary_page_is_not_cached(web, url_reader, source_redis, source_key_prefix):
    web.serve_url(POST_URL, create_article("lock"))

    await url_reader.read_document(POST_URL)

    assert await source_redis.keys(f"{source_key_prefix}*") == []


@pytest.mark.parametrize(
    ("link", "expected_reason"), [("not a link", "unsupported"), (POST_URL, "not_found")]
)
async def test_unreadable_link_is_refused(read_refusal_reason, link, expected_reason):
    assert await read_refusal_reason(link) == expected_reason


async def test_text_file_under_200_characters_is_refused(web, read_refusal_reason):
    web.serve_url(POST_URL, Reply("Service is running.", TEXT))

    assert await read_refusal_reason(POST_URL) == "too_short"


async def test_redirect_loop_between_resolvers_ends(web, read_refusal_reason):
    web.serve_url("https://example.com/p/a", create_redirect("/p/b"))
    web.serve_url("https://example.com/p/b", create_redirect("/p/a"))

    assert await read_refusal_reason("example.com/p/a") == "unreachable"
