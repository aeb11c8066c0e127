import asyncio
from datetime import timedelta

import pytest
from sqlalchemy import select, update

from brefolio.auth.models import EmailCode
from brefolio.core.database import get_current_time

EMAIL = "reader@example.com"


async def request_code(client, email=EMAIL, language="en"):
    return await client.post("/auth/code/request", json={"email": email, "uiLanguage": language})


async def verify_code(client, code, email=EMAIL):
    return await client.post("/auth/code/verify", json={"email": email, "code": code})


async def submit_wrong_code(client, mailer):
    return await verify_code(client, "000000" if mailer.last_code != "000000" else "111111")


async def test_first_sign_in_creates_user_with_three_free_summaries(client, mailer):
    await request_code(client, language="fr")

    user = (await verify_code(client, mailer.last_code)).json()["user"]

    assert (user["freeRemaining"], user["lifetime"], user["uiLanguage"]) == (3, False, "fr")


async def test_token_from_sign_in_authenticates(client, mailer):
    await request_code(client)
    token = (await verify_code(client, mailer.last_code)).json()["token"]

    response = await client.get("/me", headers={"Authorization": f"Bearer {token}"})

    assert response.json()["email"] == EMAIL


async def test_address_is_matched_regardless_of_case_and_spaces(client, mailer, account):
    await request_code(client, "  Reader@EXAMPLE.com ")

    response = await verify_code(client, mailer.last_code, "READER@example.com ")

    assert response.json()["user"]["id"] == str(account.user_id)


async def test_code_request_does_not_reveal_account(client, account):
    known_response = await request_code(client, account.email)
    unknown_response = await request_code(client, "unknown@example.com")

    assert known_response.status_code == unknown_response.status_code == 204


@pytest.mark.parametrize(
    "email",
    ["reader", "reader@example.com\r\nBcc: other@example.com", "=?utf-8?q?other?=@example.com"],
)
async def test_invalid_address_is_refused(client, email):
    assert (await request_code(client, email)).status_code == 422


async def test_code_is_stored_as_argon2_hash(client, services):
    await request_code(client)

    async with services.database() as session:
        assert (await session.scalar(select(EmailCode.code_hash))).startswith("$argon2id$")


async def test_wrong_code_is_refused(client, mailer):
    await request_code(client)

    assert (await submit_wrong_code(client, mailer)).json()["code"] == "code_invalid"


async def test_expired_code_is_refused(client, mailer, services):
    await request_code(client)
    async with services.database.begin() as session:
        past_time = get_current_time() - timedelta(seconds=1)
        await session.execute(update(EmailCode).values(expires_at=past_time))

    assert (await verify_code(client, mailer.last_code)).json()["code"] == "code_expired"


async def test_code_works_once_even_in_parallel(client, mailer):
    await request_code(client)

    responses = await asyncio.gather(*(verify_code(client, mailer.last_code) for _ in range(2)))

    assert sorted(response.status_code for response in responses) == [200, 400]


async def test_code_stops_working_after_five_attempts(client, mailer):
    await request_code(client)
    for _ in range(5):
        await submit_wrong_code(client, mailer)

    assert (await verify_code(client, mailer.last_code)).json()["code"] == "code_expired"


async def test_new_code_does_not_reset_failure_count(client, mailer, settings):
    settings.code_attempt_limit_per_email = "1 per hour"
    await request_code(client)
    await submit_wrong_code(client, mailer)
    await request_code(client)

    assert (await verify_code(client, mailer.last_code)).status_code == 429


async def test_code_requests_are_limited_per_address(client, settings):
    settings.code_request_limit_per_email = "1 per hour"
    await request_code(client)

    assert (await request_code(client)).status_code == 429


async def test_code_requests_are_limited_per_client_ip(client, settings):
    settings.sign_in_limit_per_ip = "1 per hour"
    await request_code(client)

    assert (await request_code(client, "other@example.com")).status_code == 429
