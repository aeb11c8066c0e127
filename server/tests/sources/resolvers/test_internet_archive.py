import json

import pytest

from brefolio.sources.document import SourceKind
from brefolio.sources.resolvers.internet_archive import ItemFile, select_text_file
from tests.sources.fake_web import TEXT, Reply
from tests.sources.web_pages import create_prose

METADATA = {"title": "The Wall", "creator": ["Anonymous"], "mediatype": "texts"}
OCR_FILE = {"name": "the wall_djvu.txt", "format": "DjVuTXT", "size": "900"}


def serve_item(web, item):
    web.serve_url(
        "https://archive.org/metadata/wall01", Reply(json.dumps(item), "application/json")
    )


@pytest.mark.parametrize(
    "path",
    [
        "details/wall01",
        "details/wall01/page/n5/mode/2up",
        "stream/wall01/the%20wall_djvu.txt",
        "download/wall01/the%20wall.pdf",
    ],
)
async def test_item_is_read_from_its_ocr_text(web, url_reader, path):
    serve_item(web, {"metadata": METADATA, "files": [OCR_FILE]})
    scan = create_prose("lock").replace("morning", "morn-\ning")
    web.serve_url("https://archive.org/download/wall01/the%20wall_djvu.txt", Reply(scan, TEXT))

    document = await url_reader.read_document(f"archive.org/{path}")

    assert (document.kind, document.title) == (SourceKind.BOOK, "The Wall")
    assert (document.author, document.text) == ("Anonymous", create_prose("lock"))


@pytest.mark.parametrize(
    ("item", "expected_reason"),
    [
        ({}, "not_found"),
        ({"is_dark": True, "metadata": METADATA}, "not_found"),
        ({"metadata": METADATA | {"access-restricted-item": "true"}}, "login_required"),
        ({"metadata": METADATA | {"mediatype": "audio"}, "files": [OCR_FILE]}, "unsupported"),
        ({"metadata": METADATA, "files": [OCR_FILE | {"private": "true"}]}, "unsupported"),
        ([], "unsupported"),
    ],
)
async def test_unreadable_item_is_refused(web, read_refusal_reason, item, expected_reason):
    serve_item(web, item)

    assert await read_refusal_reason("archive.org/details/wall01") == expected_reason


@pytest.mark.parametrize(
    ("linked_name", "expected_name"),
    [("", "v1_djvu.txt"), ("v2.pdf", "v2_djvu.txt"), ("v2/page/n3", "v2_djvu.txt")],
)
def test_volume_that_the_link_names_is_selected(linked_name, expected_name):
    files = [ItemFile(name=f"v{number}_djvu.txt", format="DjVuTXT") for number in (2, 1)]

    assert select_text_file(files, linked_name).name == expected_name


def test_item_without_a_scan_uses_its_largest_text_file():
    files = [
        ItemFile(name="7.txt_meta.txt", format="Metadata", size=9_000),
        ItemFile(name="0-readme.txt", format="Text", size=100),
        ItemFile(name="7.txt", format="Text", size=5_000),
    ]

    assert select_text_file(files, "").name == "7.txt"
