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


async def test_every_private_route_needs_a_session(client):
    ids = dict.fromkeys(["summary_id", "asset_id", "passkey_id"], uuid4())

    status_codes = {
        (method, path): (await client.request(method, path.format(**ids))).status_code
        for method, path in PRIVATE_ROUTES
    }

    assert status_codes == dict.fromkeys(PRIVATE_ROUTES, 401)


async def test_every_route_refuses_another_users_id(other_account, resource_ids):
    errors = {}
    for method, path in ROUTES_WITH_ID:
        body = VALID_BODIES.get((method, path))
        response = await other_account.request(method, path.format(**resource_ids), json=body)
        errors[method, path] = response.status_code, response.is_error and response.json()["code"]

    assert errors == dict.fromkeys(ROUTES_WITH_ID, (404, "not_found"))
