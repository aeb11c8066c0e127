import textwrap

import pytest

from brefolio.sources.document import SourceKind
from brefolio.sources.extractors.plain_text import extract_plain_text
from tests.sources.documents import list_headings

PARAGRAPH = (
    "The ferry left the harbour at seven and turned north along the coast. Captain Reed stood on "
    "the bridge while the passengers slept below, and nobody saw the lighthouse go dark "
    "behind them."
)
WRAPPED = textwrap.fill(PARAGRAPH, 70)


def extract_text_document(text):
    return extract_plain_text(text, SourceKind.TEXT)


def extract_paragraphs(text):
    return extract_text_document(text).text.split("\n\n")


@pytest.mark.parametrize("line_end", ["\n", "\r\n", "\r"])
def test_rejoins_hard_wrapped_lines(line_end):
    text = f"{WRAPPED}\n\n{WRAPPED}".replace("\n", line_end)

    assert extract_paragraphs(text) == [PARAGRAPH, PARAGRAPH]


def test_unwrapped_lines_are_paragraphs():
    assert extract_paragraphs(f"{PARAGRAPH}\n{PARAGRAPH}") == [PARAGRAPH, PARAGRAPH]


def test_list_items_stay_separate():
    assert extract_paragraphs("Bring\n- rope\n- a lamp") == ["Bring", "- rope", "- a lamp"]


def test_chapter_heading_inside_wrapped_text_stays_separate():
    assert extract_paragraphs(f"{WRAPPED}\nChapter 2\n{WRAPPED}") == [
        PARAGRAPH,
        "Chapter 2",
        PARAGRAPH,
    ]


def test_wrapped_cross_reference_stays_in_its_sentence():
    text = (
        f"{WRAPPED}\n\nThe reason for the darkness of the lighthouse is given below in\nChapter 2."
    )

    assert extract_paragraphs(text)[-1].endswith("below in Chapter 2.")


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("the light-\nhouse", "the lighthouse"),
        ("a well-lit room, a well-\nlit hall", "a well-lit room, a well-lit hall"),
        ("deep water, the deep-\nwater port", "deep water, the deep-water port"),
    ],
)
def test_line_end_hyphen_stays_only_in_a_compound(text, expected):
    assert extract_text_document(text).text == expected


def test_recognizes_markdown_headings():
    document = extract_text_document("Tides\n=====\nText.\n## In C#\nText.\n### Low ###\n#hashtag")

    assert list_headings(document) == [("Tides", 1), ("In C#", 2), ("Low", 3)]


def test_comment_in_a_code_fence_is_not_a_heading():
    headings = extract_text_document("```sh\n\n# install\n```\n# Usage").headings

    assert [heading.title for heading in headings] == ["Usage"]


def test_removes_running_headers_that_interrupt_sentences():
    first_lines, _, last_line = WRAPPED.rpartition("\n")
    pages = [f"{first_lines}\n\n{number} LOW WATER\n\n{last_line}" for number in (2, 4, 6)]

    assert extract_paragraphs("\n\n".join(pages)) == [PARAGRAPH] * 3


def test_keeps_numbered_lines_between_sentences():
    text = "\n\n".join(f"DAY {number}\n\n{WRAPPED}" for number in (1, 2, 3, 4))

    assert extract_paragraphs(text)[::2] == ["DAY 1", "DAY 2", "DAY 3", "DAY 4"]


@pytest.mark.parametrize(
    "cue",
    [
        "0:0{index}\n{line}\n",
        "{index}\r\n00:00:0{index},000 --> 00:00:0{index},900\r\n{line}\r\n\r\n",
        "00:0{index}.000 --> 00:0{index}.900 align:start\n{line}\n\n",
    ],
    ids=["transcript", "subrip", "webvtt"],
)
def test_removes_the_cue_times_of_subtitles(cue):
    lines = textwrap.wrap(PARAGRAPH, 40)
    text = "".join(cue.format(index=index, line=line) for index, line in enumerate(lines))

    assert extract_paragraphs(text) == [PARAGRAPH]


def test_keeps_the_times_of_a_timetable():
    lines = ["9:00", "Ferry", "10:30", "Lunch", "13:00", "Tower", "17:15", "Return"]

    assert extract_paragraphs("\n".join(lines)) == lines


def test_rejoins_the_wrapped_sentence_of_a_quoted_email():
    assert extract_paragraphs("> The ferry left at\n> seven.") == ["> The ferry left at seven."]


def test_rejoins_wrapped_japanese_without_a_space():
    lines = ["灯台守は毎晩塔に登り、ランプを整えてから、その日の天気を", "日誌に書く。"]

    assert extract_paragraphs("\n".join(lines)) == ["".join(lines)]
