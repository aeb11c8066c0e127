from brefolio.previews.cache import write_preview
from brefolio.sources.document import Document, SourceKind


async def preview_link(account, url):
    return await account.request("POST", "/sources/preview", json={"url": url})


async def test_preview_describes_book(account, sample_site):
    preview = (await preview_link(account, f"{sample_site.url}/book")).json()

    assert (preview["chapterCount"], preview["language"]) == (6, "en")


async def test_reading_time_counts_text_without_spaces(account, services):
    url = "https://example.com/tides"
    document = Document(text="潮汐" * 2_400, kind=SourceKind.BOOK)
    await write_preview(services, account.user_id, url, document)

    assert (await preview_link(account, url)).json()["readingMinutes"] == 10


async def test_preview_of_login_wall_gives_reason(account, sample_site):
    response = await preview_link(account, f"{sample_site.url}/login-wall")

    assert response.json()["details"]["jobErrorReason"] == "login_required"


async def test_job_reuses_fetch_of_preview(account, sample_site, worker):
    url = f"{sample_site.url}/blog"
    preview = (await preview_link(account, url)).json()

    summary = await account.summarize(sourceType="url", sourceUrl=url)

    assert summary["title"] == preview["title"]
    assert len(sample_site.requested_paths) == 1


async def test_preview_is_not_shared_between_users(account, other_account, sample_site):
    for user in (account, other_account):
        await preview_link(user, f"{sample_site.url}/blog")

    assert len(sample_site.requested_paths) == 2


async def test_previews_are_rate_limited(account, sample_site, settings):
    settings.preview_limit_per_user = "1 per hour"
    await preview_link(account, f"{sample_site.url}/blog")

    assert (await preview_link(account, f"{sample_site.url}/blog")).status_code == 429


async def test_job_on_login_wall_fails_uncharged(account, sample_site, worker):
    summary = await account.summarize(sourceType="url", sourceUrl=f"{sample_site.url}/login-wall")

    assert (summary["errorCode"], summary["errorReason"]) == ("url_unreadable", "login_required")
    assert await account.get_free_remaining() == 3
