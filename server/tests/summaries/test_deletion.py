import asyncio

from tests.polling import wait_until


async def test_deleted_summary_is_not_found(account):
    summary_id = await account.start_summary()

    await account.request("DELETE", f"/summaries/{summary_id}")

    assert (await account.request("GET", f"/summaries/{summary_id}")).status_code == 404


async def test_deleting_twice_succeeds(account):
    summary_id = await account.start_summary()
    await account.request("DELETE", f"/summaries/{summary_id}")

    assert (await account.request("DELETE", f"/summaries/{summary_id}")).status_code == 204


async def test_deletion_does_not_refund_free_summary(account, worker):
    summary = await account.summarize()

    await account.request("DELETE", f"/summaries/{summary['id']}")

    assert await account.get_free_remaining() == 2


async def test_deleted_running_job_is_not_charged(account, summarizer, worker):
    gate = summarizer.pause_after_first_delta()
    summary_id = await account.start_summary()
    await wait_until(lambda: summarizer.open_call_count)

    await account.request("DELETE", f"/summaries/{summary_id}")
    gate.set()
    await wait_until(lambda: summarizer.open_call_count == 0)

    assert await account.get_free_remaining() == 3


async def test_deletion_racing_with_completion_leaves_nothing(
    account, services, summarizer, worker
):
    await account.grant_lifetime()
    gate = summarizer.pause_after_first_delta()
    summary_ids = [await account.start_summary() for _ in range(3)]
    await wait_until(lambda: summarizer.open_call_count == 3)

    gate.set()
    await asyncio.gather(*(account.request("DELETE", f"/summaries/{id_}") for id_ in summary_ids))

    assert (await account.get_json("/summaries/changes"))["summaries"] == []
    assert await services.redis.keys(f"{services.settings.redis_key_prefix}events:*") == []


async def test_delete_all_reports_every_summary_as_deleted(account):
    summary_ids = {await account.start_summary() for _ in range(2)}

    await account.request("DELETE", "/summaries")

    changes = await account.get_json("/summaries/changes")
    assert (changes["summaries"], set(changes["deletedIds"])) == ([], summary_ids)


async def test_delete_all_keeps_other_users_summaries(account, other_account):
    summary = (await other_account.submit()).json()

    await account.request("DELETE", "/summaries")

    assert await other_account.get_summary(summary["id"]) == summary
