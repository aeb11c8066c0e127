"""Greedy selection of sentences up to a word count, avoiding repetition and gaps in coverage."""

import numpy as np
from numpy.typing import NDArray

from brefolio.summarization.extractive.analysis import TextAnalysis
from brefolio.summarization.extractive.ranking import RankingWeights
from brefolio.summarization.extractive.readability import (
    find_usable_sentences,
    opens_with_connective,
    opens_with_pronoun,
)
from brefolio.summarization.extractive.segmentation import Sentence
from brefolio.summarization.extractive.vectors import Scores

_MIN_LENGTH_SHARE = 0.95
_MAX_LENGTH_SHARE = 1.1
_REGION_COUNT = 5
_DUPLICATE_SIMILARITY = 0.8
_CONNECTIVE_FACTOR = 0.6


def select_sentences(
    analysis: TextAnalysis, scores: Scores, weights: RankingWeights, target_word_count: float
) -> list[int]:
    """Return the indexes of at least one sentence, in source order."""
    sentences, lexicon = analysis.sentences, analysis.lexicon
    word_counts = np.array([sentence.word_count for sentence in sentences])
    regions = (np.cumsum(word_counts) - word_counts) * _REGION_COUNT // word_counts.sum()
    is_candidate = find_usable_sentences(analysis) & _find_first_occurrences(sentences)
    has_pronoun = np.array([opens_with_pronoun(sentence, lexicon) for sentence in sentences])
    has_connective = np.array([opens_with_connective(sentence, lexicon) for sentence in sentences])
    is_selected = np.zeros(len(sentences), dtype=bool)
    similarities = np.zeros(len(sentences))

    while (word_count := word_counts[is_selected].sum()) < target_word_count * _MIN_LENGTH_SHARE:
        has_context = np.concatenate(([True], is_selected[:-1]))
        is_available = is_candidate & ~is_selected & (similarities < _DUPLICATE_SIMILARITY)
        fits = word_counts <= target_word_count * _MAX_LENGTH_SHARE - word_count
        is_eligible = is_available & fits & (has_context | ~has_pronoun)
        if not is_eligible.any():
            if word_count > 0:
                break
            # The source is so short that no sentence fits. Its opening is the last resort.
            is_eligible = is_available & (has_context | ~has_pronoun)
            if not is_eligible.any():
                return [0]

        region_word_counts = np.bincount(regions, word_counts * is_selected)
        region_shares = region_word_counts[regions] * _REGION_COUNT / target_word_count
        gains = (
            scores * np.where(has_connective & ~has_context, _CONNECTIVE_FACTOR, 1)
            - weights.redundancy * similarities
            - weights.coverage * region_shares
        )
        index = int(np.argmax(np.where(is_eligible, gains, -np.inf)))
        is_selected[index] = True
        similarities = np.maximum(similarities, analysis.stem_vectors.compute_similarity(index))
    return [int(index) for index in np.flatnonzero(is_selected)]


def _find_first_occurrences(sentences: list[Sentence]) -> NDArray[np.bool_]:
    """Exclude repeats even of a sentence made of stopwords, which has no vector to compare."""
    first_indexes: dict[str, int] = {}
    return np.array(
        [
            first_indexes.setdefault(sentence.text, index) == index
            for index, sentence in enumerate(sentences)
        ]
    )
