"""Numbers as headings write them: digits, Roman numerals, and words in the app's six languages."""

import re
import unicodedata
from collections.abc import Iterator
from itertools import product

from rapidfuzz import process
from rapidfuzz.distance import OSA

_ROMAN_NUMERAL = re.compile(r"(?=.)C{0,3}(?:XC|XL|L?X{0,3})(?:IX|IV|V?I{1,4}|V?)")
_ROMAN_DIGITS = {"I": 1, "V": 5, "X": 10, "L": 50, "C": 100}
_DIGITS = re.compile(r"(\d{1,3})(?:st|nd|rd|th|er|re|e|o|a|°)?")
_MIN_MISSPELLED_LENGTH = 7

# Each table lists 1 to 19, then the tens from 20. A slash separates spellings of one number.
_TABLE_VALUES = (*range(1, 20), *range(20, 101, 10))
_ENGLISH = """one two three four five six seven eight nine ten eleven twelve thirteen fourteen
    fifteen sixteen seventeen eighteen nineteen twenty thirty forty fifty sixty seventy eighty
    ninety onehundred"""
_ENGLISH_ORDINALS = """first second third fourth fifth sixth seventh eighth ninth tenth eleventh
    twelfth thirteenth fourteenth fifteenth sixteenth seventeenth eighteenth nineteenth twentieth
    thirtieth fortieth fiftieth sixtieth seventieth eightieth ninetieth hundredth"""
_FRENCH = """un/une deux trois quatre cinq six sept huit neuf dix onze douze treize quatorze quinze
    seize dixsept dixhuit dixneuf vingt trente quarante cinquante soixante soixantedix quatrevingt
    quatrevingtdix cent"""
_SPANISH = """uno/una dos tres cuatro cinco seis siete ocho nueve diez once doce trece catorce
    quince dieciseis diecisiete dieciocho diecinueve veinte/veinti treinta cuarenta cincuenta
    sesenta setenta ochenta noventa cien"""
_PORTUGUESE = """um/uma dois/duas tres quatro cinco seis sete oito nove dez onze doze treze
    catorze/quatorze quinze dezesseis/dezasseis dezessete/dezassete dezoito dezenove/dezanove vinte
    trinta quarenta cinquenta sessenta setenta oitenta noventa cem"""
_ITALIAN = """uno due tre quattro cinque sei sette otto nove dieci undici dodici tredici
    quattordici quindici sedici diciassette diciotto diciannove venti/vent trenta/trent
    quaranta/quarant cinquanta/cinquant sessanta/sessant settanta/settant ottanta/ottant
    novanta/novant cento"""
_GERMAN = """eins/ein zwei drei vier funf sechs sieben acht neun zehn elf zwolf dreizehn vierzehn
    funfzehn sechzehn siebzehn achtzehn neunzehn zwanzig dreissig vierzig funfzig sechzig siebzig
    achtzig neunzig hundert"""
# Spanish, Portuguese and Italian, without the final "o" or "a".
_ROMANCE_ORDINAL_STEMS = """primer/primeir/prim segund/second tercer/terceir/terz cuart/quart quint
    sext/sest septim/setim/settim octav/oitav/ottav noven/non decim undecim duodecim tredecim
    decimocuart decimoquint decimosext decimoseptim decimoctav decimonon vigesim/ventesim
    trigesim/trentesim cuadragesim/quadragesim quincuagesim/quinquagesim sexagesim septuagesim
    octogesim nonagesim centesim"""
_IRREGULAR_GERMAN_ORDINAL_STEMS = {"erst": 1, "dritt": 3, "siebt": 7, "acht": 8}
_OTHER_ORDINALS = {"premier": 1, "premiere": 1, "seconde": 2, "primer": 1, "tercer": 3}


def fold_text(text: str) -> str:
    """Return `text` in lower case without accents."""
    if text.isascii():
        return text.lower()
    decomposed = unicodedata.normalize("NFKD", text.casefold())
    return "".join(character for character in decomposed if not unicodedata.combining(character))


def parse_digits(word: str) -> int | None:
    match = _DIGITS.fullmatch(fold_text(word))
    return int(match[1]) if match else None


def parse_roman_numeral(word: str) -> int | None:
    """Parse an upper-case numeral below 400."""
    if not _ROMAN_NUMERAL.fullmatch(word):
        return None
    values = [_ROMAN_DIGITS[digit] for digit in word]
    return sum(
        -value if value < next_value else value
        for value, next_value in zip(values, [*values[1:], 0], strict=True)
    )


def parse_ideographic_number(word: str) -> int:
    """Parse a Chinese or Japanese number, written with units ("二十三") or digit by digit."""
    total = digits = 0
    for character in word:
        value = int(unicodedata.numeric(character))
        if value >= 10:
            total, digits = total + (digits or 1) * value, 0
        else:
            digits = digits * 10 + value
    return total + digits


def parse_number_words(folded_words: str) -> int | None:
    """Parse a cardinal or ordinal up to 100, given as `fold_text` output without separators."""
    return _NUMBER_WORDS.get(folded_words)


def parse_misspelled_number_word(folded_word: str) -> int | None:
    if len(folded_word) < _MIN_MISSPELLED_LENGTH:
        return None
    match = process.extractOne(folded_word, _SPELLINGS, scorer=OSA.distance, score_cutoff=1)
    return _NUMBER_WORDS[match[0]] if match else None


def _read_table(table: str) -> dict[str, int]:
    return {
        spelling: value
        for entry, value in zip(table.split(), _TABLE_VALUES, strict=True)
        for spelling in entry.split("/")
    }


def _combine(
    tens: dict[str, int], units: dict[str, int], *templates: str, max_unit: int = 9
) -> dict[str, int]:
    """Return `units` and every compound of a multiple of ten and a unit."""
    compounds = {
        template.format(ten=ten, unit=unit): tens[ten] + units[unit]
        for ten, unit, template in product(tens, units, templates)
        if tens[ten] % 10 == 0 and units[unit] <= max_unit
    }
    return compounds | units


def _generate_number_words() -> Iterator[dict[str, int]]:
    english = _read_table(_ENGLISH)
    yield _combine(english, english, "{ten}{unit}")
    yield _combine(english, _read_table(_ENGLISH_ORDINALS), "{ten}{unit}")

    french = _read_table(_FRENCH)
    french = _combine(french, french, "{ten}{unit}", "{ten}et{unit}", max_unit=16)
    yield french
    for word, value in french.items():
        yield {re.sub("e$", "", word).replace("neuf", "neuv") + "ieme": value}
        if word.endswith("cinq"):
            yield {word + "uieme": value}

    for table in map(_read_table, (_SPANISH, _PORTUGUESE)):
        yield _combine(table, table, "{ten}{unit}", "{ten}y{unit}", "{ten}e{unit}")

    italian = _read_table(_ITALIAN)
    italian = _combine(italian, italian, "{ten}{unit}")
    yield italian
    for (word, value), ending in product(italian.items(), ("esimo", "esima")):
        yield {word[:-1] + ending: value, word + ending: value}

    for ending in "oa":
        ordinals = {stem + ending: n for stem, n in _read_table(_ROMANCE_ORDINAL_STEMS).items()}
        yield _combine(ordinals, ordinals, "{ten}{unit}")

    german = _read_table(_GERMAN)
    german = _combine(german, german, "{unit}und{ten}")
    yield german
    stems = {word + ("t" if value < 20 else "st"): value for word, value in german.items()}
    for stem, value in (stems | _IRREGULAR_GERMAN_ORDINAL_STEMS).items():
        yield {stem + ending: value for ending in ("e", "er", "es")}

    yield _OTHER_ORDINALS


_NUMBER_WORDS = {word: value for table in _generate_number_words() for word, value in table.items()}
_SPELLINGS = list(_NUMBER_WORDS)
