"""Finds the noun phrases of a sentence, each with a confidence that it is one."""

from collections.abc import Iterator
from dataclasses import dataclass
from itertools import zip_longest

from brefolio.summarization.extractive.analysis import TextAnalysis
from brefolio.summarization.extractive.word_classes import classify_words
from brefolio.summarization.words import WORD_PATTERN

_MAX_WORD_COUNT = 6
# In these languages a noun follows its modifiers. In the others it usually precedes them.
_HEAD_FINAL_LANGUAGES = ("en", "de")
_WORD_SEPARATORS = (" ", "-", "'", "’", "")

# The confidence of a phrase is the product of one of these for each piece of evidence.
_CERTAIN = 1.0
_LIKELY = 0.8
_POSSIBLE = 0.45
_UNLIKELY = 0.25


@dataclass(frozen=True)
class NounPhrase:
    text: str
    words: list[str]
    """Lowercase."""
    confidence: float


@dataclass(frozen=True)
class _Token:
    word: str
    """Lowercase."""
    start: int
    end: int
    is_name: bool
    """Capitalized inside a sentence, as names and German nouns are."""


class NounPhraseFinder:
    def __init__(self, analysis: TextAnalysis) -> None:
        self._analysis = analysis
        self._lexicon = analysis.lexicon
        self._classes = classify_words(analysis)

    def find_phrases(self, text: str) -> Iterator[NounPhrase]:
        for clause in _split_clauses(text):
            for start in range(len(clause)):
                for end in self._find_ends(clause, start):
                    if not _cuts_compound(text, clause[start], clause[end - 1]):
                        yield self._create_phrase(text, clause, start, end)

    def _find_ends(self, clause: list[_Token], start: int) -> Iterator[int]:
        """Match content words, optionally followed by "of", a determiner and more of them."""
        link_index = None
        for index in range(start, min(len(clause), start + _MAX_WORD_COUNT)):
            word = clause[index].word
            if word in self._analysis.stems:
                yield index + 1
            elif word in self._lexicon.linking_words and link_index is None and index > start:
                link_index = index
            elif word not in self._lexicon.determiners or link_index != index - 1:
                return

    def _create_phrase(self, text: str, clause: list[_Token], start: int, end: int) -> NounPhrase:
        tokens = clause[start:end]
        previous = clause[start - 1] if start else None
        following = clause[end] if end < len(clause) else None
        confidence = self._rate_start(previous, tokens[0]) * self._rate_end(tokens, following)
        for token, next_token in zip_longest(tokens, tokens[1:]):
            confidence *= self._rate_word(token, next_token)
        words = [token.word for token in tokens]
        return NounPhrase(text[tokens[0].start : tokens[-1].end], words, confidence)

    def _rate_start(self, previous: _Token | None, first: _Token) -> float:
        if self._analysis.language == "de" and previous and not first.is_name:
            # Without its article, a German adjective has the wrong ending.
            return _UNLIKELY
        if previous is None:
            return _LIKELY if self._is_noun(first) else _POSSIBLE
        if previous.word in self._lexicon.determiners:
            return _CERTAIN
        if previous.is_name and first.is_name and self._analysis.language != "de":
            return _UNLIKELY
        if previous.word in self._lexicon.prepositions | self._lexicon.linking_words:
            return _LIKELY
        if self._is_noun(first):
            return _LIKELY
        return _UNLIKELY if previous.word in self._lexicon.verb_markers else _POSSIBLE

    def _rate_end(self, tokens: list[_Token], following: _Token | None) -> float:
        last = tokens[-1]
        if following is None or self._is_non_noun(following):
            return _CERTAIN
        if following.word in self._lexicon.linking_words:
            return _LIKELY
        if following.word in self._lexicon.determiners:
            # A word that takes an object is a verb.
            return _LIKELY if self._is_noun(last) else _UNLIKELY
        if following.word not in self._analysis.stems:
            can_be_verb = self._analysis.language == "en" and last.word.endswith(("s", "ing"))
            return _POSSIBLE if can_be_verb and not self._is_noun(last) else _CERTAIN
        return _LIKELY if self._is_noun(last) and not self._is_noun(following) else _UNLIKELY

    def _rate_word(self, token: _Token, next_token: _Token | None) -> float:
        """Rate a word of the phrase by its class and by its position relative to the head noun."""
        if token.word not in self._analysis.stems:
            return _CERTAIN
        if self._is_non_noun(token) or token.word.isdigit():
            return _UNLIKELY
        precedes_term = next_token is not None and next_token.word in self._analysis.stems
        if self._analysis.language not in _HEAD_FINAL_LANGUAGES:
            if not precedes_term or token.is_name:
                return _CERTAIN
            # A second word after the noun is more often the verb than another adjective.
            return _LIKELY if self._is_noun(token) else _POSSIBLE
        if next_token and precedes_term:
            # A subject followed by its verb: "the lamp burns".
            is_subject = self._is_noun(token) and not self._is_noun(next_token)
            return _UNLIKELY if is_subject else _CERTAIN
        if self._is_noun(token):
            return _CERTAIN
        return _UNLIKELY if self._analysis.language == "de" else _LIKELY

    def _is_noun(self, token: _Token) -> bool:
        return token.is_name or token.word in self._classes.nouns

    def _is_non_noun(self, token: _Token) -> bool:
        is_content_word = token.word in self._analysis.stems
        return is_content_word and not token.is_name and token.word in self._classes.non_nouns


def _split_clauses(text: str) -> list[list[_Token]]:
    """Return the runs of words that no punctuation separates."""
    clauses: list[list[_Token]] = []
    for match in WORD_PATTERN.finditer(text):
        is_name = bool(clauses) and match[0][0].isupper() and not text.isupper()
        if not clauses or text[clauses[-1][-1].end : match.start()] not in _WORD_SEPARATORS:
            clauses.append([])
        clauses[-1].append(_Token(match[0].lower(), match.start(), match.end(), is_name))
    return clauses


def _cuts_compound(text: str, first: _Token, last: _Token) -> bool:
    return text.endswith("-", 0, first.start) or text.startswith(("-", "'", "’"), last.end)
