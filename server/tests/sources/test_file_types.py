import pytest

from brefolio.sources import file_types
from brefolio.sources.file_types import FileKind, detect_file_kind, get_mime_type
from tests.file_builders import (
    build_docx_from_xml,
    build_encrypted_office_file,
    build_image,
    build_pdf,
    build_zip,
)
from tests.sources.refusals import capture_refusal

SPREADSHEET = build_zip({"xl/workbook.xml": "<workbook/>"})
DOCX = build_docx_from_xml("<w:p/>")


@pytest.mark.parametrize(
    ("data", "file_name", "expected"),
    [
        pytest.param(build_pdf(["Tides"]), "renamed.docx", FileKind.PDF, id="renamed PDF"),
        pytest.param(DOCX, "renamed.pdf", FileKind.DOCX, id="renamed DOCX"),
        pytest.param(build_image(), None, FileKind.IMAGE, id="JPEG"),
        pytest.param(build_image(image_format="PNG"), "a.txt", FileKind.IMAGE, id="PNG"),
        pytest.param(b"# Tides", "NOTES.MD", FileKind.MD, id="Markdown"),
        pytest.param(b"Low tide", "renamed.pdf", FileKind.TXT, id="renamed text"),
        pytest.param("Low tide at six".encode("utf-16"), "a.txt", FileKind.TXT, id="UTF-16"),
        pytest.param(b"A file starts with %PDF-1.7 here", "a.txt", FileKind.TXT, id="about PDF"),
    ],
)
def test_kind_comes_from_the_bytes(data, file_name, expected):
    assert detect_file_kind(data, file_name) is expected


@pytest.mark.parametrize(
    ("data", "file_name", "expected"),
    [
        (b"", "a.pdf", ("file_no_text", "empty")),
        (b" \r\n", "a.txt", ("file_no_text", "empty")),
        (SPREADSHEET, "a.xlsx", ("file_unreadable", "unsupported")),
        (SPREADSHEET, "a.docx", ("file_unreadable", "type_mismatch")),
        (bytes(range(32)) * 20, "a.txt", ("file_unreadable", "type_mismatch")),
        (rb"{\rtf1\ansi Tides}", "a.rtf", ("file_unreadable", "unsupported")),
        (DOCX[:100], "a.docx", ("file_unreadable", "damaged")),
        (build_encrypted_office_file(), "a.docx", ("file_encrypted", None)),
    ],
    ids=lambda value: value if isinstance(value, str) else "",
)
def test_refusal_names_the_cause(data, file_name, expected):
    assert capture_refusal(detect_file_kind, data, file_name) == expected


@pytest.mark.parametrize("limit_name", ["MAX_ARCHIVE_ENTRY_COUNT", "MAX_ARCHIVE_UNPACKED_BYTES"])
def test_refuses_an_archive_past_a_limit(monkeypatch, limit_name):
    monkeypatch.setattr(file_types, limit_name, 1)

    assert capture_refusal(detect_file_kind, DOCX, "a.docx") == ("file_unreadable", "too_large")


def test_every_kind_has_its_own_mime_type():
    assert len(set(map(get_mime_type, FileKind))) == len(FileKind)
