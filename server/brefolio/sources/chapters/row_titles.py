"""Formats the title of a row. Headings in capitals get the casing of running text."""

import re
from collections import Counter

from brefolio.core.limits import MAX_TITLE_LENGTH
from brefolio.sources.chapters.boundaries import Boundary
from brefolio.sources.number_words import parse_roman_numeral
from brefolio.sources.titles import shorten_text

_WORD = re.compile(r"[^\W\d_]+")
_MID_SENTENCE_WORD = re.compile(r"(?<=[a-zà-ÿ,;][ '’-])[^\W\d_]+")
_SENTENCE_START = re.compile(r"(?:^|[:?!—]|--|\w\w\.)[ \"'“‘«„¿¡(]*$")
_FOOTNOTE_MARK = re.compile(r"\(\*\)|\[\w{1,3}\]")
_MAX_SAMPLE_LENGTH = 20_000
_MAX_ACRONYM_LENGTH = 4
_MIN_CAPITALS_LENGTH = 12
_ENGLISH_MINOR_WORD = re.compile("a|an|and|as|at|but|by|for|from|in|nor|of|on|or|the|to|with")
_GERMAN_MINOR_WORD = re.compile(
    "d(?:er|ie|as|es|em|en)|eine?[mnrs]?|und|oder|vo[mnr]|zu[mr]?|[ia][mn]|auf|aus|mit|für|über"
)


def format_row_title(boundary: Boundary, row_text: str, language: str | None) -> str:
    title = shorten_text(boundary.title, MAX_TITLE_LENGTH)
    title = _FOOTNOTE_MARK.sub("", title).strip(" *_:") or title
    if title.endswith(".") and not title.endswith("..") and "." not in title[-4:-1]:
        title = title[:-1]
    if _is_in_capitals(title) and (boundary.label or len(title) > _MAX_ACRONYM_LENGTH):
        title = _recase_title(title, row_text[:_MAX_SAMPLE_LENGTH], language)
    label = _recase_label(boundary.label, language)
    separator = ": " if " " in label else ". "
    heading = separator.join(filter(None, [label, title]))
    heading = " · ".join(filter(None, [_recase_label(boundary.volume_label, language), heading]))
    return shorten_text(heading, MAX_TITLE_LENGTH)


def _is_in_capitals(title: str) -> bool:
    """Return True also for "THE SHIP'S LOG (continued)"."""
    first_words = title[: max(len(title) // 2, _MIN_CAPITALS_LENGTH)]
    return first_words.isupper()


def _recase_label(label: str, language: str | None) -> str:
    def recase_word(match: re.Match[str]) -> str:
        word = match[0]
        if parse_roman_numeral(word) or not word.isupper():
            return word
        is_capitalized = match.start() == 0 or (language in ("en", "de") and word != "THE")
        return word.capitalize() if is_capitalized else word.lower()

    return _WORD.sub(recase_word, label)


def _recase_title(title: str, sample: str, language: str | None) -> str:
    """Use title case in English, else sentence case. `sample` reveals names and acronyms."""
    word_counts = Counter(_MID_SENTENCE_WORD.findall(sample))

    def recase_word(match: re.Match[str]) -> str:
        word = match[0]
        lower, capitalized = word.lower(), word.capitalize()
        preceding_text = title[: match.start()]
        is_numeral = set(word) <= set("IVX") and parse_roman_numeral(word)
        is_acronym = 1 < len(word) <= _MAX_ACRONYM_LENGTH and word_counts[word] > (
            word_counts[lower] + word_counts[capitalized]
        )
        if is_numeral or is_acronym or (len(word) == 1 and title.startswith(".", match.end())):
            return word
        if _SENTENCE_START.search(preceding_text):
            return capitalized
        if language == "en":
            is_suffix = preceding_text.endswith(("'", "’")) and len(word) <= 2
            return lower if is_suffix or _ENGLISH_MINOR_WORD.fullmatch(lower) else capitalized
        if language == "de":
            return (
                lower if word_counts[lower] or _GERMAN_MINOR_WORD.fullmatch(lower) else capitalized
            )
        return capitalized if word_counts[capitalized] > word_counts[lower] else lower

    return _WORD.sub(recase_word, title)
