"""Lays out the selected sentences in each of the three formats."""

import math
from itertools import chain, groupby

from brefolio.summarization.extractive.analysis import TextAnalysis, analyze_text
from brefolio.summarization.extractive.labels import LabelPicker
from brefolio.summarization.extractive.lines import has_sentence_end
from brefolio.summarization.extractive.quotability import score_quotability
from brefolio.summarization.extractive.ranking import RANKING_WEIGHTS, score_sentences
from brefolio.summarization.extractive.readability import opens_with_connective, opens_with_pronoun
from brefolio.summarization.extractive.rendering import render_prose, render_sentence
from brefolio.summarization.extractive.segmentation import Sentence
from brefolio.summarization.extractive.selection import select_sentences
from brefolio.summarization.extractive.vectors import Scores
from brefolio.summarization.length import compute_target_word_count
from brefolio.summarization.markdown import escape_markdown
from brefolio.summarization.options import SummaryFormat
from brefolio.summarization.quotes.locator import QuoteLocator
from brefolio.summarization.summarizer import SummaryRequest

_PARAGRAPH_WORD_COUNT = 90
_SECTION_WORD_COUNT = 100
_MAX_BULLET_WORD_COUNT = 40
# Bold leads and headings are part of the length.
_SENTENCE_SHARES = {
    SummaryFormat.PARAGRAPH: 1,
    SummaryFormat.KEYPOINTS: 0.9,
    SummaryFormat.PHILOSOPHY: 0.97,
}
_MIN_LABELLED_WORD_COUNT = 6
_IDEOGRAPHIC_PERIOD_LANGUAGES = ("zh", "ja")
# Labels are omitted when they could make the summary longer than its source.
_MAX_LABELLED_SHARE_OF_SOURCE = 0.8

Passage = list[int]
"""The indexes of sentences that stay together."""


def compose_blocks(request: SummaryRequest, text: str) -> list[str]:
    """Return the summary as consecutive Markdown blocks, each with its separator."""
    analysis = analyze_text(request, text)
    if not analysis.sentences:
        return []
    weights = RANKING_WEIGHTS[request.model]
    scores = score_sentences(analysis, weights)
    word_count = compute_target_word_count(request.length, text) * _SENTENCE_SHARES[request.format]
    if request.format is SummaryFormat.PHILOSOPHY:
        quotability = score_quotability(analysis)
        indexes = select_sentences(analysis, scores * quotability, weights, word_count)
        locator = QuoteLocator(text, request.source_language)
        blocks = _compose_philosophy(
            analysis, _group_passages(analysis, indexes), quotability, locator
        )
    else:
        passages = _group_passages(
            analysis, select_sentences(analysis, scores, weights, word_count)
        )
        if request.format is SummaryFormat.KEYPOINTS:
            blocks = _compose_key_points(analysis, passages)
        else:
            blocks = _compose_paragraphs(analysis, passages)
    separator = "\n" if request.format is SummaryFormat.KEYPOINTS else "\n\n"
    return [blocks[0], *(separator + block for block in blocks[1:])]


def _compose_paragraphs(analysis: TextAnalysis, passages: list[Passage]) -> list[str]:
    groups = _merge_passages(analysis, passages, _PARAGRAPH_WORD_COUNT)
    return [render_prose(_get_sentences(analysis, group)) for group in groups]


def _compose_key_points(analysis: TextAnalysis, passages: list[Passage]) -> list[str]:
    passages = _join_adjacent_passages(analysis, passages)
    bullets = []
    for passage, label in zip(passages, _pick_labels(analysis, passages), strict=True):
        period = "。" if analysis.language in _IDEOGRAPHIC_PERIOD_LANGUAGES else "."
        lead = f"**{label}{'' if has_sentence_end(label) else period}** " if label else ""
        sentences = " ".join(map(render_sentence, _get_sentences(analysis, passage)))
        bullets.append(f"- {lead}{sentences}")
    return bullets


def _compose_philosophy(
    analysis: TextAnalysis, passages: list[Passage], quotability: Scores, locator: QuoteLocator
) -> list[str]:
    thesis, *ideas = passages
    blocks = [render_prose(_get_sentences(analysis, thesis))] if ideas else []
    sections = _merge_passages(analysis, ideas or [thesis], _SECTION_WORD_COUNT)
    for section, label in zip(sections, _pick_labels(analysis, sections), strict=True):
        if label:
            blocks.append(f"## {label}")
        quote_index = max(section, key=lambda index: quotability[index])
        for is_quote, indexes in groupby(section, key=quote_index.__eq__):
            sentences = _get_sentences(analysis, list(indexes))
            markdown = render_prose(sentences)
            # A sentence that the quote filter would drop, such as a very short one, stays prose.
            blocks.append(f"> {markdown}" if is_quote and locator.find_span(markdown) else markdown)
    return blocks


def _group_passages(analysis: TextAnalysis, indexes: list[int]) -> list[Passage]:
    """Attach each sentence that depends on the previous one to it."""
    passages: list[Passage] = []
    for index in indexes:
        sentence, lexicon = analysis.sentences[index], analysis.lexicon
        is_dependent = opens_with_pronoun(sentence, lexicon) or opens_with_connective(
            sentence, lexicon
        )
        if is_dependent and passages and passages[-1][-1] == index - 1:
            passages[-1].append(index)
        else:
            passages.append([index])
    return passages


def _join_adjacent_passages(analysis: TextAnalysis, passages: list[Passage]) -> list[Passage]:
    """Short sentences that follow one another in a paragraph state one idea."""
    joined = passages[:1]
    for passage in passages[1:]:
        is_adjacent = (
            passage[0] == joined[-1][-1] + 1 and not analysis.sentences[passage[0]].opens_block
        )
        if is_adjacent and _count_words(analysis, joined[-1] + passage) <= _MAX_BULLET_WORD_COUNT:
            joined[-1] = joined[-1] + passage
        else:
            joined.append(passage)
    return joined


def _merge_passages(
    analysis: TextAnalysis, passages: list[Passage], group_word_count: int
) -> list[Passage]:
    """Merge consecutive passages into groups of similar length, near `group_word_count`."""
    word_counts = [_count_words(analysis, passage) for passage in passages]
    group_count = max(1, round(sum(word_counts) / group_word_count))
    groups: list[Passage] = [[] for _ in range(group_count)]
    preceding_word_count = 0
    for passage, word_count in zip(passages, word_counts, strict=True):
        position = (preceding_word_count + word_count / 2) / sum(word_counts)
        groups[math.floor(position * group_count)] += passage
        preceding_word_count += word_count
    return [group for group in groups if group]


def _pick_labels(analysis: TextAnalysis, passages: list[Passage]) -> list[str | None]:
    source_word_count = sum(sentence.word_count for sentence in analysis.sentences)
    selected_word_count = _count_words(analysis, list(chain.from_iterable(passages)))
    if selected_word_count > source_word_count * _MAX_LABELLED_SHARE_OF_SOURCE:
        return [None] * len(passages)
    picker = LabelPicker(analysis)
    labels = (
        picker.pick_label(passage)
        if _count_words(analysis, passage) >= _MIN_LABELLED_WORD_COUNT
        else None
        for passage in passages
    )
    return [label and escape_markdown(label) for label in labels]


def _get_sentences(analysis: TextAnalysis, passage: Passage) -> list[Sentence]:
    return [analysis.sentences[index] for index in passage]


def _count_words(analysis: TextAnalysis, passage: Passage) -> int:
    return sum(sentence.word_count for sentence in _get_sentences(analysis, passage))
