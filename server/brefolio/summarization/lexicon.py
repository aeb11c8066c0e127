"""The word lists of the six supported languages, stored in lexicons/."""

import tomllib
from dataclasses import dataclass
from pathlib import Path


@dataclass(frozen=True)
class Lexicon:
    """Lowercase words. An apostrophe separates words, so "don't" is "don" and "t"."""

    stopwords: frozenset[str] = frozenset()
    negations: frozenset[str] = frozenset()
    numbers: frozenset[str] = frozenset()
    pronouns: frozenset[str] = frozenset()
    """Words that refer to the previous sentence when they open a sentence."""
    connectives: frozenset[str] = frozenset()
    """Words that continue the previous sentence's argument when they open a sentence."""
    speakers: frozenset[str] = frozenset()
    """First-person singular and second-person words, which mark dialogue and asides."""
    captions: frozenset[str] = frozenset()
    """Words that label a figure, a credit or a cross-reference."""
    generalizations: frozenset[str] = frozenset()
    """Words that are typical of a maxim."""
    linking_words: frozenset[str] = frozenset()
    """Stopwords that can occur inside a noun phrase."""
    determiners: frozenset[str] = frozenset()
    """Words that a noun phrase follows."""
    prepositions: frozenset[str] = frozenset()
    verb_markers: frozenset[str] = frozenset()
    """Subject pronouns and particles that a verb follows."""
    non_nouns: frozenset[str] = frozenset()
    """Frequent verbs, adverbs and quantifiers that are not stopwords."""
    non_noun_endings: frozenset[str] = frozenset()
    """Suffixes of verbs and adverbs."""
    vague_words: frozenset[str] = frozenset()
    """Words such as "time" and "kind", which name no subject."""


def _load_lexicon(path: Path) -> Lexicon:
    word_lists = tomllib.loads(path.read_text(encoding="utf-8"))
    return Lexicon(**{name: frozenset(words.split()) for name, words in word_lists.items()})


LEXICONS = {
    path.stem: _load_lexicon(path) for path in (Path(__file__).parent / "lexicons").glob("*.toml")
}


def get_lexicon(language: str) -> Lexicon:
    """Return an empty lexicon for a language that has none."""
    return LEXICONS.get(language, Lexicon())
