"""Fills an account through every feature, deletes, then searches all storage for what remains.

A feature that stores something new must add it to `fill_account` or to `SOURCE_PREPARERS`.
"""

from uuid import uuid4

import pytest

from brefolio.summarization.summarizer import RecognizedBook
from tests.fakes.authenticator import SoftwareAuthenticator
from tests.file_builders import build_image
from tests.fixtures.account import SOURCE_TEXT, build_book_text
from tests.fixtures.stored_data import dump_stored_data, find_stored_data
from tests.polling import wait_until

pytestmark = pytest.mark.usefixtures("worker")


@pytest.fixture
def marker(summarizer, cover_recognizer):
    marker = f"marker{uuid4().hex}"
    summarizer.deltas = [f"An idea about {marker}.\n\n", f"> The word {marker} is in the source.\n"]
    cover_recognizer.book = RecognizedBook(marker, marker, "en")
    return marker


def build_marked_text(marker):
    return f"{SOURCE_TEXT} The word {marker} is in the source."


async def prepare_text_source(account, marker, site_url):
    return {"text": build_marked_text(marker)}


async def prepare_book_source(account, marker, site_url):
    return {"text": f"{build_book_text(2)}\n\n{build_marked_text(marker)}", "mode": "chapters"}


async def prepare_link_source(account, marker, site_url):
    url = f"{site_url}/blog?id={marker}"
    (await account.request("POST", "/sources/preview", json={"url": url})).raise_for_status()
    return {"sourceType": "url", "sourceUrl": url}


async def prepare_file_source(account, marker, site_url):
    asset = await account.upload(build_marked_text(marker).encode(), f"{marker}.txt")
    return {"sourceType": "file", "assetId": asset.json()["id"]}


async def prepare_cover_source(account, marker, site_url):
    asset = await account.upload(build_image(), f"{marker}.jpg")
    return {"sourceType": "cover", "assetId": asset.json()["id"]}


SOURCE_PREPARERS = [
    prepare_text_source,
    prepare_book_source,
    prepare_link_source,
    prepare_file_source,
    prepare_cover_source,
]


async def create_public_summary(account, fields):
    summary_id = (await account.summarize(**fields))["id"]
    response = await account.request("PUT", f"/summaries/{summary_id}/publication")
    return response.raise_for_status().json()


async def fill_summaries(account, marker, site_url):
    await account.grant_lifetime()
    for prepare_source in SOURCE_PREPARERS:
        await create_public_summary(account, await prepare_source(account, marker, site_url))
    await account.upload(marker.encode(), "unused.txt")


async def fill_account(account, marker, site_url):
    await fill_summaries(account, marker, site_url)
    await account.request("DELETE", f"/summaries/{await account.start_summary()}")
    (await SoftwareAuthenticator().register(account)).raise_for_status()
    await account.request("POST", "/auth/passkey/register/options")
    purchase = {"store": "apple", "receipt": "dev-receipt:1"}
    (await account.request("POST", "/purchases/verify", json=purchase)).raise_for_status()
    await account.client.post("/auth/code/request", json={"email": account.email})


async def wait_for_purge(services, account):
    async def is_purged():
        return not await find_stored_data(services, str(account.user_id))

    await wait_until(is_purged)


async def list_files_and_previews(services):
    stored_data = await dump_stored_data(services)
    return [item for item in stored_data if item.startswith("file ") or ":preview:" in item]


async def test_filled_account_is_found_in_every_kind_of_storage(
    services, account, marker, sample_site
):
    await fill_account(account, marker, sample_site.url)

    items = await find_stored_data(services, marker)

    assert {item.split()[0] for item in items} == {"table", "key", "file"}


async def test_deleted_account_leaves_nothing(services, account, marker, sample_site):
    await fill_account(account, marker, sample_site.url)

    await account.request("DELETE", "/me")
    await wait_for_purge(services, account)

    assert await find_stored_data(services, marker, account.email) == []
    assert await list_files_and_previews(services) == []


async def test_deleted_account_leaves_other_account_unchanged(
    services, account, other_account, marker, sample_site
):
    await fill_summaries(other_account, marker, sample_site.url)
    await account.summarize(text="A text without the marker.")
    other_markers = (str(other_account.user_id), f"{marker}.txt", "file ")
    data_before = await find_stored_data(services, *other_markers)
    changes_before = await other_account.get_json("/summaries/changes")

    await account.request("DELETE", "/me")
    await wait_for_purge(services, account)

    assert sorted(await find_stored_data(services, *other_markers)) == sorted(data_before)
    assert await other_account.get_json("/summaries/changes") == changes_before


async def test_delete_all_leaves_no_content(services, account, marker, sample_site):
    await fill_summaries(account, marker, sample_site.url)

    await account.request("DELETE", "/summaries")

    assert await find_stored_data(services, marker) == []
    assert await list_files_and_previews(services) == []


@pytest.mark.parametrize("prepare_source", SOURCE_PREPARERS)
async def test_deleted_summary_leaves_nothing(
    services, account, marker, sample_site, prepare_source
):
    fields = await prepare_source(account, marker, sample_site.url)
    summary = await create_public_summary(account, fields)

    await account.request("DELETE", f"/summaries/{summary['id']}")

    assert await find_stored_data(services, marker, summary["publicSlug"]) == []
    assert await list_files_and_previews(services) == []


async def test_deleted_summary_leaves_its_copy_unchanged(account):
    original = await account.summarize()
    copy = await account.summarize(sourceType="text", sourceSummaryId=original["id"])

    await account.request("DELETE", f"/summaries/{original['id']}")

    assert await account.get_summary(copy["id"]) == copy
    assert (await account.submit(sourceType="text", sourceSummaryId=copy["id"])).status_code == 201
