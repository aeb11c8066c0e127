from dataclasses import replace

import pytest

from brefolio.sources.chapters import detect_chapters
from brefolio.sources.document import SourceKind
from brefolio.sources.extractors.plain_text import extract_plain_text

PARAGRAPH = "The ferry left at seven, and Captain Reed steered it north along the coast. " * 4
BODY = "\n\n".join([PARAGRAPH.strip()] * 8)


def create_document(*paragraphs, language="en", kind=SourceKind.TEXT):
    return replace(extract_plain_text("\n\n".join(paragraphs), kind), language=language)


def create_chapters(*headings):
    return [f"{heading}\n\n{BODY}" for heading in headings]


def detect_titles(*paragraphs, **options):
    return [row.title for row in detect_chapters(create_document(*paragraphs, **options))]


@pytest.mark.parametrize("separator", ["\n", "\n\n"])
@pytest.mark.parametrize("body", ["Text {}.", "short text {} without a period", PARAGRAPH])
def test_45_chapters_give_40_rows_and_the_last_covers_the_rest(separator, body):
    sections = [f"Chapter {n}{separator}{body.format(n)}" for n in range(1, 46)]
    document = create_document(separator.join(sections))

    rows = detect_chapters(document)

    assert [row.title for row in rows] == [f"Chapter {n}" for n in range(1, 41)]
    assert [row.covers_remainder for row in rows] == [False] * 39 + [True]
    assert "Chapter 45" in document.text[rows[-1].start : rows[-1].end]


def test_exactly_40_chapters_leave_no_remainder():
    document = create_document(*(f"Chapter {n}\nText." for n in range(1, 41)))

    assert [row.covers_remainder for row in detect_chapters(document)] == [False] * 40


@pytest.mark.parametrize(
    "headings",
    [
        ["Chapitre premier", "Chapitre II", "Chaptire III"],
        ["Erstes Kapitel", "Zweites Kapitel", "Drittes Kapitel"],
        ["I", "II", "III"],
        ["1. Low Water", "2. High Water", "3. Fog"],
        ["One", "Two", "Three"],
        ["Book I", "Book II", "Book III"],
        ["Canto I", "Canto II", "Canto III"],
        ["Letter 1", "Letter 2", "Chapter 1", "Chapter 2", "Chapter 3"],
        ["Chapter 3", "Chapter 7", "Chapter 12"],
        ["Chapter 1", "II", "III", "IV"],
        ["Tale I", "Tale II", "Tale III", "IV", "V"],
        ["Chapter 1", "Chapter 2", "Chapter 2", "Chapter 4"],
        ["Preface", "Chapter 1", "Chapter 2", "Epilogue"],
    ],
    ids=", ".join,
)
def test_each_heading_starts_a_row(headings):
    assert detect_titles(*create_chapters(*headings)) == headings


@pytest.mark.parametrize(
    "entries",
    [
        ["Chapter 1", "Chapter 2", "Chapter 3"],
        ["Chapter 1", "Low Water", "Chapter 2", "Fog", "Chapter 3", "Home"],
        ["Chapter 1 . . . . 5", "Chapter 2 . . . . 9", "Chapter 3 . . . . 14"],
        ["I. Low Water", "II. Fog", "III. Home"],
    ],
)
@pytest.mark.parametrize("is_at_end", [False, True])
def test_table_of_contents_gives_no_rows(entries, is_at_end):
    headings = ["Chapter 1", "Chapter 2", "Chapter 3"]
    parts = ["\n".join(["Contents", *entries]), "\n\n".join(create_chapters(*headings))]

    assert detect_titles(*(parts[::-1] if is_at_end else parts)) == headings


@pytest.mark.parametrize("line", ["Chapter 2 explains the fog.", "Chapter 9.", "I", "1. Rope"])
def test_line_that_resembles_a_heading_gives_no_row(line):
    chapters = create_chapters("Chapter 1", line, "Chapter 2")

    assert detect_titles(*chapters) == ["Chapter 1", "Chapter 2"]


def test_restarted_numbering_names_the_volume():
    chapters = create_chapters("PART ONE\n\nI", "II", "PART TWO\n\nI", "II")

    titles = detect_titles(*chapters)

    assert titles == ["Part One · I", "Part One · II", "Part Two · I", "Part Two · II"]


def test_volume_heading_opens_its_first_chapter():
    document = create_document(*create_chapters("Chapter 1", "Book II\n\nChapter 2"))

    assert document.text[detect_chapters(document)[1].start :].startswith("Book II")


def test_stanza_numbers_are_not_chapters():
    stanzas = "\n\n".join(f"{number}\n\n{PARAGRAPH}" for number in range(1, 6))

    assert detect_titles("Book I", stanzas, "Book II", stanzas) == ["Book I", "Book II"]


@pytest.mark.parametrize(
    ("heading", "language", "expected"),
    [
        ("CHAPTER II. THE CAPTAIN'S LOG OF MAY.", "en", "Chapter II: The Captain's Log of May"),
        ("CHAPITRE II\nLE RETOUR DE REED", "fr", "Chapitre II: Le retour de Reed"),
        ("ZWEITES KAPITEL\n\nDER WEG ZUM HAFEN", "de", "Zweites Kapitel: Der Weg zum Hafen"),
        ("Chapter 2 — GPS and Radar", "en", "Chapter 2: GPS and Radar"),
    ],
)
def test_row_has_the_books_own_title_cleanly_cased(heading, language, expected):
    first_heading = heading.replace("II", "I").replace("2", "1").replace("ZWEITES", "ERSTES")

    assert detect_titles(*create_chapters(first_heading, heading), language=language)[1] == expected


def test_title_page_joins_the_first_chapter():
    rows = detect_chapters(create_document("LOW WATER", "A novel", *create_chapters("I", "II")))

    assert (rows[0].title, rows[0].start) == ("I", 0)


def test_long_table_of_contents_is_left_out_of_the_first_row():
    headings = [f"Chapter {n}: The Long Way Around the Northern Cape" for n in range(1, 31)]
    document = create_document("LOW WATER", *headings, *create_chapters(*headings))

    assert detect_chapters(document)[0].start == document.text.rindex(headings[0])


def test_labels_that_share_a_paragraph_with_their_text_start_rows():
    assert detect_titles(f"Chapter 1. {PARAGRAPH * 2}", f"Chapter 2. {PARAGRAPH * 2}") == [
        "Chapter 1",
        "Chapter 2",
    ]


def test_unnumbered_headings_in_capitals_start_rows():
    titles = ["Low Water", "The Fog", "The Cape", "The Storm", "Home Again"]

    assert detect_titles(*create_chapters(*map(str.upper, titles))) == titles


def test_article_splits_at_its_highest_dividing_level():
    sections = create_chapters("# Ferries", "## History", "### Steam", "## Empty\n\n## Routes")

    assert detect_titles(*sections, kind=SourceKind.ARTICLE) == [
        "Introduction",
        "History",
        "Routes",
    ]


def test_numbered_steps_in_one_section_do_not_replace_the_sections():
    sections = create_chapters("# Why", "# How\n\n## 1. Pack", "## 2. Sail", "# Costs", "# Risks")

    assert detect_titles(*sections) == ["Why", "How", "Costs", "Risks"]


@pytest.mark.parametrize(
    ("language", "word"), [("en", "Part"), ("fr", "Partie"), ("de", "Teil"), ("nl", "Part")]
)
def test_text_without_chapters_splits_into_parts(language, word):
    assert detect_titles(*[BODY] * 18, language=language) == [f"{word} {n}" for n in (1, 2, 3)]


def test_parts_start_at_paragraph_boundaries():
    document = create_document(*[BODY] * 18)

    separators = [document.text[row.start - 2 : row.start] for row in detect_chapters(document)[1:]]

    assert separators == ["\n\n", "\n\n"]


def test_very_long_text_without_breaks_gives_40_equal_parts():
    rows = detect_chapters(create_document("x" * 800_000))

    assert [row.end - row.start for row in rows] == [20_000] * 40


def test_single_chapter_falls_back_to_parts():
    assert detect_titles(*create_chapters("Chapter 1")) == ["Part 1"]


def test_numbered_sections_of_the_last_book_do_not_continue_its_numbering():
    sections = [
        f"{numeral}. Tide\n\n{PARAGRAPH}" for numeral in ("I", "II", "III", "IV", "V", "VI")
    ]
    books = [f"Book {number}\n\n" + "\n\n".join(sections[:1]) for number in (1, 2)]

    assert detect_titles(*books, "Book 3", *sections) == ["Book 1", "Book 2", "Book 3"]


def test_ideographic_chapter_numbers_are_in_sequence():
    headings = ["第九章", "第十章", "第十一章", "第12章"]

    assert detect_titles(*create_chapters(*headings), language="zh") == headings


def test_numbered_sections_at_the_heading_level_of_the_books_are_not_rows():
    sections = [f"## {numeral}. Tide\n\n{PARAGRAPH}" for numeral in ("I", "II", "III")]
    books = [f"## Book {number}\n\n" + "\n\n".join(sections) for number in range(1, 5)]

    assert detect_titles(*books, kind=SourceKind.BOOK) == ["Book 1", "Book 2", "Book 3", "Book 4"]
