import pytest

from brefolio.sources.extractors.docx import extract_docx
from tests.file_builders import build_docx, build_docx_from_xml, build_zip
from tests.sources.documents import list_headings
from tests.sources.refusals import capture_refusal


def create_run(text, properties=""):
    return f'<w:r><w:rPr>{properties}</w:rPr><w:t xml:space="preserve">{text}</w:t></w:r>'


def create_paragraph(text, style_id="Normal"):
    return f'<w:p><w:pPr><w:pStyle w:val="{style_id}"/></w:pPr>{create_run(text)}</w:p>'


def create_row(*texts, properties=""):
    cells = "".join(f"<w:tc>{create_paragraph(text)}</w:tc>" for text in texts)
    return f"<w:tr><w:trPr>{properties}</w:trPr>{cells}</w:tr>"


def extract_text(body):
    return extract_docx(build_docx_from_xml(body)).text


def test_reads_title_headings_and_lists():
    data = build_docx(("Tides", "Title"), ("Low", "Heading 2"), ("Rope", "List Bullet"))

    document = extract_docx(data)

    assert (document.title, document.text) == ("Tides", "Tides\n\nLow\n\nRope")
    assert list_headings(document) == [("Low", 2)]


@pytest.mark.parametrize(
    "definition",
    [
        '<w:name w:val="heading 2"/>',
        '<w:name w:val="Überschrift 2"/>',
        '<w:name w:val="Nagłówek"/><w:pPr><w:outlineLvl w:val="1"/></w:pPr>',
        '<w:name w:val="Custom"/><w:basedOn w:val="Heading2"/>',
    ],
)
def test_heading_level_comes_from_the_style_definition(definition):
    styles = f'<w:style w:styleId="Local">{definition}</w:style>'

    document = extract_docx(build_docx_from_xml(create_paragraph("Low", "Local"), styles))

    assert [heading.level for heading in document.headings] == [2]


def test_accepts_tracked_changes():
    body = (
        f"<w:p>{create_run('The tide is ')}<w:del><w:r><w:delText>high</w:delText></w:r></w:del>"
        f"<w:moveFrom>{create_run('moved')}</w:moveFrom><w:ins>{create_run('low')}</w:ins></w:p>"
    )

    assert extract_text(body) == "The tide is low"


def test_table_row_is_one_paragraph_unless_deleted():
    rows = create_row("North", "6:00") + create_row("South", "7:00", properties="<w:del/>")

    assert extract_text(f"<w:tbl>{rows}</w:tbl>") == "North | 6:00"


def test_text_box_is_read_once():
    box = f"<w:txbxContent>{create_paragraph('Boxed')}</w:txbxContent>"
    copies = f"<mc:Choice>{box}</mc:Choice><mc:Fallback>{box}</mc:Fallback>"

    body = f"<w:p><w:r><mc:AlternateContent>{copies}</mc:AlternateContent></w:r></w:p>"

    assert extract_text(body) == "Boxed"


def test_omits_hidden_text_and_the_generated_contents():
    body = (
        create_paragraph("Low 3", "TOC1")
        + f"<w:p>{create_run('Shown')}{create_run('hidden', '<w:vanish/>')}</w:p>"
    )

    assert extract_text(body) == "Shown"


@pytest.mark.parametrize(
    "parts", [{"word/document.xml": "<document><body>"}, {"word/settings.xml": "<settings/>"}]
)
def test_refuses_a_damaged_archive(parts):
    assert capture_refusal(extract_docx, build_zip(parts)) == ("file_unreadable", "damaged")


@pytest.mark.parametrize(
    ("runs", "expected"),
    [
        (create_run("Low Water", "<w:b/>"), ["Low Water"]),
        (create_run("Low", "<w:b/>") + create_run(" Water"), []),
        (create_run("Low Water", '<w:b w:val="0"/>'), []),
        (create_run("Never sail at low water.", "<w:b/>"), []),
    ],
    ids=["bold", "partly_bold", "bold_disabled", "sentence"],
)
def test_short_bold_paragraph_is_a_heading(runs, expected):
    document = extract_docx(build_docx_from_xml(f"<w:p>{runs}</w:p>{create_paragraph('Text.')}"))

    assert [heading.title for heading in document.headings] == expected
