import asyncio
from collections import Counter
from uuid import uuid4

import pytest


async def test_pasted_text_has_title_at_once(account):
    response = await account.submit()

    assert response.json()["title"] == "Notes on Tides"


@pytest.mark.parametrize(
    ("text", "expected_status"),
    [("😀" * 300_000, 201), ("a" * 300_001, 422), ("", 422), (" \n ", 422), ("\x00", 422)],
    ids=["at limit in code points", "over limit", "empty", "blank", "only NUL"],
)
async def test_pasted_text_limits(account, text, expected_status):
    assert (await account.submit(text=text)).status_code == expected_status


async def test_validation_error_does_not_repeat_text(account):
    response = await account.submit(text="confidential " * 30_000)

    assert "confidential" not in response.text


@pytest.mark.parametrize(
    "fields",
    [
        {"sourceType": "url"},
        {"sourceType": "url", "text": "Some text."},
        {"sourceType": "url", "sourceUrl": "ftp://example.com/book"},
        {"sourceType": "text", "text": "Some text.", "sourceSummaryId": str(uuid4())},
        {"mode": "bookscan"},
    ],
)
async def test_inconsistent_source_is_refused(account, fields):
    assert (await account.submit(**fields)).json()["code"] == "validation_failed"


async def test_repeated_idempotency_key_returns_first_summary(account):
    headers = {"Idempotency-Key": "draft-1"}

    responses = await asyncio.gather(*(account.submit(headers) for _ in range(3)))

    assert len({response.json()["id"] for response in responses}) == 1


async def test_spent_quota_answers_402(account):
    await account.set_free_remaining(0)

    response = await account.submit()

    assert (response.status_code, response.json()["code"]) == (402, "quota_exceeded")


async def test_ten_parallel_submits_on_one_free_summary_admit_one(account):
    await account.set_free_remaining(1)

    responses = await asyncio.gather(*(account.submit() for _ in range(10)))

    codes = Counter(response.json().get("code") for response in responses)
    assert codes == {None: 1, "quota_reserved": 9}


async def test_fourth_running_job_is_refused(account):
    await account.grant_lifetime()
    for _ in range(3):
        await account.start_summary()

    assert (await account.submit()).json()["code"] == "too_many_running_jobs"


@pytest.mark.parametrize("limit_name", ["max_jobs_per_hour", "max_free_jobs_per_day"])
async def test_job_rate_limit_survives_deletion(account, settings, limit_name):
    setattr(settings, limit_name, 1)
    await account.request("DELETE", f"/summaries/{await account.start_summary()}")

    response = await account.submit()

    assert response.status_code == 429
    assert int(response.headers["Retry-After"]) > 0


async def test_outside_provider_needs_consent(account, summarizer):
    summarizer.provider_name = "Example AI"

    assert (await account.submit()).json()["code"] == "consent_required"


async def test_consent_admits_job(account, summarizer):
    summarizer.provider_name = "Example AI"
    await account.request("PATCH", "/me", json={"aiConsent": True})

    assert (await account.submit()).status_code == 201


async def test_consent_does_not_carry_over_to_another_provider(account, summarizer):
    summarizer.provider_name = "Example AI"
    await account.request("PATCH", "/me", json={"aiConsent": True})
    summarizer.provider_name = "Other AI"

    assert (await account.submit()).json()["code"] == "consent_required"


async def test_other_users_summary_cannot_be_summarized_again(account, other_account):
    summary_id = await other_account.start_summary()

    response = await account.submit(sourceType="text", sourceSummaryId=summary_id)

    assert response.status_code == 404
