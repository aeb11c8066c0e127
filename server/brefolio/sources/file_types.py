"""File type detection from content. The file name only separates Markdown from plain text."""

import io
import re
import zipfile
from enum import StrEnum
from pathlib import PurePosixPath

import chardet

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason

HTML_MIME_TYPES = ("text/html", "application/xhtml+xml")
MAX_ARCHIVE_ENTRY_COUNT = 10_000
MAX_ARCHIVE_UNPACKED_BYTES = 200 * 1024 * 1024


class FileKind(StrEnum):
    PDF = "pdf"
    DOCX = "docx"
    TXT = "txt"
    MD = "md"
    IMAGE = "image"


_MIME_TYPES = {
    FileKind.PDF: "application/pdf",
    FileKind.DOCX: "application/vnd.openxmlformats-officedocument.wordprocessingml.document",
    FileKind.TXT: "text/plain",
    FileKind.MD: "text/markdown",
    # Images are stored after `normalize_cover_photo`, which writes JPEG.
    FileKind.IMAGE: "image/jpeg",
}
_MARKDOWN_SUFFIXES = {".md", ".markdown", ".mdown", ".mkd", ".mdx"}
_SUPPORTED_SUFFIXES = {".pdf", ".docx", ".txt", ".jpg", ".jpeg", ".png", *_MARKDOWN_SUFFIXES}

_IMAGE_SIGNATURE = re.compile(rb"\xff\xd8\xff|\x89PNG\r\n|RIFF.{4}WEBP|GIF8[79]a", re.DOTALL)
# PDF readers accept up to 1,024 bytes before the header.
_PDF_SIGNATURE = re.compile(rb"\s*%PDF-|.{1,1024}?%PDF-\d\.\d\s.{0,200}?\d+ \d+ obj", re.DOTALL)
_ZIP_SIGNATURE = b"PK\x03\x04"
_ZIP_DIRECTORY_ENTRY_SIGNATURE = b"PK\x01\x02"
_OLE_SIGNATURE = b"\xd0\xcf\x11\xe0\xa1\xb1\x1a\xe1"
_ENCRYPTED_OFFICE_STREAM_NAME = "EncryptedPackage".encode("utf-16-le")
# RTF, PostScript and HTML decode as text, but that text is markup.
_MARKUP_SIGNATURE = re.compile(
    rb"(?:\xef\xbb\xbf)?\s*(?:\{\\rtf|%!PS|<\?xml|<!doctype html|<html)", re.IGNORECASE
)
_TEXT_SAMPLE_BYTES = 16 * 1024


def get_mime_type(kind: FileKind) -> str:
    return _MIME_TYPES[kind]


def parse_mime_type(content_type: str | None) -> str:
    """Return the lowercase type of a Content-Type header, without its parameters."""
    return (content_type or "").partition(";")[0].strip().lower()


def has_document_signature(data: bytes) -> bool:
    """Return True for a PDF or Office file, whatever type a server declares for it."""
    return data.startswith((b"%PDF-", _ZIP_SIGNATURE, _OLE_SIGNATURE))


def detect_file_kind(data: bytes, file_name: str | None) -> FileKind:
    """Return the kind of `data`, or raise `JobError` if it is empty, encrypted or unsupported."""
    suffix = PurePosixPath(file_name or "").suffix.lower()
    if not data or data.isspace():
        raise JobError(JobErrorCode.FILE_NO_TEXT, "File is empty", JobErrorReason.EMPTY)
    if _IMAGE_SIGNATURE.match(data):
        return FileKind.IMAGE
    if data.startswith(_ZIP_SIGNATURE):
        if _is_word_archive(data):
            return FileKind.DOCX
    elif data.startswith(_OLE_SIGNATURE):
        if _ENCRYPTED_OFFICE_STREAM_NAME in data:
            raise JobError(JobErrorCode.FILE_ENCRYPTED, "Office file requires a password")
    elif _PDF_SIGNATURE.match(data):
        return FileKind.PDF
    elif _is_text(data):
        return FileKind.MD if suffix in _MARKDOWN_SUFFIXES else FileKind.TXT
    is_renamed = suffix in _SUPPORTED_SUFFIXES
    raise JobError(
        JobErrorCode.FILE_UNREADABLE,
        "File content is not PDF, DOCX, text or a supported image",
        JobErrorReason.TYPE_MISMATCH if is_renamed else JobErrorReason.UNSUPPORTED,
    )


def _is_text(data: bytes) -> bool:
    sample = data[:_TEXT_SAMPLE_BYTES]
    return not _MARKUP_SIGNATURE.match(sample) and chardet.detect(sample)["encoding"] is not None


def _is_word_archive(data: bytes) -> bool:
    # Counted in the raw bytes, because `ZipFile` takes seconds to list the largest directories.
    if data.count(_ZIP_DIRECTORY_ENTRY_SIGNATURE) > MAX_ARCHIVE_ENTRY_COUNT:
        raise JobError(
            JobErrorCode.FILE_UNREADABLE,
            f"Archive exceeds MAX_ARCHIVE_ENTRY_COUNT={MAX_ARCHIVE_ENTRY_COUNT}",
            JobErrorReason.TOO_LARGE,
        )
    try:
        with zipfile.ZipFile(io.BytesIO(data)) as archive:
            entries = archive.infolist()
    except (zipfile.BadZipFile, NotImplementedError, ValueError) as error:
        raise JobError(
            JobErrorCode.FILE_UNREADABLE, "ZIP directory is invalid", JobErrorReason.DAMAGED
        ) from error
    if sum(entry.file_size for entry in entries) > MAX_ARCHIVE_UNPACKED_BYTES:
        raise JobError(
            JobErrorCode.FILE_UNREADABLE,
            f"Archive exceeds MAX_ARCHIVE_UNPACKED_BYTES={MAX_ARCHIVE_UNPACKED_BYTES}",
            JobErrorReason.TOO_LARGE,
        )
    return any(entry.filename.startswith("word/") for entry in entries)
