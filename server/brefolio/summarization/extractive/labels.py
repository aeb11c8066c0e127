"""Chooses the source's own heading or noun phrase that labels a passage."""

import math
import re
from itertools import pairwise

from brefolio.core.text_patterns import UNSPACED_SCRIPTS
from brefolio.summarization.extractive.analysis import TextAnalysis
from brefolio.summarization.extractive.noun_phrases import NounPhrase, NounPhraseFinder
from brefolio.summarization.words import WORD_PATTERN

_MAX_HEADING_WORD_COUNT = 8
# "Chapter 2. ", "IV: " and "3.1 ", or a heading that is only its numbering.
_HEADING_NUMBER = re.compile(
    r"(?:[^\W\d]+ )?(?:\d{1,3}|[IVXLC]{1,7})(?:[.:)] | [—–-] |\.?$)|\d{1,2}(?:\.\d{1,2})+\.? "
)
_UNSPACED_CHARACTER = re.compile(f"[{UNSPACED_SCRIPTS}]")
_HIRAGANA = re.compile("[\u3041-\u309f]")
_FREQUENCY_WEIGHT = 0.5
_MAX_SCORED_TERM_COUNT = 3
_REPEATED_STEM_FACTOR = 0.6
_VAGUE_WORD_FACTOR = 0.3
_SINGLE_WORD_FACTOR = 0.5
_RECURRING_PHRASE_FACTOR = 1.3


class LabelPicker:
    """Never returns a label that only repeats the terms of an earlier one."""

    def __init__(self, analysis: TextAnalysis) -> None:
        self._analysis = analysis
        self._phrase_finder = NounPhraseFinder(analysis)
        self._used_stems: set[str] = set()
        self._label_stems: list[set[str]] = []

    def pick_label(self, sentence_indexes: list[int]) -> str | None:
        label = self._find_heading(sentence_indexes) or self._find_best_phrase(sentence_indexes)
        if label is None:
            return None
        self._label_stems.append(self._get_stems(label))
        self._used_stems.update(self._label_stems[-1])
        return label[0].upper() + label[1:]

    def _find_heading(self, indexes: list[int]) -> str | None:
        """Return the heading if the passage opens its section or shares a term with it."""
        sentences, first_index = self._analysis.sentences, indexes[0]
        heading = sentences[first_index].heading or ""
        number = _HEADING_NUMBER.match(heading)
        title = heading[number.end() if number else 0 :].rstrip(" :")
        stems = self._get_stems(title)
        if stems <= self._analysis.title_stems or not self._is_usable_title(title):
            return None
        # An unnumbered heading above the first sentence is often a byline or a subtitle.
        opens_section = sentences[first_index - 1].heading != heading if first_index else number
        shares_term = any(stems & self._get_stems(sentences[index].text) for index in indexes)
        return title if opens_section or shares_term else None

    def _is_usable_title(self, title: str) -> bool:
        """A colon marks a field, a time or a speaker's line."""
        is_short = len(title.split()) <= _MAX_HEADING_WORD_COUNT
        return is_short and self._is_unused(title) and ":" not in title and not title.isupper()

    def _find_best_phrase(self, indexes: list[int]) -> str | None:
        phrases = (
            phrase
            for index in indexes
            for phrase in self._phrase_finder.find_phrases(self._analysis.sentences[index].text)
            if self._is_unused(phrase.text) and self._has_whole_words(phrase)
        )
        best_phrase = max(phrases, key=self._score_phrase, default=None)
        return best_phrase.text if best_phrase else None

    def _is_unused(self, label: str) -> bool:
        stems = self._get_stems(label)
        if len(stems) == 1:
            return stems not in self._label_stems
        return not any(stems <= label_stems for label_stems in self._label_stems)

    def _has_whole_words(self, phrase: NounPhrase) -> bool:
        """Without spaces, only recurrence shows that characters form a word."""
        if not _UNSPACED_CHARACTER.search(phrase.text):
            return True
        return self._is_recurring(phrase) and not _HIRAGANA.search(phrase.text)

    def _score_phrase(self, phrase: NounPhrase) -> float:
        """Favor several frequent, specific terms that no earlier label has."""
        terms = [word for word in phrase.words if word in self._analysis.stems]
        mean_score = sum(map(self._score_term, terms)) / len(terms)
        score = mean_score * math.sqrt(min(len(terms), _MAX_SCORED_TERM_COUNT)) * phrase.confidence
        if len(terms) == 1:
            return score * _SINGLE_WORD_FACTOR
        return score * _RECURRING_PHRASE_FACTOR if self._is_recurring(phrase) else score

    def _score_term(self, word: str) -> float:
        stem = self._analysis.stems[word]
        score = 1 + _FREQUENCY_WEIGHT * math.log1p(self._analysis.stem_vectors.get_frequency(stem))
        lexicon = self._analysis.lexicon
        if word in lexicon.vague_words or word in lexicon.numbers:
            return score * _VAGUE_WORD_FACTOR
        return score * _REPEATED_STEM_FACTOR if stem in self._used_stems else score

    def _is_recurring(self, phrase: NounPhrase) -> bool:
        frequencies = map(self._analysis.bigram_vectors.get_frequency, pairwise(phrase.words))
        return min(frequencies, default=0) > 1

    def _get_stems(self, text: str) -> set[str]:
        stems = self._analysis.stems
        return {stems[word] for word in WORD_PATTERN.findall(text.lower()) if word in stems}
