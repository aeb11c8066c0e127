import pytest

from brefolio.summaries import changes
from tests.fixtures.account import build_book_text


async def list_pages(account, since=0):
    pages = [await account.get_json(f"/summaries/changes?since={since}")]
    while pages[-1]["hasMore"]:
        pages.append(await account.get_json(f"/summaries/changes?since={pages[-1]['cursor']}"))
    return pages


async def get_cursor(account):
    return (await list_pages(account))[-1]["cursor"]


async def test_finished_summary_is_listed_whole(account, worker):
    summary = await account.summarize(text=build_book_text(2), mode="chapters")

    (page,) = await list_pages(account)

    assert page["summaries"] == [summary]


async def test_unchanged_summary_is_not_listed_again(account):
    await account.start_summary()

    (page,) = await list_pages(account, await get_cursor(account))

    assert page["summaries"] == page["deletedIds"] == []


async def test_deletion_is_listed(account):
    summary_id = await account.start_summary()
    cursor = await get_cursor(account)
    await account.request("DELETE", f"/summaries/{summary_id}")

    (page,) = await list_pages(account, cursor)

    assert page["deletedIds"] == [summary_id]


async def test_other_users_changes_are_not_listed(account, other_account):
    await account.start_summary()
    other_id = await other_account.start_summary()

    assert other_id not in str(await list_pages(account))


@pytest.mark.parametrize("limit_name", ["MAX_PAGE_SUMMARIES", "MAX_PAGE_TOMBSTONES"])
async def test_pages_carry_each_change_once(account, monkeypatch, limit_name):
    monkeypatch.setattr(changes, limit_name, 1)
    kept_ids, deleted_ids = [], []
    for _ in range(2):
        kept_ids.append(await account.start_summary())
        deleted_ids.append(await account.start_summary())
        await account.request("DELETE", f"/summaries/{deleted_ids[-1]}")

    pages = await list_pages(account)

    assert [summary["id"] for page in pages for summary in page["summaries"]] == kept_ids
    assert [summary_id for page in pages for summary_id in page["deletedIds"]] == deleted_ids


async def test_page_size_is_bounded_by_chapter_count(account, worker, monkeypatch):
    monkeypatch.setattr(changes, "MAX_PAGE_CHAPTERS", 3)
    for _ in range(2):
        await account.summarize(text=build_book_text(2), mode="chapters")

    assert [len(page["summaries"]) for page in await list_pages(account)] == [1, 1]
