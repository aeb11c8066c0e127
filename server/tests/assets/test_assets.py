import io

import pytest
from PIL import Image

from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.core.limits import MAX_FILE_BYTES
from tests.fixtures.account import SOURCE_TEXT

EXIF_ARTIST_TAG = 0x013B


def build_photo():
    exif = Image.Exif()
    exif[EXIF_ARTIST_TAG] = "private-metadata"
    buffer = io.BytesIO()
    Image.new("RGB", (1500, 2048), "navy").save(buffer, "JPEG", exif=exif)
    return buffer.getvalue()


async def upload_text(account, text=SOURCE_TEXT, file_name="notes.txt"):
    return (await account.upload(text.encode(), file_name)).raise_for_status().json()


async def scan_cover(account):
    asset = (await account.upload(build_photo(), "photo.jpg")).json()
    return await account.summarize(sourceType="cover", assetId=asset["id"])


async def test_type_comes_from_bytes(account):
    response = await account.upload(build_photo(), "photo.heic")

    assert (response.json()["kind"], response.json()["mime"]) == ("image", "image/jpeg")


async def test_percent_encoded_file_name_is_decoded(account):
    asset = await upload_text(account, file_name="r%C3%A9sum%C3%A9.txt")

    assert asset["fileName"] == "résumé.txt"


async def test_file_name_is_not_used_on_disk(account, settings):
    await upload_text(account, file_name="../notes.txt")

    (path,) = settings.asset_directory.parent.rglob("*.*")
    assert (path.parent, path.suffix) == (settings.asset_directory, ".asset")


async def test_photo_is_stored_without_metadata(account, settings):
    await account.upload(build_photo(), "photo.jpg")

    (path,) = settings.asset_directory.iterdir()
    assert b"private-metadata" not in path.read_bytes()


@pytest.mark.parametrize("excess_bytes", [1, 1024 * 1024])
async def test_file_over_limit_is_refused(account, excess_bytes):
    response = await account.upload(b"a" * (MAX_FILE_BYTES + excess_bytes), "large.txt")

    assert (response.status_code, response.json()["code"]) == (413, "payload_too_large")


async def test_empty_file_is_refused_with_its_cause(account):
    response = await account.upload(b"", "empty.txt")

    assert response.json()["details"] == {"jobErrorCode": "file_no_text", "jobErrorReason": "empty"}


async def test_delete_removes_file(account, settings):
    asset = await upload_text(account)

    await account.request("DELETE", f"/assets/{asset['id']}")

    assert list(settings.asset_directory.iterdir()) == []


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


async def test_long_file_fails_in_overall_mode_and_succeeds_in_chapters_mode(account, worker):
    asset = await upload_text(account, f"{SOURCE_TEXT}\n\n" * 1_400)
    summary = await account.summarize(sourceType="file", assetId=asset["id"])
    assert summary["errorCode"] == "source_too_long"

    await account.request("POST", f"/summaries/{summary['id']}/retry", json={"mode": "chapters"})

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
