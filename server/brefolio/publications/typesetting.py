"""Fits text into lines for Pillow, which neither wraps text nor falls back to another font."""

import unicodedata
from bisect import bisect_right

from PIL.ImageFont import FreeTypeFont

ELLIPSIS = "…"

_NONCHARACTER = "\uffff"
# Literata has no narrow no-break space, which French puts before some punctuation.
_SPACE_REPLACEMENTS = str.maketrans({"\u202f": "\u00a0", "\u2009": " ", "\n": " ", "\t": " "})


def remove_unsupported_text(text: str, font: FreeTypeFont) -> str:
    """Drop the symbols that `font` lacks and the words that it cannot render.

    Return an empty string if fewer than half of the letters remain.
    """
    text = unicodedata.normalize("NFC", text).translate(_SPACE_REPLACEMENTS)
    missing_glyph = bytes(font.getmask(_NONCHARACTER))
    unsupported = {
        character for character in set(text) if bytes(font.getmask(character)) == missing_glyph
    }
    words = [
        "".join(character for character in word if character not in unsupported)
        for word in text.split(" ")
        if not any(map(str.isalpha, unsupported.intersection(word)))
    ]
    supported_text = " ".join(filter(None, words))
    letter_count = _count_letters(supported_text)
    return supported_text if letter_count and 2 * letter_count >= _count_letters(text) else ""


def wrap_text(text: str, font: FreeTypeFont, width: int) -> list[str]:
    """Break at spaces, and inside a word only if it is wider than a line."""
    lines: list[str] = []
    for word in text.split(" "):
        if lines and font.getlength(f"{lines[-1]} {word}") <= width:
            lines[-1] += f" {word}"
            continue
        while word:
            length = _count_fitting_characters(word, font, width)
            lines.append(word[:length])
            word = word[length:]
    return lines


def truncate_lines(lines: list[str], max_count: int, font: FreeTypeFont, width: int) -> list[str]:
    if len(lines) <= max_count:
        return lines
    last_line = wrap_text(lines[max_count - 1], font, width - round(font.getlength(ELLIPSIS)))[0]
    return [*lines[: max_count - 1], last_line.rstrip(",;:.") + ELLIPSIS]


def _count_fitting_characters(word: str, font: FreeTypeFont, width: float) -> int:
    """At least one, so that wrapping always advances."""
    return max(
        1, bisect_right(range(1, len(word) + 1), width, key=lambda end: font.getlength(word[:end]))
    )


def _count_letters(text: str) -> int:
    return sum(map(str.isalnum, text))
