"""DOCX files. The XML is read directly: python-docx omits tracked insertions and text boxes."""

import io
import zipfile
import zlib
from collections.abc import Iterator
from typing import NamedTuple

from lxml import etree

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason
from brefolio.sources.document import Document, SourceKind
from brefolio.sources.document_builder import CELL_SEPARATOR, DocumentBuilder
from brefolio.sources.extractors.docx_styles import TITLE_LEVEL, ParagraphStyles, get_attribute
from brefolio.sources.titles import is_meaningful_title

# The lowest level, so that headings with a style take precedence as chapters.
_BOLD_HEADING_LEVEL = 9
_MAX_BOLD_HEADING_LENGTH = 100
# Rejected revisions, the second copy of a text box, phonetic guides and formatting.
_SKIPPED_TAGS = {"del", "moveFrom", "Fallback", "rt", "pPr", "rPr", "sdtPr"}
_CHARACTERS_BY_TAG = {"tab": " ", "ptab": " ", "br": " ", "cr": " ", "noBreakHyphen": "-"}
# zipfile raises RuntimeError for an encrypted entry and for an unknown compression method.
_READ_ERRORS = (
    zipfile.BadZipFile,
    zlib.error,
    EOFError,
    KeyError,
    RuntimeError,
    OSError,
    ValueError,
)


class _Paragraph(NamedTuple):
    text: str
    level: int | None = None


def extract_docx(data: bytes) -> Document:
    """Extract an archive that `detect_file_kind` has accepted, and so checked for size."""
    try:
        with zipfile.ZipFile(io.BytesIO(data)) as archive:
            return _read_archive(archive)
    except (*_READ_ERRORS, etree.XMLSyntaxError) as error:
        raise JobError(
            JobErrorCode.FILE_UNREADABLE,
            f"DOCX archive is invalid ({type(error).__name__})",
            JobErrorReason.DAMAGED,
        ) from error


def _read_archive(archive: zipfile.ZipFile) -> Document:
    styles = ParagraphStyles(_parse_part(archive, "word/styles.xml"))
    builder = DocumentBuilder()
    title = None
    for block in _stream_body(archive):
        for text, level in _read_block(block, styles):
            if level == TITLE_LEVEL:
                title = title or text.strip()
            if level:
                builder.add_heading(text, level)
            else:
                builder.add_paragraph(text)
    properties = _parse_part(archive, "docProps/core.xml")
    if not title and properties is not None:
        stored_title = properties.findtext("{*}title") or ""
        title = stored_title if is_meaningful_title(stored_title) else None
    # The creator property names an account, which is often not the author.
    return builder.build(SourceKind.FILE, title=title)


def _parse_part(archive: zipfile.ZipFile, name: str) -> etree._Element | None:
    if name not in archive.namelist():
        return None
    return etree.fromstring(archive.read(name), etree.XMLParser(resolve_entities=False))


def _stream_body(archive: zipfile.ZipFile) -> Iterator[etree._Element]:
    """Yield the top-level blocks one by one, so that a text past the limit is refused early."""
    # Word on the web names the main part "document2.xml".
    names = [name for name in archive.namelist() if name.startswith("word/document")]
    with archive.open(min(names, default="word/document.xml")) as part:
        tags = ("{*}p", "{*}tbl", "{*}sdt", "{*}customXml")
        # Without `huge_tree`, an overlong paragraph would be reported as damage.
        for _, element in etree.iterparse(part, tag=tags, resolve_entities=False, huge_tree=True):
            parent = element.getparent()
            if parent is not None and _get_tag(parent) == "body":
                yield element
                element.clear()


def _read_block(element: etree._Element, styles: ParagraphStyles) -> Iterator[_Paragraph]:
    tag = _get_tag(element)
    if tag == "p":
        text_boxes: list[etree._Element] = []
        text = "".join(_read_runs(element, text_boxes))
        if text.strip() and not styles.is_contents_entry(element):
            level = styles.get_heading_level(element)
            if level is None and _is_bold_heading(element, text):
                level = _BOLD_HEADING_LEVEL
            yield _Paragraph(text, level)
        for text_box in text_boxes:
            yield from _read_block(text_box, styles)
    elif tag == "tr":
        yield from _read_table_row(element, styles)
    elif tag not in _SKIPPED_TAGS:
        for child in element:
            yield from _read_block(child, styles)


def _read_table_row(row: etree._Element, styles: ParagraphStyles) -> Iterator[_Paragraph]:
    if row.find("{*}trPr/{*}del") is not None:
        return
    cells = [paragraphs for cell in row if (paragraphs := list(_read_block(cell, styles)))]
    # A heading style in a cell marks a column label, not a section.
    texts = [paragraph.text for cell in cells for paragraph in cell]
    if len(texts) == len(cells):
        texts = [CELL_SEPARATOR.join(texts)]
    yield from map(_Paragraph, filter(None, texts))


def _read_runs(element: etree._Element, text_boxes: list[etree._Element]) -> Iterator[str]:
    """Yield the visible text below `element`, and append its text boxes to `text_boxes`."""
    for child in element:
        tag = _get_tag(child)
        if tag == "t":
            yield child.text or ""
        elif tag in _CHARACTERS_BY_TAG:
            yield _CHARACTERS_BY_TAG[tag]
        elif tag == "txbxContent":
            text_boxes.append(child)
        elif tag == "rPr" and _is_enabled(child.find("{*}vanish")):
            return
        elif tag not in _SKIPPED_TAGS:
            yield from _read_runs(child, text_boxes)


def _is_bold_heading(paragraph: etree._Element, text: str) -> bool:
    """Many writers format a heading by hand instead of giving it a style."""
    if len(text) > _MAX_BOLD_HEADING_LENGTH or text.rstrip().endswith((".", ",", ";", ":")):
        return False
    runs = [run for run in paragraph.iter("{*}r") if (run.findtext("{*}t") or "").strip()]
    return bool(runs) and all(_is_enabled(run.find("{*}rPr/{*}b")) for run in runs)


def _is_enabled(toggle: etree._Element | None) -> bool:
    return toggle is not None and get_attribute(toggle) not in ("0", "false", "off")


def _get_tag(element: etree._Element) -> str:
    # The tag of a comment or an entity is a function.
    return element.tag.rpartition("}")[2] if isinstance(element.tag, str) else ""
