"""Bytes of any supported format to `Document`."""

import re
from dataclasses import replace
from functools import partial
from pathlib import PurePosixPath
from urllib.parse import unquote, urlsplit

import chardet

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason
from brefolio.core.language import detect_language
from brefolio.core.limits import MAX_FILE_BYTES, MAX_TITLE_LENGTH
from brefolio.sources.document import Document, SourceKind
from brefolio.sources.document_builder import check_text_length, normalize_text
from brefolio.sources.extractors.docx import extract_docx
from brefolio.sources.extractors.html import extract_html
from brefolio.sources.extractors.markdown import extract_markdown
from brefolio.sources.extractors.pdf import extract_pdf
from brefolio.sources.extractors.plain_text import extract_plain_text
from brefolio.sources.file_types import (
    HTML_MIME_TYPES,
    FileKind,
    detect_file_kind,
    has_document_signature,
    parse_mime_type,
)
from brefolio.sources.gutenberg_licence import strip_gutenberg_licence
from brefolio.sources.isolation import run_isolated
from brefolio.sources.titles import derive_title, shorten_text

_HTML_SIGNATURE = re.compile(
    rb"(?:\xef\xbb\xbf)?\s*(?:<\?xml[^>]*>\s*)?<(?:!doctype html|html|head|body)", re.IGNORECASE
)
_MARKDOWN_MIME_TYPES = ("text/markdown", "text/x-markdown")
# Data, code and media. Their bytes may decode as text, but they hold no prose.
_NON_PROSE_MIME_TYPE = re.compile(r"(?:image|audio|video|font)/|.*(?:json|xml|javascript|css)$")


async def extract_document(
    data: bytes, *, content_type: str | None, file_name: str | None = None, url: str | None = None
) -> Document:
    """Run `parse_document` in an isolated process."""
    parse = partial(parse_document, content_type=content_type, file_name=file_name, url=url)
    try:
        return await run_isolated(parse, data)
    except JobError as error:
        raise _attribute_error(error, url) from error


def parse_document(
    data: bytes, *, content_type: str | None, file_name: str | None = None, url: str | None = None
) -> Document:
    """Return a document with text, title and language, or raise `JobError`.

    The bytes determine the format. HTML is accepted only from a `url`.
    """
    mime_type = parse_mime_type(content_type)
    file_name = file_name or PurePosixPath(unquote(urlsplit(url or "").path)).name
    try:
        if len(data) > MAX_FILE_BYTES:
            raise JobError(
                JobErrorCode.FILE_UNREADABLE,
                f"Size {len(data)} exceeds MAX_FILE_BYTES={MAX_FILE_BYTES}",
                JobErrorReason.TOO_LARGE,
            )
        if url and _is_html(data, mime_type):
            document = extract_html(data, content_type=content_type, url=url)
        else:
            document = _extract_file(data, mime_type, file_name, is_download=bool(url))
        return _complete_document(strip_gutenberg_licence(document), file_name)
    except JobError as error:
        raise _attribute_error(error, url) from error


def _is_html(data: bytes, mime_type: str) -> bool:
    is_declared = mime_type in HTML_MIME_TYPES and not has_document_signature(data)
    return is_declared or _HTML_SIGNATURE.match(data) is not None


def _extract_file(data: bytes, mime_type: str, file_name: str, *, is_download: bool) -> Document:
    kind = detect_file_kind(data, file_name)
    if kind is FileKind.PDF:
        return extract_pdf(data)
    if kind is FileKind.DOCX:
        return extract_docx(data)
    if kind is FileKind.IMAGE or (is_download and _NON_PROSE_MIME_TYPE.match(mime_type)):
        raise JobError(
            JobErrorCode.FILE_UNREADABLE, "Content is not a document", JobErrorReason.UNSUPPORTED
        )
    text = _decode_text(data)
    # Checked before parsing, which takes far longer.
    check_text_length(len(" ".join(text.split())))
    if kind is FileKind.MD or mime_type in _MARKDOWN_MIME_TYPES:
        return extract_markdown(text)
    return extract_plain_text(text, SourceKind.FILE)


def _decode_text(data: bytes) -> str:
    encoding = chardet.detect(data, max_bytes=len(data), prefer_superset=True)["encoding"]
    if encoding is None:
        raise JobError(
            JobErrorCode.FILE_UNREADABLE, "Text file contains binary data", JobErrorReason.DAMAGED
        )
    return data.decode(encoding, errors="replace")


def _complete_document(document: Document, file_name: str) -> Document:
    if not any(map(str.isalnum, document.text)):
        raise JobError(JobErrorCode.FILE_NO_TEXT, "Document has no text", JobErrorReason.EMPTY)
    title = document.title or derive_title(document, normalize_text(file_name))
    return replace(
        document,
        title=shorten_text(title, MAX_TITLE_LENGTH),
        language=detect_language(document.text),
    )


def _attribute_error(error: JobError, url: str | None) -> JobError:
    """Report the failure of a download as a failure of its link, since no file was chosen."""
    if url and error.reason is JobErrorReason.EMPTY:
        return JobError(JobErrorCode.URL_UNREADABLE, error.message, JobErrorReason.TOO_SHORT)
    if url and error.code is JobErrorCode.FILE_UNREADABLE:
        is_too_large = error.reason is JobErrorReason.TOO_LARGE
        reason = JobErrorReason.TOO_LARGE if is_too_large else JobErrorReason.UNSUPPORTED
        return JobError(JobErrorCode.URL_UNREADABLE, error.message, reason)
    return JobError(error.code, error.message, error.reason)
