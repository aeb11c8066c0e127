import pytest
import redis.exceptions

from brefolio.core.errors import ApiError, ErrorCode
from tests.html_queries import select_attributes, select_texts

PATH = "/account/delete"


async def submit_email(client, email, language="en"):
    return await client.post(PATH, params={"language": language}, data={"email": email})


async def submit_code(client, email, code):
    return await client.post(PATH, data={"step": "code", "email": email, "code": code})


async def is_signed_in(account):
    return (await account.request("GET", "/me")).is_success


async def test_code_deletes_only_its_account(client, mailer, account, other_account):
    await submit_email(client, " Reader@Example.com ")

    response = await submit_code(client, account.email, mailer.last_code)

    assert select_texts(response, "h1") == ["Your account is deleted"]
    assert [await is_signed_in(account), await is_signed_in(other_account)] == [False, True]


async def test_response_does_not_reveal_that_an_account_exists(client, account):
    known_response = await submit_email(client, account.email)
    unknown_response = await submit_email(client, "nobody@example.com")

    [known_text] = select_texts(known_response, "main")
    assert select_texts(unknown_response, "main") == [known_text.replace("reader@", "nobody@")]


async def test_owner_of_address_learns_that_it_has_no_account(client, mailer):
    await submit_email(client, "nobody@example.com")

    response = await submit_code(client, "nobody@example.com", mailer.last_code)

    assert select_texts(response, "h1") == ["There is no account to delete"]


async def test_mail_is_a_deletion_mail_in_the_page_language(client, mailer):
    await submit_email(client, "reader@example.com", language="fr")

    assert [(mail.purpose, mail.language) for mail in mailer.mails] == [("delete_account", "fr")]


async def test_sign_in_code_does_not_delete(client, mailer, account):
    await client.post("/auth/code/request", json={"email": account.email})

    response = await submit_code(client, account.email, mailer.last_code)

    assert select_texts(response, "[role=alert]") == [
        "That code no longer works. Ask for a new one."
    ]
    assert await is_signed_in(account)


@pytest.mark.parametrize("digit_count", [0, 5, 6])
async def test_wrong_code_keeps_the_account(client, mailer, account, digit_count):
    await submit_email(client, account.email)
    wrong_digit = "1" if mailer.last_code.startswith("0") else "0"

    response = await submit_code(client, account.email, wrong_digit * digit_count)

    assert select_texts(response, "[role=alert]")[0].startswith("That code isn’t right.")
    assert await is_signed_in(account)


async def test_invalid_address_is_kept_in_the_form(client):
    response = await submit_email(client, '"><b>reader')

    assert response.status_code == 422
    assert select_attributes(response, "#email", "value") == ['"><b>reader']


async def test_rate_limit_names_the_delay(settings, client):
    settings.code_request_limit_per_email = "1 per 10 minutes"
    await submit_email(client, "reader@example.com")

    response = await submit_email(client, "reader@example.com")

    assert select_texts(response, "[role=alert]") == ["Too many attempts. Try again in 10 min."]


@pytest.mark.parametrize(
    ("error", "expected_text"),
    [
        (ApiError(ErrorCode.MAIL_UNAVAILABLE, "SMTP failed"), "couldn’t send the e-mail"),
        (redis.exceptions.ConnectionError(), "isn’t responding"),
    ],
)
async def test_outage_is_explained(client, mailer, error, expected_text):
    async def raise_error(mail):
        raise error

    mailer.send_code = raise_error

    response = await submit_email(client, "reader@example.com")

    assert response.status_code == 503
    assert expected_text in select_texts(response, "[role=alert]")[0]
