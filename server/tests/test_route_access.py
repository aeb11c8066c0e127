"""Walks every route, so that a new one cannot omit authentication or the ownership check."""

from uuid import uuid4

import pytest

from brefolio.app import ROUTERS
from tests.fakes.authenticator import SoftwareAuthenticator
from tests.fixtures.account import SOURCE_TEXT

PUBLIC_PATHS = {
    "/.well-known/apple-app-site-association",
    "/.well-known/assetlinks.json",
    "/account/delete",
    "/auth/code/request",
    "/auth/code/verify",
    "/auth/passkey/assert",
    "/auth/passkey/assert/options",
    "/capabilities",
    "/health",
    "/health/ready",
    "/privacy",
    "/privacy/statement",
    "/purchases/apple/notifications",
    "/s/{slug}",
    "/s/{slug}/preview.png",
    "/static/{file_name}",
}
PRIVATE_ROUTES = sorted(
    (method, route.path)
    for router in ROUTERS
    for route in router.routes
    for method in route.methods
    if route.path not in PUBLIC_PATHS
)
ROUTES_WITH_ID = [(method, path) for method, path in PRIVATE_ROUTES if "{" in path]
VALID_BODIES = {("PATCH", "/summaries/{summary_id}"): {"title": "New title"}}


@pytest.fixture
async def resource_ids(account):
    return {
        "summary_id": await account.start_summary(),
        "asset_id": (await account.upload(SOURCE_TEXT.encode(), "notes.txt")).json()["id"],
        "passkey_id": (await SoftwareAuthenticator().register(account)).json()["id"],
    }


@pytest.mark.parametrize(("method", "path"), PRIVATE_ROUTES)
async def test_route_needs_session(client, method, path):
    ids = dict.fromkeys(["summary_id", "asset_id", "passkey_id"], uuid4())

    response = await client.request(method, path.format(**ids))

    assert response.status_code == 401


@pytest.mark.parametrize(("method", "path"), ROUTES_WITH_ID)
async def test_route_refuses_other_users_id(other_account, resource_ids, method, path):
    body = VALID_BODIES.get((method, path))

    response = await other_account.request(method, path.format(**resource_ids), json=body)

    assert (response.status_code, response.json()["code"]) == (404, "not_found")
