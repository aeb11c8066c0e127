"""No request gets a server error, or a response that openapi.json does not describe."""

import json
import sys
from pathlib import Path

import pytest
import schemathesis

from dev.settings import SERVER_DIRECTORY
from tests.fakes.chat_provider import ChatProvider, Reply
from tests.fixtures.account import DEFAULT_OPTIONS, SOURCE_TEXT
from tests.system.harness.deployment import start_deployment
from tests.system.harness.site import serve_site
from tests.system.scenarios import BODY

OPENAPI_PATH = SERVER_DIRECTORY / "openapi.json"
CONFIG_PATH = Path(__file__).with_name("schemathesis.toml")
SCHEMA = schemathesis.openapi.from_path(OPENAPI_PATH)
# These revoke the token, after which every other operation would only answer 401.
REVOKING_OPERATIONS = [("DELETE", "/me"), ("DELETE", "/auth/session")]
RAISED_LIMITS = {
    "MAX_RUNNING_JOBS_PER_USER": "1000",
    "MAX_JOBS_PER_HOUR": "1000",
    "SIGN_IN_LIMIT_PER_IP": "1000 per hour",
    "PREVIEW_LIMIT_PER_USER": "1000 per hour",
    "UPLOAD_LIMIT_PER_USER": "1000 per hour",
    "PURCHASE_LIMIT_PER_USER": "1000 per hour",
}
INVALID_TEXTS = {"NUL": "\x00", "lone surrogate": "\ud83d", "oversized": "a" * 5_000_000}
LINK = "http://library.example.com/a<>"
# `<>` marks where the invalid text goes.
JSON_REQUESTS = [
    ("POST", "/auth/code/request", {"email": "a<>@example.com"}),
    ("POST", "/auth/code/verify", {"email": "a@example.com", "code": "12345<>"}),
    ("POST", "/auth/passkey/register", {"id": "a<>", "rawId": "a<>", "response": {}}),
    ("POST", "/auth/passkey/assert", {"id": "a<>", "rawId": "a<>", "response": {}}),
    ("PATCH", "/me", {"uiLanguage": "en<>"}),
    ("PATCH", "/me", {"a<>": "en"}),
    ("POST", "/purchases/verify", {"store": "apple", "receipt": "dev-receipt:<>"}),
    ("POST", "/sources/preview", {"url": LINK}),
    ("POST", "/summaries", {**DEFAULT_OPTIONS, "sourceType": "text", "text": "<>"}),
    ("POST", "/summaries", {**DEFAULT_OPTIONS, "sourceType": "text", "text": "A <> title"}),
    ("POST", "/summaries", {**DEFAULT_OPTIONS, "sourceType": "url", "sourceUrl": LINK}),
    ("PATCH", "/summaries/{summary_id}", {"title": "A <> title"}),
    ("POST", "/summaries/{summary_id}/retry", {"mode": "chapters<>"}),
]


@pytest.fixture(scope="module")
async def deployment():
    page = f"<!doctype html><title>Tides</title><p>{SOURCE_TEXT * 5}</p>"
    with serve_site(lambda _: page) as site_port:
        variables = {"TEST_SITE_PORT": str(site_port), **RAISED_LIMITS}
        async with (
            ChatProvider(Reply([BODY])) as provider,
            start_deployment(provider.base_url, **variables) as deployment,
        ):
            yield deployment


@pytest.fixture(scope="module")
async def lifetime_account(deployment):
    account = await deployment.create_account()
    await account.grant_lifetime()
    return account


@pytest.fixture(scope="module")
async def summary_id(lifetime_account):
    return (await lifetime_account.summarize())["id"]


def assert_conforms(method, path, response):
    assert response.status_code < 500
    SCHEMA[path][method].validate_response(response)


async def test_generated_requests_conform(deployment, account):
    await account.grant_lifetime()
    command = [sys.executable, "-m", "schemathesis.cli", "--config-file", str(CONFIG_PATH), "run"]
    command += [str(OPENAPI_PATH), "--url", deployment.api.url]
    command += ["--header", f"Authorization: Bearer {account.token}"]
    command += [f"--exclude-name={method} {path}" for method, path in REVOKING_OPERATIONS]
    process = deployment.create_process(command)

    process.start()

    assert await process.wait_for_exit() == 0, process.read_output()


@pytest.mark.parametrize(("method", "path"), REVOKING_OPERATIONS)
async def test_revoking_request_and_its_repetition_conform(account, method, path):
    for _ in range(2):
        assert_conforms(method, path, await account.request(method, path))


@pytest.mark.parametrize("text_name", INVALID_TEXTS)
@pytest.mark.parametrize(("method", "path", "body"), JSON_REQUESTS)
async def test_invalid_json_gets_a_conforming_response(
    lifetime_account, summary_id, method, path, body, text_name
):
    escaped_text = json.dumps(INVALID_TEXTS[text_name]).strip('"')
    content = json.dumps(body).replace("<>", escaped_text)

    response = await lifetime_account.request(
        method,
        path.format(summary_id=summary_id),
        {"Content-Type": "application/json"},
        content=content,
    )

    assert_conforms(method, path, response)


@pytest.mark.parametrize(
    ("data", "file_name"),
    [
        (b"A \x00 text", "notes.txt"),
        (b"A \xed\xa0\xbd text", "notes.txt"),
        (b"A text", "no%00tes%ED%A0%BD.txt"),
        (b"a" * 21 * 1024 * 1024, "notes.txt"),
    ],
    ids=["NUL", "lone surrogate", "both in the name", "oversized"],
)
async def test_invalid_upload_gets_a_conforming_response(lifetime_account, data, file_name):
    response = await lifetime_account.upload(data, file_name)

    await response.request.aread()  # Schemathesis needs the streamed request's body.
    assert_conforms("POST", "/assets", response)
