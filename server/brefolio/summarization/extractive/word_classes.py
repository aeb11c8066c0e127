"""Guesses the nouns and verbs of a text from the words around them, without a tagger."""

from collections import Counter
from dataclasses import dataclass

from brefolio.summarization.extractive.analysis import TextAnalysis

_MIN_NOUN_SHARE = 0.2
_MIN_VERB_SHARE = 0.3
_MIN_STEM_LENGTH = 3


@dataclass(frozen=True)
class WordClasses:
    """Disjoint sets of lowercase words. A word without evidence is in neither."""

    nouns: set[str]
    non_nouns: set[str]


def classify_words(analysis: TextAnalysis) -> WordClasses:
    lexicon = analysis.lexicon
    word_counts: Counter[str] = Counter()
    noun_counts: Counter[str] = Counter()
    verb_counts: Counter[str] = Counter()
    for sentence in analysis.sentences:
        words = sentence.words
        word_counts.update(words)
        for previous_word, word, next_word in zip(words, words[1:], [*words[2:], ""], strict=False):
            if previous_word in lexicon.determiners and next_word not in analysis.stems:
                noun_counts[word] += 1
            elif previous_word in lexicon.verb_markers:
                verb_counts[word] += 1

    nouns = {
        word for word, count in noun_counts.items() if count >= word_counts[word] * _MIN_NOUN_SHARE
    }
    endings = tuple(lexicon.non_noun_endings)
    non_nouns = {
        word
        for word, count in word_counts.items()
        if verb_counts[word] >= count * _MIN_VERB_SHARE or word[_MIN_STEM_LENGTH:].endswith(endings)
    }
    non_nouns = ((non_nouns | lexicon.connectives) - nouns) | lexicon.non_nouns
    return WordClasses(nouns - lexicon.non_nouns, non_nouns)
