"""How well a sentence works as a quote."""

import numpy as np

from brefolio.summarization.extractive.analysis import TextAnalysis, analyze_text
from brefolio.summarization.extractive.ranking import RANKING_WEIGHTS, score_sentences
from brefolio.summarization.extractive.readability import (
    find_usable_sentences,
    opens_with_connective,
    opens_with_pronoun,
)
from brefolio.summarization.extractive.segmentation import Sentence
from brefolio.summarization.extractive.vectors import Scores
from brefolio.summarization.lexicon import Lexicon
from brefolio.summarization.summarizer import SummaryRequest

_IDEAL_WORD_COUNTS = range(8, 33)
_MAX_COUNTED_GENERALIZATIONS = 3


def score_quotability(analysis: TextAnalysis) -> Scores:
    """Return factors around 1 that favor short, general, self-contained statements."""
    return np.array(
        [_compute_quotability(sentence, analysis.lexicon) for sentence in analysis.sentences]
    )


def find_most_quotable_sentence(request: SummaryRequest, text: str) -> Sentence | None:
    analysis = analyze_text(request, text)
    if not analysis.sentences:
        return None
    scores = score_sentences(analysis, RANKING_WEIGHTS[request.model]) * score_quotability(analysis)
    return analysis.sentences[int(np.argmax(scores * find_usable_sentences(analysis)))]


def _compute_quotability(sentence: Sentence, lexicon: Lexicon) -> float:
    generalization_count = len(lexicon.generalizations.intersection(sentence.words))
    factor = 1 + 0.2 * min(generalization_count, _MAX_COUNTED_GENERALIZATIONS)
    if sentence.word_count not in _IDEAL_WORD_COUNTS:
        factor *= 0.8 * min(1, _IDEAL_WORD_COUNTS.stop / sentence.word_count)
    if any(map(str.isdigit, sentence.words)) or "(" in sentence.text:
        factor *= 0.7
    if opens_with_pronoun(sentence, lexicon):
        factor *= 0.3
    elif opens_with_connective(sentence, lexicon):
        factor *= 0.7
    return factor
