import pytest

from brefolio.core.limits import MAX_EXTRACTED_CHARACTERS, MAX_FILE_BYTES
from brefolio.sources.extraction import parse_document
from tests.file_builders import build_image, build_pdf
from tests.sources.refusals import capture_refusal

FRENCH_TEXT = (
    "À l’aube, le bac quitte déjà le port. Sa sœur préfère la marée d’été, "
    "même quand le café est fermé et que la fenêtre reste éclairée."
)
URL = "https://example.com/tides"
BOOK_HEADER = "Title: Low Water\n\nAuthor: A. Example\n\n"
BOOK_BODY = "The tide went out.\n\nIt came back at six, as the table had said it would."


def parse_file(data, file_name="notes.txt"):
    return parse_document(data, content_type=None, file_name=file_name)


@pytest.mark.parametrize("encoding", ["utf-8", "utf-8-sig", "utf-16", "utf-16-be", "cp1252"])
def test_decodes_common_encodings(encoding):
    document = parse_file(FRENCH_TEXT.encode(encoding))

    assert (document.text, document.language) == (FRENCH_TEXT, "fr")


def test_file_name_is_the_title_of_text_without_one():
    assert parse_file(b"The tide is low.", "harbour_notes.txt").title == "harbour notes"


@pytest.mark.parametrize(
    ("content_type", "url"),
    [("text/markdown", URL), ("text/plain; charset=utf-8", f"{URL}.md?a=1")],
)
def test_link_is_markdown_by_type_or_suffix(content_type, url):
    assert parse_document(b"> *Low* tide", content_type=content_type, url=url).text == "Low tide"


def test_pdf_served_as_html_is_read_as_pdf():
    data = build_pdf(["The tide is low."])

    assert parse_document(data, content_type="text/html", url=URL).text == "The tide is low."


def test_page_served_without_a_type_is_read_as_html():
    page = f"<!DOCTYPE html><html><body><article><p>{FRENCH_TEXT * 4}</p></article></body></html>"

    assert parse_document(page.encode(), content_type=None, url=URL).text == FRENCH_TEXT * 4


@pytest.mark.parametrize(
    ("data", "content_type", "reason"),
    [
        pytest.param(build_image(), "image/jpeg", "unsupported", id="image"),
        pytest.param(b'{"tide": "low"}', "application/json", "unsupported", id="JSON"),
        pytest.param(b"", "text/plain", "too_short", id="empty"),
    ],
)
def test_unreadable_download_fails_as_a_link(data, content_type, reason):
    refusal = capture_refusal(parse_document, data, content_type=content_type, url=URL)

    assert refusal == ("url_unreadable", reason)


def test_refuses_a_file_with_only_markup():
    assert capture_refusal(parse_file, b"<!-- draft -->\n\n---", "a.md") == (
        "file_no_text",
        "empty",
    )


def test_refuses_a_file_past_the_size_limit():
    assert capture_refusal(parse_file, bytes(MAX_FILE_BYTES + 1)) == (
        "file_unreadable",
        "too_large",
    )


def test_refuses_text_past_the_length_limit():
    data = b"a" * (MAX_EXTRACTED_CHARACTERS + 1)

    assert capture_refusal(parse_file, data) == ("source_too_long", "too_large")


@pytest.mark.parametrize(
    "text",
    [
        f"{BOOK_HEADER}*** START OF THE PROJECT GUTENBERG EBOOK LOW WATER ***\n\n"
        f"Produced by volunteers\n\n{BOOK_BODY}\n\n"
        "*** END OF THE PROJECT GUTENBERG EBOOK LOW WATER ***\n\nLicence terms.",
        f"The Project Gutenberg Etext of Low Water\n\n{BOOK_HEADER}"
        f"*END*THE SMALL PRINT! FOR PUBLIC DOMAIN ETEXTS*END*\n\n{BOOK_BODY}\n\n"
        "End of the Project Gutenberg Etext of Low Water",
    ],
    ids=["current markers", "early markers"],
)
def test_gutenberg_book_is_the_work_alone(text):
    document = parse_file(text.encode())

    assert (document.text, document.title, document.author) == (
        BOOK_BODY,
        "Low Water",
        "A. Example",
    )


def test_text_about_gutenberg_is_unchanged():
    text = "Project Gutenberg ebooks are free.\n\nEnd of the Project Gutenberg story."

    assert parse_file(text.encode()).text == text
