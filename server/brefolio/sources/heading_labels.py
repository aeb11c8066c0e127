"""Parses the numbering of a heading, such as "Chapter 3: Rain", "Erstes Kapitel" or "IV."."""

import re
from dataclasses import dataclass
from enum import IntEnum
from functools import lru_cache

from rapidfuzz import process
from rapidfuzz.distance import OSA

from brefolio.sources.number_words import (
    fold_text,
    parse_digits,
    parse_ideographic_number,
    parse_misspelled_number_word,
    parse_number_words,
    parse_roman_numeral,
)


class LabelKind(IntEnum):
    """In order of preference as the chapters of a document."""

    CHAPTER = 1
    CHAPTER_SYNONYM = 2
    ROMAN_NUMERAL = 3
    NUMBER_WORD = 4
    DIGITS = 5
    VOLUME = 6
    OTHER_UNIT = 7


@dataclass(frozen=True)
class Label:
    kind: LabelKind
    unit: str
    """The folded, correctly spelled unit word. Empty for a bare number."""
    number: int | None
    """None if a chapter word is followed by an illegible number or by "last"."""
    text: str
    """The unit and the number, as written."""
    title: str
    has_separator: bool
    """True if punctuation, or nothing, follows the number."""

    @property
    def has_known_unit(self) -> bool:
        return self.kind in (LabelKind.CHAPTER, LabelKind.CHAPTER_SYNONYM, LabelKind.VOLUME)


_UNIT_WORDS = {
    LabelKind.CHAPTER: "chapter chapitre capitulo kapitel capitel capitolo chap cap kap",
    LabelKind.CHAPTER_SYNONYM: """canto chant gesang stave letter lettre carta brief lettera act
        acte acto akt aufzug atto ato tratado""",
    LabelKind.VOLUME: """book livre libro buch livro part partie parte teil theil volume vol tome
        tomo band volumen""",
}
_UNIT_KINDS = {word: kind for kind, words in _UNIT_WORDS.items() for word in words.split()}
_FULL_CHAPTER_WORDS = [word for word in _UNIT_WORDS[LabelKind.CHAPTER].split() if len(word) > 4]
_CAPTION_WORD = re.compile(
    r"fig\w*|tab\w*|abb\w*|pag\w*|seite|plate|planche|illustration|(?:foot)?not[ae]|p|pp"
)
_ILLEGIBLE_NUMBER = re.compile(r"[IVXLCHTUYil1\d]{1,8}|(?i:last|dernier|[uú]ltimo|final)")
_ARTICLES = ("the", "das", "der")

_MAX_LABEL_LENGTH = 70
_MAX_NUMBER_WORD_COUNT = 4
_DECORATION = " *_=~#[]()—–-§"
_WORD = re.compile(r"[^\W_]+°?")
_VOLUME_PREFIX = re.compile(r"[^\W\d][\w ]{2,24}?(?: [•·|—–-] |[.,:] )")
_SEPARATOR = re.compile(r"(?:\(\*\)|\[\w{1,3}\])?(?P<punctuation>[\s.:)\]|•·*_=~—–-]*)")
_IDEOGRAPHIC_LABEL = re.compile(
    r"(第 ?([\d〇零一二三四五六七八九十百]{1,5}) ?([章回]))(?:[ :：]+([^。]*))?"
)
_TITLE_OPENERS = "\"'“‘«„»¿¡([…"


def parse_label(line: str) -> Label | None:
    """Return the label that starts `line`. A sentence such as "Chapter 3 explains" has none."""
    line = line.lstrip(_DECORATION)
    if match := _IDEOGRAPHIC_LABEL.fullmatch(line):
        text, number, unit, title = match.groups("")
        return Label(LabelKind.CHAPTER, unit, parse_ideographic_number(number), text, title, True)
    label = _parse_leading_label(line)
    if label and label.kind is LabelKind.CHAPTER:
        return label
    # A volume can precede the label: "Inferno • Canto I", "Book II, Chapter 3".
    if prefix := _VOLUME_PREFIX.match(line):
        inner = _parse_leading_label(line[prefix.end() :])
        if inner and inner.kind <= LabelKind.CHAPTER_SYNONYM and not inner.title:
            return Label(inner.kind, inner.unit, inner.number, prefix[0] + inner.text, "", True)
    return label


def is_chapter_heading(line: str) -> bool:
    """Return True if `line` starts with a known unit word and a number."""
    label = parse_label(line)
    return label is not None and label.has_known_unit


def _parse_leading_label(line: str) -> Label | None:
    words = list(_WORD.finditer(line, 0, _MAX_LABEL_LENGTH))
    if not words or words[0].start() > 0:
        return None
    return _parse_unit_first(line, words) or _parse_number_first(line, words)


def _parse_unit_first(line: str, words: list[re.Match[str]]) -> Label | None:
    if len(words) < 2 or not words[0][0].isalpha() or words[0][0].lower() in _ARTICLES:
        return None
    unit, kind = _classify_unit(words[0][0])
    gap = line[words[0].end() : words[1].start()].strip()
    if kind is LabelKind.OTHER_UNIT:
        if gap or not line[0].isupper() or _CAPTION_WORD.fullmatch(unit) or _read_number(words):
            return None
    elif gap not in ("", ".", "#"):
        return None
    number_words = _skip_article(words[1:])
    if number := _read_number(number_words, is_lenient=kind is LabelKind.CHAPTER):
        value, word_count = number
        return _create_label(line, number_words[word_count - 1].end(), kind, unit, value)
    if kind is LabelKind.CHAPTER and _ILLEGIBLE_NUMBER.fullmatch(number_words[0][0]):
        return _create_label(line, number_words[0].end(), kind, unit, None)
    return None


def _parse_number_first(line: str, words: list[re.Match[str]]) -> Label | None:
    words = _skip_article(words)
    precedes_chapter_word = len(words) > 1 and fold_text(words[1][0]) in _FULL_CHAPTER_WORDS
    number = _read_number(words, is_lenient=precedes_chapter_word)
    if not number:
        return None
    value, word_count = number
    if word_count < len(words):
        unit, kind = _classify_unit(words[word_count][0])
        label = _create_label(line, words[word_count].end(), kind, unit, value)
        # In "3. Letter From Home", the unit word starts the title.
        if label and label.has_known_unit and (label.has_separator or precedes_chapter_word):
            return label
    if words[0].start() > 0:
        return None
    kind = LabelKind.NUMBER_WORD
    if words[0][0][0].isdigit():
        kind = LabelKind.DIGITS
    elif parse_roman_numeral(words[0][0]):
        kind = LabelKind.ROMAN_NUMERAL
    return _create_label(line, words[word_count - 1].end(), kind, "", value)


def _skip_article(words: list[re.Match[str]]) -> list[re.Match[str]]:
    return words[1:] if len(words) > 1 and words[0][0].lower() in _ARTICLES else words


def _read_number(words: list[re.Match[str]], *, is_lenient: bool = False) -> tuple[int, int] | None:
    """Return the value and the word count of the longest number that starts `words`."""
    first_word = words[0][0]
    value = parse_digits(first_word) if first_word[0].isdigit() else None
    if value is None:
        value = parse_roman_numeral(first_word.upper() if is_lenient else first_word)
    if value is not None:
        return value, 1
    number = None
    folded_words = ""
    for index, word in enumerate(words[:_MAX_NUMBER_WORD_COUNT]):
        if index and word.string[words[index - 1].end() : word.start()] not in (" ", "-"):
            break
        folded_words += fold_text(word[0])
        if value := parse_number_words(folded_words):
            number = value, index + 1
        elif number is None:
            break
    if not number and is_lenient and (value := parse_misspelled_number_word(folded_words)):
        return value, 1
    return number


@lru_cache(maxsize=4096)
def _classify_unit(word: str) -> tuple[str, LabelKind]:
    unit = fold_text(word)
    if unit not in _UNIT_KINDS:
        match = process.extractOne(unit, _FULL_CHAPTER_WORDS, scorer=OSA.distance, score_cutoff=1)
        unit = match[0] if match else unit
    return unit, _UNIT_KINDS.get(unit, LabelKind.OTHER_UNIT)


def _create_label(
    line: str, end: int, kind: LabelKind, unit: str, number: int | None
) -> Label | None:
    separator = _SEPARATOR.match(line, end)
    assert separator, "_SEPARATOR matches the empty string"
    title = line[separator.end() :]
    punctuation = separator["punctuation"]
    has_separator = not title or not punctuation.isspace()
    if title:
        is_decimal_or_compound = punctuation in (".", "-", ":", "–") and not title[0].isupper()
        starts_like_title = title[0].isupper() or title[0].isdigit() or title[0] in _TITLE_OPENERS
        if not punctuation or is_decimal_or_compound or not (has_separator or starts_like_title):
            return None
    return Label(kind, unit, number, line[:end], title, has_separator)
