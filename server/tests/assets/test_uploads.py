import pytest

from brefolio.core.limits import MAX_FILE_BYTES
from tests.assets.helpers import upload_text
from tests.file_builders import CAMERA_MODEL, build_image


async def test_type_comes_from_bytes(account):
    response = await account.upload(build_image(), "photo.heic")

    assert (response.json()["kind"], response.json()["mime"]) == ("image", "image/jpeg")


async def test_percent_encoded_file_name_is_decoded(account):
    asset = await upload_text(account, file_name="r%C3%A9sum%C3%A9.txt")

    assert asset["fileName"] == "résumé.txt"


async def test_file_name_is_not_used_on_disk(account, settings):
    await upload_text(account, file_name="../notes.txt")

    (path,) = settings.asset_directory.parent.rglob("*.*")
    assert (path.parent, path.suffix) == (settings.asset_directory, ".asset")


async def test_photo_is_stored_without_metadata(account, settings):
    await account.upload(build_image(), "photo.jpg")

    (path,) = settings.asset_directory.iterdir()
    assert CAMERA_MODEL.encode() not in path.read_bytes()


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
