"""Builds small PDF, DOCX, ZIP and image files for tests."""

import io
import zipfile

import docx
from fpdf import FPDF
from PIL import Image

PDF_LINE_PITCH = 14
CAMERA_MODEL = "Example Camera"
_WORD_NAMESPACES = (
    'xmlns:w="http://schemas.openxmlformats.org/wordprocessingml/2006/main" '
    'xmlns:mc="http://schemas.openxmlformats.org/markup-compatibility/2006"'
)
_EXIF_ORIENTATION = 0x0112
_EXIF_CAMERA_MODEL = 0x0110


def create_pdf():
    """Return an empty A4 document whose unit is the point."""
    pdf = FPDF(unit="pt", format="A4")
    pdf.set_font("Helvetica", size=11)
    return pdf


def draw_lines(pdf, lines, *, left=72, top=120, size=11):
    pdf.set_font_size(size)
    for index, line in enumerate(lines):
        pdf.text(left, top + index * PDF_LINE_PITCH, line)


def build_pdf(*pages, title=None, user_password=None, owner_password=None):
    """Each page is a list of lines."""
    pdf = create_pdf()
    if title:
        pdf.set_title(title)
    if owner_password or user_password:
        pdf.set_encryption(owner_password=owner_password or "owner", user_password=user_password)
    for lines in pages:
        pdf.add_page()
        draw_lines(pdf, lines)
    return bytes(pdf.output())


def build_scanned_pdf(stamp=None):
    pdf = create_pdf()
    pdf.add_page()
    pdf.image(io.BytesIO(build_image()), x=0, y=0, w=pdf.w, h=pdf.h)
    if stamp:
        draw_lines(pdf, [stamp])
    return bytes(pdf.output())


def build_docx(*paragraphs):
    """Each paragraph is a string, or a pair of a string and a style name."""
    document = docx.Document()
    for paragraph in paragraphs:
        document.add_paragraph(*([paragraph] if isinstance(paragraph, str) else paragraph))
    output = io.BytesIO()
    document.save(output)
    return output.getvalue()


def build_docx_from_xml(body, styles=""):
    return build_zip(
        {
            "word/document.xml": f"<w:document {_WORD_NAMESPACES}><w:body>{body}</w:body>"
            "</w:document>",
            "word/styles.xml": f"<w:styles {_WORD_NAMESPACES}>{styles}</w:styles>",
        }
    )


def build_encrypted_office_file():
    """Return the signature and the stream name that identify a password-protected file."""
    return b"\xd0\xcf\x11\xe0\xa1\xb1\x1a\xe1" + bytes(504) + "EncryptedPackage".encode("utf-16-le")


def build_zip(contents_by_name):
    output = io.BytesIO()
    with zipfile.ZipFile(output, "w", zipfile.ZIP_DEFLATED) as archive:
        for name, content in contents_by_name.items():
            archive.writestr(name, content)
    return output.getvalue()


def build_image(size=(60, 90), *, image_format="JPEG", mode="RGB", color="navy", orientation=1):
    exif = Image.Exif()
    exif[_EXIF_ORIENTATION] = orientation
    exif[_EXIF_CAMERA_MODEL] = CAMERA_MODEL
    output = io.BytesIO()
    Image.new(mode, size, color).save(output, image_format, exif=exif)
    return output.getvalue()
