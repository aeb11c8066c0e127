import pytest

from brefolio.core.limits import MAX_EXTRACTED_CHARACTERS
from brefolio.sources.document import Heading, SourceKind
from brefolio.sources.document_builder import DocumentBuilder
from tests.sources.refusals import capture_refusal


@pytest.fixture
def builder():
    return DocumentBuilder()


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("  low \n\t tide\xa0today ", "low tide today"),
        ("ti\x00de\ud800s", "tides"),
        ("\ufeffhar\xadbour\u200b", "harbour"),
        ("\x1b[32mlow\x1b[0m tide", "low tide"),
        ("ﬁſh", "fish"),
        ("cafe\u0301", "café"),
    ],
)
def test_normalizes_paragraphs_and_titles(builder, text, expected):
    builder.add_paragraph(text)

    document = builder.build(SourceKind.TEXT, title=text)

    assert (document.text, document.title) == (expected, expected)


def test_ignores_blank_input(builder):
    builder.add_heading(" ", 1)
    builder.add_paragraph("\n")

    document = builder.build(SourceKind.TEXT, title=" ")

    assert (document.text, document.headings, document.title) == ("", (), None)


def test_appended_document_has_shifted_headings(builder):
    builder.add_heading("Tides", 2)
    builder.add_document(builder.build(SourceKind.TEXT))

    document = builder.build(SourceKind.TEXT)

    assert document.text == "Tides\n\nTides"
    assert document.headings == (Heading("Tides", 2, 0), Heading("Tides", 2, 7))


def test_refuses_text_past_the_limit(builder):
    builder.add_paragraph("a" * MAX_EXTRACTED_CHARACTERS)

    assert capture_refusal(builder.add_paragraph, "b") == ("source_too_long", "too_large")
