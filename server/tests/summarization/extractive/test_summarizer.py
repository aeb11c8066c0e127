import random
import re

import pytest
from hypothesis import given, settings
from hypothesis import strategies as st

from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.summarization.extractive import ExtractiveSummarizer
from brefolio.summarization.options import (
    TARGET_WORD_COUNTS,
    SummaryFormat,
    SummaryLength,
    SummaryModel,
)
from tests.summarization.support import ESSAY, collect_summary, create_request


def generate_report(sentence_count=200):
    """Each sentence names its own index, and draws its terms from one shared vocabulary."""
    generator = random.Random(0)
    terms = ["".join(generator.choices("bcdfglmnprv", k=3)) + "oat" for _ in range(120)]
    template = "Survey {} links the {} and the {} to a {} near the {} of the {}."
    return " ".join(
        template.format(index, *generator.sample(terms, 5)) for index in range(sentence_count)
    )


REPORT = generate_report()


async def summarize_text(text=ESSAY, **overrides):
    return await collect_summary(ExtractiveSummarizer(), create_request(text, **overrides))


def find_survey_indexes(body):
    return [int(index) for index in re.findall(r"Survey (\d+) links", body)]


def parse_bold_leads(body):
    return [re.match(r"- \*\*(.+?)\.\*\* \S", bullet)[1].lower() for bullet in body.splitlines()]


@pytest.mark.parametrize("length", SummaryLength)
@pytest.mark.parametrize("summary_format", SummaryFormat)
async def test_length_is_near_the_target(length, summary_format):
    summary = await summarize_text(REPORT, length=length, format=summary_format)

    assert len(summary.body.split()) == pytest.approx(TARGET_WORD_COUNTS[length], rel=0.15)


async def test_sentences_keep_their_source_order():
    indexes = find_survey_indexes((await summarize_text(REPORT)).body)

    assert indexes == sorted(indexes)


async def test_every_quarter_of_the_text_is_covered():
    indexes = find_survey_indexes((await summarize_text(REPORT, length=SummaryLength.MEDIUM)).body)

    assert {index // 50 for index in indexes} == {0, 1, 2, 3}


async def test_models_select_different_sentences():
    bodies = {(await summarize_text(REPORT, model=model)).body for model in SummaryModel}

    assert len(bodies) == len(SummaryModel)


async def test_paragraph_contains_only_sentences_of_the_source():
    sentences = re.split(r"(?<=\.)\s+", (await summarize_text()).body)

    assert all(sentence in ESSAY for sentence in sentences)


async def test_repeated_sentence_is_selected_once():
    sentence = "The keeper of the lighthouse trims the lamp and writes the ledger."

    summary = await summarize_text(f"{sentence} " * 5 + f"\n\n{ESSAY}")

    assert summary.body.count(sentence) == 1


@pytest.mark.parametrize(
    "noise",
    [
        "Figure 3: The keeper, the lamp, the ledger and the lighthouse tower.",
        "The keeper, the lamp, the ledger and the lighthouse tower of the",
        "Read about the lighthouse keeper and ledger at https://example.com today.",
        "Rain. He gave the keeper the lamp, the ledger and the lighthouse tower.",
    ],
    ids=["caption", "fragment", "link", "pronoun"],
)
async def test_sentence_that_is_not_self_contained_is_omitted(noise):
    summary = await summarize_text(f"{noise}\n\n{ESSAY}", length=SummaryLength.LONG)

    assert noise[-40:] not in summary.body


async def test_key_points_have_distinct_bold_leads():
    leads = parse_bold_leads((await summarize_text(format=SummaryFormat.KEYPOINTS)).body)

    assert len(set(leads)) == len(leads)


async def test_bold_leads_are_phrases_of_the_source():
    leads = parse_bold_leads((await summarize_text(format=SummaryFormat.KEYPOINTS)).body)

    assert all(lead in ESSAY.lower() for lead in leads)


async def test_adjacent_short_sentences_share_a_bullet():
    text = "The lamp burns whale oil all night. The lamp needs new oil at dawn.\n\nRain fell.\n\n"

    summary = await summarize_text(text + "It was cold. " * 3, format=SummaryFormat.KEYPOINTS)

    assert "all night. The lamp" in summary.body


async def test_chapter_title_is_not_repeated_as_a_label():
    chapter_text = ESSAY[ESSAY.index("The Ledger") : ESSAY.index("The Machine")] * 3

    summary = await summarize_text(
        chapter_text, format=SummaryFormat.KEYPOINTS, chapter_title="The Ledger"
    )

    assert "**The Ledger.**" not in summary.body


async def test_philosophy_starts_with_a_thesis():
    summary = await summarize_text(REPORT, format=SummaryFormat.PHILOSOPHY)

    assert summary.body.startswith("Survey")


async def test_philosophy_has_a_quote_under_each_heading():
    summary = await summarize_text(
        REPORT, format=SummaryFormat.PHILOSOPHY, length=SummaryLength.MEDIUM
    )

    sections = summary.body.split("\n## ")[1:]
    assert [section.count("\n> ") for section in sections] == [1, 1, 1]


@pytest.mark.parametrize("summary_format", SummaryFormat)
@pytest.mark.parametrize(
    ("text", "language"),
    [
        ("Lamp", "en"),
        ("It is.", "en"),
        ("Le phare veille sur le port.", "fr"),
        ("灯塔很亮。", "zh"),
        ("Mnara unawaka.", "sw"),
    ],
)
async def test_very_short_source_is_its_own_summary(text, language, summary_format):
    summary = await summarize_text(text, language=language, format=summary_format)

    assert summary.body.lstrip("->").strip() == text


async def test_short_source_does_not_start_with_a_pronoun():
    summary = await summarize_text(
        "The bridge closed. It will reopen in May after repairs to the deck."
    )

    assert summary.body == "The bridge closed."


async def test_list_items_are_not_labelled_with_themselves():
    summary = await summarize_text("Milk\nEggs\nBread\nLamp oil", format=SummaryFormat.KEYPOINTS)

    assert summary.body.startswith("- Milk\n")


async def test_markdown_in_the_source_stays_text():
    summary = await summarize_text("Use *stars*, <b>tags</b> and [links](x) freely.")

    assert summary.body == r"Use \*stars\*, \<b\>tags\</b\> and \[links\](x) freely."


@settings(max_examples=100, derandomize=True, deadline=None, database=None)
@given(st.text('ab É1灯 .!?"«»()[]_#>-\n\r\t'), st.sampled_from(SummaryFormat))
async def test_any_text_with_a_word_has_a_summary(noise, summary_format):
    summary = await summarize_text(f"{noise} lamp", format=summary_format)

    assert summary.body


async def test_translation_is_unavailable():
    with pytest.raises(JobError) as raised:
        await summarize_text(output_language="fr")

    assert raised.value.code == JobErrorCode.TRANSLATION_UNAVAILABLE
