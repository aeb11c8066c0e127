import gzip
import logging

import pytest
from httpx2 import URL

from brefolio.core.job_errors import JobError
from brefolio.core.limits import MAX_FILE_BYTES
from brefolio.sources.fetching.address_policy import is_public_address
from brefolio.sources.fetching.fetcher import Fetcher
from brefolio.sources.fetching.guarded_client import GuardedClient
from brefolio.sources.fetching.throttle import Throttle
from tests.sources.fake_web import LOOPBACK, Reply, create_redirect, is_fake_web_address

PAGE_URL = "https://example.com/page"
# The tests' policy rejects this address, which would still lead to the fake web.
REJECTED_ADDRESS = f"::ffff:{LOOPBACK}"


@pytest.fixture
def fetch_url(web, source_redis, source_key_prefix):
    async def fetch_with_new_client(url, policy=is_fake_web_address, timeout_seconds=20):
        client = GuardedClient("operator@example.com", policy, web.resolve_host)
        throttle = Throttle(source_redis, source_key_prefix)
        fetcher = Fetcher(client, throttle, lambda _: False, timeout_seconds)
        return await fetcher.fetch_url(URL(url))

    return fetch_with_new_client


async def test_default_policy_keeps_the_request_from_a_loopback_server(web, fetch_url):
    with pytest.raises(JobError, match="address policy"):
        await fetch_url(PAGE_URL, policy=is_public_address)

    assert web.requested_urls == []


async def test_one_rejected_address_among_several_refuses_the_host(web, fetch_url):
    web.addresses_by_host["example.com"] = [LOOPBACK, REJECTED_ADDRESS]

    with pytest.raises(JobError, match="address policy"):
        await fetch_url(PAGE_URL)


async def test_redirect_target_is_validated(web, fetch_url):
    web.addresses_by_host["internal.example.com"] = [REJECTED_ADDRESS]
    web.serve_url(PAGE_URL, create_redirect("https://internal.example.com/"))

    with pytest.raises(JobError, match="address policy"):
        await fetch_url(PAGE_URL)

    assert web.requested_urls == [PAGE_URL]


@pytest.mark.parametrize(
    "location",
    ["ftp://example.com/", "https://user@example.com/", "http://example.com:25/", "http://[oops"],
)
async def test_unusable_redirect_target_is_refused(web, fetch_url, location):
    web.serve_url(PAGE_URL, create_redirect(location))

    with pytest.raises(JobError, match="unsupported"):
        await fetch_url(PAGE_URL)


async def test_host_without_an_address_is_unreachable(web, fetch_url):
    web.addresses_by_host["example.com"] = []

    with pytest.raises(JobError, match="unreachable"):
        await fetch_url(PAGE_URL)


async def test_certificate_must_match_the_host_name(web, fetch_url):
    with pytest.raises(JobError, match="unreachable"):
        await fetch_url("https://uncertified.example/")

    assert web.requested_urls == []


async def test_sixth_redirect_is_not_followed(web, fetch_url):
    web.serve_url(PAGE_URL, create_redirect("/page"))

    with pytest.raises(JobError, match="more than 5 redirects"):
        await fetch_url(PAGE_URL)

    assert len(web.requested_urls) == 6


async def test_cookie_returns_to_its_own_host_only(web, fetch_url):
    first_reply = create_redirect("https://example.com/next", **{"Set-Cookie": "visit=1"})
    web.serve_url(PAGE_URL, first_reply)
    web.serve_url("https://example.com/next", create_redirect("https://archive.org/"))

    await fetch_url(PAGE_URL)

    assert [headers.get("Cookie") for headers in web.request_headers] == [None, "visit=1", None]


async def test_non_ascii_cookie_does_not_break_the_redirect(web, fetch_url):
    web.serve_url(
        PAGE_URL, create_redirect("/page", **{"Set-Cookie": "city=Besançon"}), Reply("page")
    )

    assert (await fetch_url(PAGE_URL)).body == b"page"


async def test_user_agent_names_the_app_and_the_operator(web, fetch_url):
    await fetch_url(PAGE_URL)

    assert web.request_headers[0]["User-Agent"].startswith("Brefolio/1.0 (operator@example.com)")


@pytest.mark.parametrize(
    ("disposition", "expected"),
    [
        ("attachment; filename=\"t.md\"; filename*=UTF-8''%C3%A9t%C3%A9.md", "été.md"),
        ('attachment; filename="a; b.md"', "a; b.md"),
        ("inline; filename=a.md", "a.md"),
        ("attachment", None),
    ],
)
async def test_file_name_comes_from_content_disposition(web, fetch_url, disposition, expected):
    web.serve_url(PAGE_URL, Reply(headers={"Content-Disposition": disposition}))

    assert (await fetch_url(PAGE_URL)).file_name == expected


async def test_url_is_not_logged(fetch_url, caplog):
    caplog.set_level(logging.INFO)

    await fetch_url(PAGE_URL)

    assert "example.com" not in caplog.text


async def test_body_at_the_size_limit_is_decompressed(web, fetch_url):
    body = bytes(MAX_FILE_BYTES)
    web.serve_url(PAGE_URL, Reply(gzip.compress(body, 1), headers={"Content-Encoding": "gzip"}))

    assert len((await fetch_url(PAGE_URL)).body) == MAX_FILE_BYTES


async def test_decompressed_body_above_the_size_limit_is_refused(web, fetch_url):
    body = bytes(MAX_FILE_BYTES + 1)
    web.serve_url(PAGE_URL, Reply(gzip.compress(body, 1), headers={"Content-Encoding": "gzip"}))

    with pytest.raises(JobError, match="too_large"):
        await fetch_url(PAGE_URL)


async def test_announced_oversized_body_is_refused_without_waiting_for_it(web, fetch_url):
    web.serve_url(PAGE_URL, Reply(headers={"Content-Length": MAX_FILE_BYTES + 1}, stalls=True))

    with pytest.raises(JobError, match="too_large"):
        await fetch_url(PAGE_URL)


@pytest.mark.parametrize("headers", [{"Content-Length": 100}, {"Content-Encoding": "gzip"}])
async def test_truncated_or_corrupt_body_is_an_error(web, fetch_url, headers):
    web.serve_url(PAGE_URL, Reply("partial", headers=headers))

    with pytest.raises(JobError, match="unreachable"):
        await fetch_url(PAGE_URL)


async def test_body_that_never_ends_times_out(web, fetch_url):
    web.serve_url(PAGE_URL, Reply("start", stalls=True))

    with pytest.raises(JobError, match=r"exceeded 0\.05 seconds"):
        await fetch_url(PAGE_URL, timeout_seconds=0.05)


@pytest.mark.parametrize("retry_after", ["0", "Mon, 01 Jan 2001 00:00:00 GMT"])
async def test_short_retry_after_is_waited_for(web, fetch_url, retry_after):
    web.serve_url(PAGE_URL, Reply(status=429, headers={"Retry-After": retry_after}), Reply("page"))

    assert (await fetch_url(PAGE_URL)).body == b"page"


@pytest.mark.parametrize("retry_after", ["120", "Fri, 01 Jan 2100 00:00:00 GMT"])
async def test_long_retry_after_is_not_retried(web, fetch_url, retry_after):
    web.serve_url(PAGE_URL, Reply(status=429, headers={"Retry-After": retry_after}), Reply("page"))

    assert (await fetch_url(PAGE_URL)).status == 429


async def test_429_from_one_wiki_pauses_all_wikimedia_requests(web, fetch_url):
    web.serve_url("https://en.wikipedia.org/a", Reply(status=429, headers={"Retry-After": "120"}))
    await fetch_url("https://en.wikipedia.org/a")

    with pytest.raises(JobError, match="blocked"):
        await fetch_url("https://fr.wikisource.org/b")

    assert web.requested_urls == ["https://en.wikipedia.org/a"]
