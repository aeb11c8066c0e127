import re

import pytest

from brefolio.accounts.deletion import delete_account
from tests.html_queries import select_texts
from tests.publications.builders import IMAGE_PATH, PAGE_PATH, SLUG, store_summary


async def send_publication_request(account, method, summary_id):
    return await account.request(method, f"/summaries/{summary_id}/publication")


async def test_publishing_returns_a_working_link(client, account):
    summary_id = await store_summary(account, public_slug=None)

    summary = (await send_publication_request(account, "PUT", summary_id)).json()

    assert re.fullmatch("[A-Za-z0-9]{10}", summary["publicSlug"])
    assert select_texts(await client.get(summary["publicUrl"]), "h1") == ["Notes on Tides"]


async def test_publishing_twice_keeps_the_slug(account):
    summary_id = await store_summary(account)

    response = await send_publication_request(account, "PUT", summary_id)

    assert response.json()["publicSlug"] == SLUG


async def test_publishing_after_unpublishing_gives_a_new_slug(account):
    summary_id = await store_summary(account)
    await send_publication_request(account, "DELETE", summary_id)

    response = await send_publication_request(account, "PUT", summary_id)

    assert response.json()["publicSlug"] not in (None, SLUG)


@pytest.mark.parametrize(("method", "initial_slug"), [("PUT", None), ("DELETE", SLUG)])
async def test_change_is_synced_with_chapters(account, method, initial_slug):
    chapters = [{"title": "Ebb", "body": "The sea retreats."}]
    summary_id = await store_summary(account, chapters, public_slug=initial_slug)

    response = await send_publication_request(account, method, summary_id)

    changes = await account.get_json("/summaries/changes?since=0")
    assert changes["summaries"] == [response.json()]


@pytest.mark.parametrize("status", ["running", "failed", "cancelled"])
async def test_unfinished_summary_cannot_be_published(account, status):
    summary_id = await store_summary(account, public_slug=None, status=status)

    response = await send_publication_request(account, "PUT", summary_id)

    assert response.json()["code"] == "invalid_state"


@pytest.mark.parametrize("method", ["PUT", "DELETE"])
async def test_summary_of_another_account_is_not_found(account, other_account, method):
    summary_id = await store_summary(account)

    response = await send_publication_request(other_account, method, summary_id)

    assert response.status_code == 404


@pytest.mark.parametrize("suffix", ["/publication", ""], ids=["unpublished", "deleted"])
async def test_page_and_image_disappear(client, account, suffix):
    summary_id = await store_summary(account)

    await account.request("DELETE", f"/summaries/{summary_id}{suffix}")

    assert [(await client.get(path)).status_code for path in (PAGE_PATH, IMAGE_PATH)] == [404, 404]


async def test_page_and_image_disappear_before_account_purge(services, client, account):
    await store_summary(account)

    await delete_account(services, account.user_id)

    assert [(await client.get(path)).status_code for path in (PAGE_PATH, IMAGE_PATH)] == [404, 404]


@pytest.mark.parametrize("slug", ["unknown123", "short", "null%00byte1"])
async def test_unknown_slug_gets_the_not_found_page(client, slug):
    response = await client.get(f"/s/{slug}", headers={"Accept-Language": "fr-FR"})

    assert response.status_code == 404
    assert select_texts(response, "h1") == ["Ce résumé n’est pas disponible"]
