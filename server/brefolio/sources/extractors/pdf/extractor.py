"""Opens a PDF file, checks its limits and builds the `Document`."""

from itertools import chain

import pypdfium2
import pypdfium2.raw as pdfium

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason
from brefolio.core.limits import MAX_EXTRACTED_CHARACTERS, MAX_TITLE_LENGTH
from brefolio.sources.document import Document, SourceKind
from brefolio.sources.document_builder import DocumentBuilder, check_text_length
from brefolio.sources.extractors.hyphenation import join_lines, resolve_hyphenation
from brefolio.sources.extractors.pdf.columns import order_columns
from brefolio.sources.extractors.pdf.headings import infer_heading_levels, locate_outline
from brefolio.sources.extractors.pdf.lines import Line, measure_body_height, read_page_lines
from brefolio.sources.extractors.pdf.margins import remove_margin_lines
from brefolio.sources.extractors.pdf.paragraphs import group_paragraphs
from brefolio.sources.heading_labels import is_chapter_heading
from brefolio.sources.titles import is_meaningful_title

MAX_PAGE_COUNT = 5_000

# A scan can have a little text on a page, such as the scanner's stamp.
_MAX_SCAN_CHARACTERS_PER_PAGE = 40
_MIN_SCAN_AREA_SHARE = 0.5
_INSPECTED_PAGE_COUNT = 5
_MIN_TITLE_HEIGHT_RATIO = 1.15


def extract_pdf(data: bytes) -> Document:
    """PDFium is not thread-safe, so concurrent calls need separate processes."""
    try:
        with pypdfium2.PdfDocument(data) as pdf:
            return _build_document(pdf, _read_pages(pdf))
    except pypdfium2.PdfiumError as error:
        if error.err_code in (pdfium.FPDF_ERR_PASSWORD, pdfium.FPDF_ERR_SECURITY):
            raise JobError(JobErrorCode.FILE_ENCRYPTED, "PDF requires a password") from error
        raise JobError(
            JobErrorCode.FILE_UNREADABLE,
            f"PDFium failed with err_code={error.err_code}",
            JobErrorReason.DAMAGED,
        ) from error


def _read_pages(pdf: pypdfium2.PdfDocument) -> list[list[Line]]:
    if len(pdf) > MAX_PAGE_COUNT:
        raise JobError(
            JobErrorCode.FILE_UNREADABLE,
            f"Page count {len(pdf)} exceeds MAX_PAGE_COUNT={MAX_PAGE_COUNT}",
            JobErrorReason.TOO_LARGE,
        )
    pages = []
    character_count = 0
    is_length_checked = False
    for page_index in range(len(pdf)):
        page = pdf[page_index]
        pages.append(read_page_lines(page, page_index))
        page.close()
        page_length = sum(len(line.text) for line in pages[-1])
        character_count += page_length
        check_text_length(character_count)
        remaining_indexes = range(page_index + 1, len(pdf))
        projected_count = character_count + page_length * len(remaining_indexes)
        if projected_count > MAX_EXTRACTED_CHARACTERS and not is_length_checked:
            _check_remaining_length(pdf, remaining_indexes, character_count)
            is_length_checked = True
    if character_count <= len(pdf) * _MAX_SCAN_CHARACTERS_PER_PAGE and _is_scan(
        pdf, min_area_share=_MIN_SCAN_AREA_SHARE if character_count else 0
    ):
        raise JobError(JobErrorCode.FILE_NO_TEXT, "PDF has no text layer", JobErrorReason.SCANNED)
    return pages


def _check_remaining_length(
    pdf: pypdfium2.PdfDocument, page_indexes: range, character_count: int
) -> None:
    """Refuse an overlong file from its raw text, which takes half as long as reading its lines."""
    for page_index in page_indexes:
        page = pdf[page_index]
        character_count += len(page.get_textpage().get_text_range().replace("\r\n", ""))
        page.close()
        check_text_length(character_count)


def _is_scan(pdf: pypdfium2.PdfDocument, *, min_area_share: float) -> bool:
    for page_index in range(min(len(pdf), _INSPECTED_PAGE_COUNT)):
        page = pdf[page_index]
        min_area = page.get_width() * page.get_height() * min_area_share
        for image in page.get_objects(filter=[pdfium.FPDF_PAGEOBJ_IMAGE]):
            left, bottom, right, top = image.get_bounds()
            if (right - left) * (top - bottom) >= min_area:
                return True
    return False


def _build_document(pdf: pypdfium2.PdfDocument, pages: list[list[Line]]) -> Document:
    body_height = measure_body_height(chain.from_iterable(pages))
    pages = [order_columns(lines) for lines in remove_margin_lines(pages, body_height)]
    outline = locate_outline(pdf, pages)
    paragraphs = group_paragraphs(list(chain.from_iterable(pages)), body_height, outline)
    texts = resolve_hyphenation([join_lines(line.text for line in lines) for lines in paragraphs])
    texts_by_first_line = list(zip((lines[0] for lines in paragraphs), texts, strict=True))
    inferred_levels = {} if len(outline) > 1 else infer_heading_levels(paragraphs, body_height)
    builder = DocumentBuilder()
    for first_line, text in texts_by_first_line:
        for entry in outline.get(first_line, []):
            builder.start_section(entry.title, entry.level)
        if level := inferred_levels.get(first_line):
            builder.start_section(text, level)
        builder.add_paragraph(text)
    title, author = pdf.get_metadata_value("Title"), pdf.get_metadata_value("Author")
    if is_meaningful_title(title):
        return builder.build(SourceKind.FILE, title=title, author=author)
    # Without a title, the metadata was not edited, and its author is an account name.
    return builder.build(SourceKind.FILE, title=_find_title(texts_by_first_line, body_height))


def _find_title(texts_by_first_line: list[tuple[Line, str]], body_height: float) -> str | None:
    """Return the paragraph in the largest type on the first page that has text."""
    candidates = [
        (line, text)
        for line, text in texts_by_first_line
        if line.page_index == texts_by_first_line[0][0].page_index
        and line.height >= body_height * _MIN_TITLE_HEIGHT_RATIO
        and 1 < len(text) <= MAX_TITLE_LENGTH
        and is_meaningful_title(text)
        and not is_chapter_heading(text)
    ]
    return max(candidates, key=lambda item: round(item[0].height))[1] if candidates else None
