import pytest


@pytest.mark.parametrize(
    ("file_name", "media_type"), [("base.css", "text/css"), ("Inter-Regular.woff2", "font/woff2")]
)
async def test_static_file_is_cacheable(client, file_name, media_type):
    response = await client.get(f"/static/{file_name}")

    assert response.headers["Content-Type"].startswith(media_type)
    assert response.headers["Cache-Control"].startswith("public")


@pytest.mark.parametrize("file_name", ["missing.css", "..%2Frouter.py"])
async def test_other_file_is_not_found(client, file_name):
    response = await client.get(f"/static/{file_name}")

    assert response.status_code == 404
