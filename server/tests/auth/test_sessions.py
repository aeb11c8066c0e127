from datetime import timedelta

import pytest
from sqlalchemy import select, update

from brefolio.auth.models import AuthSession
from brefolio.core.database import get_current_time
from tests.fixtures.account import create_account


async def set_last_use(services, days_ago):
    async with services.database.begin() as session:
        last_used_at = get_current_time() - timedelta(days=days_ago)
        await session.execute(update(AuthSession).values(last_used_at=last_used_at))


@pytest.mark.parametrize("headers", [{}, {"Authorization": "Bearer not-a-token"}])
async def test_missing_or_invalid_token_is_refused(client, headers):
    response = await client.get("/me", headers=headers)

    assert (response.status_code, response.json()["code"]) == (401, "session_expired")


async def test_sign_out_revokes_token(account):
    await account.request("DELETE", "/auth/session")

    assert (await account.request("GET", "/me")).json()["code"] == "session_expired"


async def test_sign_out_keeps_other_sessions(account, services, client):
    second_phone = await create_account(services, client, account.email)

    await account.request("DELETE", "/auth/session")

    assert (await second_phone.request("GET", "/me")).status_code == 200


async def test_session_unused_for_90_days_expires(account, services):
    await set_last_use(services, days_ago=91)

    assert (await account.request("GET", "/me")).json()["code"] == "session_expired"


async def test_use_extends_session(account, services):
    await set_last_use(services, days_ago=89)

    await account.request("GET", "/me")

    async with services.database() as session:
        last_used_at = await session.scalar(select(AuthSession.last_used_at))
    assert last_used_at > get_current_time() - timedelta(days=1)
