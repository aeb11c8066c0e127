"""Scores each sentence. The three models are three sets of weights for the same features."""

from dataclasses import dataclass

import numpy as np

from brefolio.summarization.extractive.analysis import TextAnalysis
from brefolio.summarization.extractive.readability import compute_readability
from brefolio.summarization.extractive.vectors import Scores
from brefolio.summarization.options import SummaryModel

_LEAD_SENTENCE_COUNT = 4
_CONCLUSION_SHARE = 0.05
_FULL_SENTENCE_WORD_COUNT = 25


@dataclass(frozen=True, kw_only=True)
class RankingWeights:
    centrality: float
    """Shares vocabulary with the rest of the text."""
    phrases: float
    """Shares word pairs with the rest of the text."""
    lead: float
    conclusion: float
    block_opening: float
    title: float
    length: float
    redundancy: float
    """Penalty for similarity with a sentence that is already selected."""
    coverage: float
    """Penalty for a region of the text that already has its share of the summary."""


RANKING_WEIGHTS = {
    SummaryModel.LITERARY: RankingWeights(
        centrality=1,
        phrases=0.2,
        lead=0.3,
        conclusion=0.4,
        block_opening=0.05,
        title=0.1,
        length=0.5,
        redundancy=1,
        coverage=0.5,
    ),
    SummaryModel.ANALYTICAL: RankingWeights(
        centrality=1,
        phrases=0.5,
        lead=0.6,
        conclusion=0.1,
        block_opening=0.1,
        title=0.2,
        length=0.2,
        redundancy=1,
        coverage=0.2,
    ),
    SummaryModel.FAST: RankingWeights(
        centrality=1,
        phrases=0.3,
        lead=1,
        conclusion=0,
        block_opening=0.4,
        title=0.3,
        length=-0.2,
        redundancy=1,
        coverage=0.15,
    ),
}


def score_sentences(analysis: TextAnalysis, weights: RankingWeights) -> Scores:
    sentences = analysis.sentences
    indexes = np.arange(len(sentences))
    word_counts = np.array([sentence.word_count for sentence in sentences])
    relevance: Scores = (
        weights.centrality * _normalize(analysis.stem_vectors.compute_centrality())
        + weights.phrases * _normalize(analysis.bigram_vectors.compute_centrality())
        + weights.lead / (1 + indexes / _LEAD_SENTENCE_COUNT)
        + weights.conclusion * np.exp((indexes / len(sentences) - 1) / _CONCLUSION_SHARE)
        + weights.block_opening * np.array([sentence.opens_block for sentence in sentences])
        + weights.title * _normalize(analysis.stem_vectors.compute_overlap(analysis.title_stems))
        + weights.length * np.minimum(word_counts / _FULL_SENTENCE_WORD_COUNT, 1)
    )
    readability = [compute_readability(sentence, analysis.lexicon) for sentence in sentences]
    return np.maximum(relevance, 0.01) * readability


def _normalize(values: Scores) -> Scores:
    return values / (values.max() or 1)
