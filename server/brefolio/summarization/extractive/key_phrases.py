"""Chooses the source's own heading or noun phrase that labels a passage."""

import math
import re
from collections import Counter
from collections.abc import Iterator
from itertools import pairwise

from brefolio.summarization.extractive.analysis import TextAnalysis
from brefolio.summarization.words import WORD_PATTERN

_MAX_PHRASE_WORD_COUNT = 4
_MAX_HEADING_WORD_COUNT = 8
_WORD_SEPARATORS = (" ", "-", "'", "’", "")
_MIN_NOUN_SHARE = 0.2
_REPEATED_STEM_FACTOR = 0.3


class KeyPhrasePicker:
    """Never returns the same label twice."""

    def __init__(self, analysis: TextAnalysis) -> None:
        self._analysis = analysis
        self._nouns = _find_nouns(analysis)
        self._used_stems: set[str] = set()
        self._used_labels: set[str] = set()

    def pick_label(self, sentence_indexes: list[int]) -> str | None:
        label = self._find_heading(sentence_indexes) or self._find_best_phrase(sentence_indexes)
        if label is None:
            return None
        self._used_labels.add(label.lower())
        self._used_stems.update(self._get_stems(label))
        return label[0].upper() + label[1:]

    def _find_heading(self, indexes: list[int]) -> str | None:
        """Return the heading if the passage opens its section or shares a term with it."""
        sentences = self._analysis.sentences
        heading = sentences[indexes[0]].heading
        if not heading or heading.lower() in self._used_labels:
            return None
        stems = set(self._get_stems(heading))
        repeats_title = stems <= self._analysis.title_stems
        if repeats_title or len(heading.split()) > _MAX_HEADING_WORD_COUNT:
            return None
        opens_section = indexes[0] == 0 or sentences[indexes[0] - 1].heading != heading
        shares_term = any(
            stems.intersection(self._get_stems(sentences[index].text)) for index in indexes
        )
        return heading.rstrip(" :") if opens_section or shares_term else None

    def _find_best_phrase(self, indexes: list[int]) -> str | None:
        phrases = (
            phrase
            for index in indexes
            for phrase in self._find_phrases(self._analysis.sentences[index].text)
            if phrase.lower() not in self._used_labels
        )
        return max(phrases, key=self._score_phrase, default=None)

    def _find_phrases(self, text: str) -> Iterator[str]:
        """Yield the runs of words that start and end with a content word, within one clause."""
        stems = self._analysis.stems
        words = list(WORD_PATTERN.finditer(text))
        for index, first_word in enumerate(words):
            start = previous_end = first_word.start()
            if first_word[0].lower() not in stems or text.endswith("-", 0, start):
                continue
            for word in words[index : index + _MAX_PHRASE_WORD_COUNT]:
                if text[previous_end : word.start()] not in _WORD_SEPARATORS:
                    break
                previous_end = word.end()
                if word[0].lower() not in stems:
                    if word[0].lower() not in self._analysis.lexicon.linking_words:
                        break
                elif not _continues_term(word):
                    yield text[start : word.end()]

    def _score_phrase(self, phrase: str) -> float:
        """Favor frequent terms that no earlier label has, in a phrase that reads as a unit."""
        term_scores = [
            math.log1p(self._analysis.stem_vectors.get_frequency(stem))
            * (_REPEATED_STEM_FACTOR if stem in self._used_stems else 1)
            for stem in self._get_stems(phrase)
        ]
        return sum(term_scores) / math.sqrt(len(term_scores)) * self._compute_cohesion(phrase)

    def _compute_cohesion(self, phrase: str) -> float:
        written_words = WORD_PATTERN.findall(phrase)
        words = [word.lower() for word in written_words]
        if any(map(str.isdigit, words)):
            return 0.1
        is_name = all(
            word[0].isupper() for word in written_words if word.lower() in self._analysis.stems
        )
        if len(words) == 1:
            return 1 if words[0] in self._nouns else 0.6 if is_name else 0.3
        recurs = all(
            self._analysis.bigram_vectors.get_frequency(pair) > 1 for pair in pairwise(words)
        )
        is_noun_phrase = is_name or words[-1] in self._nouns
        if recurs:
            return 1.2 if is_noun_phrase else 0.7 if words[0] in self._nouns else 0.3
        return 0.6 if is_noun_phrase else 0.2

    def _get_stems(self, phrase: str) -> list[str]:
        stems = self._analysis.stems
        words = (word.lower() for word in WORD_PATTERN.findall(phrase))
        return [stems[word] for word in words if word in stems]


def _continues_term(word: re.Match[str]) -> bool:
    """Whether a phrase that ends with `word` would cut a compound or a name, as "New" does."""
    following = word.string[word.end() : word.end() + 2]
    continues_name = word[0][0].isupper() and following[:1] == " " and following[1:].isupper()
    return following.startswith("-") or (continues_name and word.start() > 0)


def _find_nouns(analysis: TextAnalysis) -> set[str]:
    """Without a tagger, a noun is a word that often stands alone after a determiner."""
    word_counts: Counter[str] = Counter()
    noun_counts: Counter[str] = Counter()
    for sentence in analysis.sentences:
        words = sentence.words
        word_counts.update(words)
        noun_counts.update(
            word
            for previous_word, word, next_word in zip(
                words, words[1:], [*words[2:], ""], strict=False
            )
            if previous_word in analysis.lexicon.determiners and next_word not in analysis.stems
        )
    return {
        word for word, count in noun_counts.items() if count >= word_counts[word] * _MIN_NOUN_SHARE
    }
