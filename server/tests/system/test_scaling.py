"""Two APIs and two workers on one database and one Redis."""

import asyncio
from dataclasses import replace

import pytest

from tests.fakes.chat_provider import Reply
from tests.system.harness.streams import StreamFollower
from tests.system.scenarios import BODY, BOOK_TEXT, ENDING, OPENING

ACCOUNT_COUNT = 20


@pytest.fixture(scope="module")
async def second_api(shared_deployment):
    api, worker = shared_deployment.create_api(), shared_deployment.create_worker()
    await shared_deployment.ensure_running()
    await asyncio.gather(api.ensure_running(), worker.ensure_running())
    yield api
    shared_deployment.kill_additional_processes()


@pytest.fixture
def deployment(shared_deployment, second_api, provider):
    """Keeps the second API and worker running between this module's tests."""
    return shared_deployment


@pytest.fixture
def use_second_api(deployment, second_api):
    return lambda account: replace(account, client=deployment.create_client(second_api))


async def test_each_job_runs_once_and_streams_from_the_other_api(
    deployment, provider, use_second_api
):
    accounts = [await deployment.create_account() for _ in range(ACCOUNT_COUNT)]

    async def run_job(account):
        summary_id = await account.start_summary(sourceType="text", text=BOOK_TEXT)
        follower = StreamFollower(use_second_api(account), summary_id)
        await follower.wait_for_outcome()
        return follower.texts, await account.get_free_remaining()

    outcomes = await asyncio.gather(*map(run_job, accounts))

    assert outcomes == [({None: BODY}, 2)] * ACCOUNT_COUNT
    assert len(provider.requests) == ACCOUNT_COUNT


async def test_one_idempotency_key_on_both_apis_makes_one_job(account, use_second_api):
    headers = {"Idempotency-Key": "draft-1"}

    first_id, second_id = await asyncio.gather(
        account.start_summary(headers=headers),
        use_second_api(account).start_summary(headers=headers),
    )
    await account.wait_for_end(first_id)

    assert first_id == second_id
    assert await account.get_free_remaining() == 2


async def test_last_free_summary_is_admitted_by_one_api_only(account, provider, use_second_api):
    gate = asyncio.Event()
    provider.replies = [Reply([OPENING, gate, ENDING])]
    await account.set_free_remaining(1)

    responses = await asyncio.gather(account.submit(), use_second_api(account).submit())
    gate.set()

    admitted, refused = sorted(responses, key=lambda response: response.status_code)
    assert (await account.wait_for_end(admitted.json()["id"]))["status"] == "done"
    assert refused.json()["code"] == "quota_reserved"
