from unittest.mock import Mock

import pytest

from brefolio.sources import document_builder
from brefolio.sources.chapters import detect_chapters
from brefolio.sources.extractors.pdf import extract_pdf, extractor
from tests.file_builders import PDF_LINE_PITCH, build_pdf, build_scanned_pdf, create_pdf, draw_lines
from tests.sources.refusals import capture_refusal

LEFT_COLUMN = [
    "The ferry left the harbour at seven and it",
    "turned north along the coast while all the",
    "passengers slept in the cabins below deck",
    "and the captain stood alone on the bridge",
]
RIGHT_COLUMN = [
    "until the lighthouse went dark behind him",
    "and the first gulls came out from the cliffs",
    "to follow the ship across the narrow sound",
    "as they had done on every other morning.",
]
LINES = LEFT_COLUMN + RIGHT_COLUMN
PARAGRAPH = " ".join(LINES)


@pytest.fixture
def pdf():
    return create_pdf()


@pytest.fixture
def set_length_limit(monkeypatch):
    def set_limit(character_count):
        for module in (document_builder, extractor):
            monkeypatch.setattr(module, "MAX_EXTRACTED_CHARACTERS", character_count)

    return set_limit


def extract_built_pdf(pdf):
    return extract_pdf(bytes(pdf.output()))


def test_rejoins_lines_and_hyphenated_words():
    data = build_pdf(["The captain did not see the light-", "house go dark."])

    assert extract_pdf(data).text == "The captain did not see the lighthouse go dark."


@pytest.mark.parametrize(("indent", "gap"), [(0, 10), (20, 0)])
def test_gap_or_indent_starts_a_paragraph(pdf, indent, gap):
    pdf.add_page()
    draw_lines(pdf, LINES)
    draw_lines(pdf, ["Then it rained."], left=72 + indent, top=120 + 8 * PDF_LINE_PITCH + gap)

    assert extract_built_pdf(pdf).text == f"{PARAGRAPH}\n\nThen it rained."


@pytest.mark.parametrize(
    "drawing_order",
    [[0, 1, 2, 3, 4, 5, 6, 7], [0, 4, 1, 5, 2, 6, 3, 7], [4, 5, 6, 7, 0, 1, 2, 3]],
    ids=["by column", "by row", "right column first"],
)
def test_reads_two_columns_in_order(pdf, drawing_order):
    pdf.add_page()
    for index in drawing_order:
        column, row = divmod(index, 4)
        draw_lines(pdf, [LINES[index]], left=72 + column * 240, top=120 + row * PDF_LINE_PITCH)

    assert extract_built_pdf(pdf).text == PARAGRAPH


def test_removes_running_headers_and_page_numbers(pdf):
    for index in range(4):
        pdf.add_page()
        draw_lines(pdf, ["Coastal Review"], top=50)
        draw_lines(pdf, LINES[2 * index : 2 * index + 2])
        draw_lines(pdf, [f"Page {index + 1} of 4"], top=800)

    assert extract_built_pdf(pdf).text == PARAGRAPH


def test_sentence_continues_past_a_footnote(pdf):
    pdf.add_page()
    draw_lines(pdf, LEFT_COLUMN)
    draw_lines(pdf, ["1 See the timetable."], top=780, size=8)
    pdf.add_page()
    draw_lines(pdf, RIGHT_COLUMN)

    assert extract_built_pdf(pdf).text == f"{PARAGRAPH}\n\n1 See the timetable."


def test_omits_a_rotated_stamp(pdf):
    pdf.add_page()
    draw_lines(pdf, LINES)
    with pdf.rotation(90, 30, 400):
        pdf.text(30, 400, "Preprint copy")

    assert extract_built_pdf(pdf).text == PARAGRAPH


@pytest.mark.parametrize("angle", [90, 180, 270])
def test_reads_a_rotated_page(pdf, angle):
    pdf.add_page()
    with pdf.rotation(angle, 300, 400):
        draw_lines(pdf, LINES, left=200, top=350)

    assert extract_built_pdf(pdf).text == PARAGRAPH


def test_outline_entries_are_chapters(pdf):
    for title in ("Departure", "Crossing"):
        pdf.add_page()
        pdf.start_section(title)
        draw_lines(pdf, [f"{title} began at dawn on the first of May.", *LINES])

    document = extract_built_pdf(pdf)

    rows = [(row.title, document.text[row.start :][:8]) for row in detect_chapters(document)]
    assert rows == [("Departure", "Departur"), ("Crossing", "Crossing")]


def test_chapter_headings_at_the_top_of_each_page_are_kept():
    data = build_pdf(*([f"Chapter {number}", "", "", *LINES] for number in range(1, 5)))

    titles = [row.title for row in detect_chapters(extract_pdf(data))]

    assert titles == ["Chapter 1", "Chapter 2", "Chapter 3", "Chapter 4"]


@pytest.mark.parametrize(
    ("stored_title", "expected"),
    [("Ferry Log", "Ferry Log"), ("Microsoft Word - draft3.doc", "The Night Crossing")],
)
def test_title_is_the_stored_one_or_else_the_largest_text(pdf, stored_title, expected):
    pdf.set_title(stored_title)
    pdf.add_page()
    draw_lines(pdf, ["The Night Crossing"], top=80, size=20)
    draw_lines(pdf, LINES)

    assert extract_built_pdf(pdf).title == expected


def test_opens_a_file_with_only_an_owner_password():
    assert extract_pdf(build_pdf(LINES, owner_password="owner")).text == PARAGRAPH


@pytest.mark.parametrize(
    ("data", "expected"),
    [
        pytest.param(
            build_pdf(LINES, user_password="user"), ("file_encrypted", None), id="password"
        ),
        pytest.param(build_scanned_pdf(), ("file_no_text", "scanned"), id="scan"),
        pytest.param(build_scanned_pdf("Scanner app"), ("file_no_text", "scanned"), id="stamped"),
        pytest.param(build_pdf(LINES)[:120], ("file_unreadable", "damaged"), id="truncated"),
    ],
)
def test_refusal_names_the_cause(data, expected):
    assert capture_refusal(extract_pdf, data) == expected


def test_refuses_text_past_the_length_limit(set_length_limit):
    set_length_limit(100)

    assert capture_refusal(extract_pdf, build_pdf(LINES)) == ("source_too_long", "too_large")


def test_refuses_a_long_file_before_reading_the_lines_of_later_pages(set_length_limit, monkeypatch):
    set_length_limit(len(PARAGRAPH) * 3)
    read_page_lines = Mock(wraps=extractor.read_page_lines)
    monkeypatch.setattr(extractor, "read_page_lines", read_page_lines)

    refusal = capture_refusal(extract_pdf, build_pdf(*[LINES] * 4))

    assert (refusal, read_page_lines.call_count) == (("source_too_long", "too_large"), 1)


def test_accepts_text_at_the_length_limit_after_a_dense_first_page(set_length_limit):
    set_length_limit(len(PARAGRAPH))

    assert extract_pdf(build_pdf(LEFT_COLUMN, RIGHT_COLUMN, [])).text == PARAGRAPH


def test_refuses_too_many_pages(monkeypatch):
    monkeypatch.setattr(extractor, "MAX_PAGE_COUNT", 2)
    data = build_pdf(LINES, LINES, LINES)

    assert capture_refusal(extract_pdf, data) == ("file_unreadable", "too_large")
