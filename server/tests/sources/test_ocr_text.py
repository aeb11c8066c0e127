import pytest

from brefolio.sources.ocr_text import clean_ocr_file


def clean_pages(*pages):
    return clean_ocr_file(" \n \n \n \n".join(pages).encode()).decode()


def test_running_headers_are_removed_and_the_sentence_continues():
    text = clean_pages("12 THE WALL\n\nThe water  rose", "SPRING TIDES 13\n\nall night.")

    assert text == "The water rose\nall night."


@pytest.mark.parametrize(
    "pages",
    [
        ("CHAPTER 1\n\nIt rained.", "CHAPTER 2\n\nIt stopped."),
        ("WINTER OF 1840\n\nIt rained.", "SUMMER OF 1862\n\nIt stopped."),
        ("1\n\n" + "It rained. " * 700 + "End.", "2\n\nIt stopped."),
    ],
    ids=["chapter headings", "years", "numerals too far apart for pages"],
)
def test_numbered_headings_are_kept(pages):
    assert clean_pages(*pages) == "\n\n".join(pages)


@pytest.mark.parametrize(
    ("scanned", "expected"),
    [
        ("the har- \nbor", "the harbor"),
        ("a sea-wall and a sea-\nwall", "a sea-wall and a sea-wall"),
        ("the ſea", "the sea"),
    ],
)
def test_words_are_restored(scanned, expected):
    assert clean_pages(scanned) == expected
