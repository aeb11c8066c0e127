"""One deployment of the production commands serves all tests, since starting it is slow."""

import pytest

from tests.fakes.chat_provider import ChatProvider, Reply
from tests.system.harness.deployment import start_deployment
from tests.system.scenarios import ENDING, OPENING, start_paused_book


@pytest.fixture(scope="session")
async def shared_provider():
    async with ChatProvider() as provider:
        yield provider


@pytest.fixture(scope="session")
async def shared_deployment(shared_provider):
    variables = {"SIGN_IN_LIMIT_PER_IP": "1 per hour", "FORWARDED_ALLOW_IPS": "127.0.0.1"}
    async with start_deployment(shared_provider.base_url, **variables) as deployment:
        yield deployment


@pytest.fixture
def provider(shared_provider):
    shared_provider.replies = [Reply([OPENING, ENDING])]
    shared_provider.requests.clear()
    return shared_provider


@pytest.fixture
async def deployment(shared_deployment, provider):
    await shared_deployment.ensure_running()
    yield shared_deployment
    shared_deployment.kill_additional_processes()


@pytest.fixture
async def account(deployment):
    return await deployment.create_account()


@pytest.fixture
async def book(account, provider):
    return await start_paused_book(account, provider)
