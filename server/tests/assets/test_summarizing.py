from brefolio.core.job_errors import JobError, JobErrorCode
from tests.assets.helpers import upload_text
from tests.file_builders import build_image
from tests.fixtures.account import SOURCE_TEXT


async def scan_cover(account):
    asset = (await account.upload(build_image(), "photo.jpg")).json()
    return await account.summarize(sourceType="cover", assetId=asset["id"])


async def summarize_long_file(account):
    asset = await upload_text(account, f"{SOURCE_TEXT}\n\n" * 1_400)
    return await account.summarize(sourceType="file", assetId=asset["id"])


async def test_other_users_asset_cannot_be_summarized(account, other_account):
    asset = await upload_text(other_account)

    assert (await account.submit(sourceType="file", assetId=asset["id"])).status_code == 404


async def test_asset_belongs_to_one_summary(account):
    asset = await upload_text(account)
    await account.start_summary(sourceType="file", assetId=asset["id"])

    response = await account.submit(sourceType="file", assetId=asset["id"])

    assert response.json()["code"] == "invalid_state"


async def test_uploaded_file_is_summarized(account, summarizer, worker):
    asset = await upload_text(account)

    summary = await account.summarize(sourceType="file", assetId=asset["id"])

    assert (summary["status"], summary["fileName"]) == ("done", "notes.txt")
    assert "The moon pulls the sea" in summarizer.requests[0].text


async def test_long_file_fails_in_overall_mode(account, worker):
    summary = await summarize_long_file(account)

    assert summary["errorCode"] == "source_too_long"


async def test_long_file_succeeds_when_retried_in_chapters_mode(account, worker):
    summary = await summarize_long_file(account)

    retry_path = f"/summaries/{summary['id']}/retry"
    (await account.request("POST", retry_path, json={"mode": "chapters"})).raise_for_status()

    assert (await account.wait_for_end(summary["id"]))["status"] == "done"


async def test_cover_forces_book_scan_and_gives_title_and_author(account, worker):
    summary = await scan_cover(account)

    assert (summary["mode"], summary["bookTitle"], summary["bookAuthor"]) == (
        "bookscan",
        "Walden",
        "Henry David Thoreau",
    )


async def test_book_scan_quotes_are_attributed(account, summarizer, worker):
    summarizer.deltas = ["An idea.\n\n", "> Simplify, simplify.\n"]

    summary = await scan_cover(account)

    assert [quote["verification"] for quote in summary["quotes"]] == ["attributed"]


async def test_unrecognized_cover_is_not_charged(account, cover_recognizer, worker):
    cover_recognizer.error = JobError(JobErrorCode.COVER_UNRECOGNIZED, "test failure")

    summary = await scan_cover(account)

    assert (summary["errorCode"], await account.get_free_remaining()) == ("cover_unrecognized", 3)
