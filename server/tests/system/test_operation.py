"""The production commands: required settings, logs, and the client address behind a proxy."""

import asyncio

import pytest

from tests.polling import wait_until
from tests.system.harness.deployment import MIGRATION_COMMAND
from tests.system.scenarios import follow_overall_job


async def verify_code(client, email, forwarded_for):
    """The deployment allows one such request per client address."""
    headers = {"X-Forwarded-For": forwarded_for}
    body = {"email": email, "code": "000000"}
    return (await client.post("/auth/code/verify", json=body, headers=headers)).json()["code"]


@pytest.mark.parametrize(
    ("variable", "expected_text"), [("SECRET_KEY", "secret_key"), ("AI_BASE_URL", "AI_BASE_URL")]
)
async def test_api_and_worker_refuse_to_start_without(deployment, variable, expected_text):
    servers = [deployment.create_api(**{variable: ""}), deployment.create_worker(**{variable: ""})]

    for server in servers:
        server.start()

    assert 0 not in await asyncio.gather(*(server.wait_for_exit() for server in servers))
    assert all(expected_text in server.read_output() for server in servers)


async def test_migrations_refuse_to_start_without_a_database_url(deployment):
    migration = deployment.create_process(MIGRATION_COMMAND, DATABASE_URL="")

    migration.start()

    assert await migration.wait_for_exit() != 0
    assert "database_url" in migration.read_output()


async def test_api_logs_a_request_as_json_with_its_id(deployment):
    request_id = (await deployment.create_client().get("/health")).headers["X-Request-Id"]

    await deployment.api.wait_for_output(request_id)

    records = deployment.api.read_log_records()
    assert [row["route"] for row in records if row.get("request_id") == request_id] == ["/health"]


async def test_api_logs_no_public_link(deployment):
    response = await deployment.create_client().get("/s/SecretSlug")

    await deployment.api.wait_for_output(response.headers["X-Request-Id"])

    assert "SecretSlug" not in deployment.api.read_output()


async def test_worker_logs_a_job_with_its_id(deployment, account):
    job_id = f"{(await follow_overall_job(account)).summary_id}:1"

    records = await wait_until(
        lambda: [row for row in deployment.worker.read_log_records() if row.get("job_id") == job_id]
    )

    assert [row["event"] for row in records] == ["job_done"]


async def test_worker_logs_no_source_text(deployment, account):
    summary_id = (await follow_overall_job(account)).summary_id

    await deployment.worker.wait_for_output(summary_id)

    assert "the ship" not in deployment.worker.read_output().lower()


async def test_clients_behind_a_trusted_proxy_are_limited_separately(deployment):
    client = deployment.create_client()
    await verify_code(client, "first@example.com", "203.0.113.1")

    assert await verify_code(client, "second@example.com", "203.0.113.2") == "code_expired"


async def test_client_cannot_choose_its_address_through_a_trusted_proxy(deployment):
    client = deployment.create_client()
    await verify_code(client, "third@example.com", "198.51.100.1, 203.0.113.3")

    code = await verify_code(client, "fourth@example.com", "198.51.100.2, 203.0.113.3")

    assert code == "rate_limited"


async def test_forwarded_address_from_an_untrusted_peer_is_ignored(deployment):
    api = deployment.create_api(FORWARDED_ALLOW_IPS="192.0.2.1")
    await api.ensure_running()
    client = deployment.create_client(api)
    await verify_code(client, "fifth@example.com", "203.0.113.4")

    assert await verify_code(client, "sixth@example.com", "203.0.113.5") == "rate_limited"
