"""Separates the inline quotations of streamed prose from the text around them."""

import re
from dataclasses import dataclass

from brefolio.summarization.quotes.quote import MAX_QUOTE_CHARACTERS

_CLOSING_MARKS = {
    '"': '"”',
    "“": '”"',
    "„": '“”"',
    "”": "”",
    "«": "»",
    "»": "«»",
    "‹": "›",
    "「": "」",
    "『": "』",
    "'": "'’",
    "‘": "’'",
    "‚": "‘’'",
}
QUOTATION_MARKS = "".join(sorted({*_CLOSING_MARKS, *"".join(_CLOSING_MARKS.values())}))
_SINGLE_MARKS = "'‘‚"
# Text without a match, apostrophes inside words included, is passed on without scanning.
_OPENING_MARK = re.compile(rf"[{''.join(_CLOSING_MARKS)}](?<![^\W_][{_SINGLE_MARKS}])")


@dataclass
class InlineQuotation:
    opening_mark: str
    text: str = ""
    closing_mark: str = ""
    """Empty if the line ended or the length limit was reached first."""

    @property
    def is_apostrophe(self) -> bool:
        """Whether the mark is an elision, as in "the '90s", which its line never closes."""
        is_unclosed = not self.closing_mark and len(self.text) < MAX_QUOTE_CHARACTERS
        return is_unclosed and self.opening_mark in _SINGLE_MARKS


class InlineScanner:
    """Buffers from an opening quotation mark to its closing mark, one character at a time."""

    def __init__(self) -> None:
        self._quotation: InlineQuotation | None = None
        self._previous_character = "\n"
        self._unmatched_closing_marks = ""
        self._output: list[str | InlineQuotation] = []

    def feed(self, text: str) -> list[str | InlineQuotation]:
        if not (self._quotation or self._unmatched_closing_marks or _OPENING_MARK.search(text)):
            self._previous_character = text[-1:] or self._previous_character
            return [text]
        for character in text:
            self._scan_character(character)
        output, self._output = self._output, []
        return output

    def _scan_character(self, character: str) -> None:
        if self._quotation:
            self._scan_quoted_character(self._quotation, character)
        elif character in self._unmatched_closing_marks and self._can_close(character):
            # Its opening mark was already released, as part of an unclosed quotation.
            self._unmatched_closing_marks = ""
        elif self._can_open(character):
            self._quotation = InlineQuotation(character)
            self._unmatched_closing_marks = ""
        else:
            self._output.append(character)
        self._previous_character = character

    def _can_open(self, character: str) -> bool:
        if character in _SINGLE_MARKS:
            return self._previous_character.isspace() or self._previous_character in "([*_—–:"
        # After a digit, a straight mark means inches or seconds.
        is_unit = character in '"”' and self._previous_character.isdigit()
        return character in _CLOSING_MARKS and not is_unit

    def _can_close(self, character: str) -> bool:
        return character not in '"“' or not self._previous_character.isspace()

    def _scan_quoted_character(self, quotation: InlineQuotation, character: str) -> None:
        closing_marks = _CLOSING_MARKS[quotation.opening_mark]
        is_single = quotation.opening_mark in _SINGLE_MARKS
        # Only the next character tells a closing single mark from an apostrophe.
        if is_single and quotation.text.endswith(tuple(closing_marks)) and not character.isalnum():
            self._release(
                InlineQuotation(quotation.opening_mark, quotation.text[:-1], quotation.text[-1])
            )
            self._scan_character(character)
        elif not is_single and character in closing_marks:
            self._release(InlineQuotation(quotation.opening_mark, quotation.text, character))
        elif character != "\n" and len(quotation.text) < MAX_QUOTE_CHARACTERS:
            quotation.text += character
        else:
            self._release(quotation)
            self._unmatched_closing_marks = "" if is_single else closing_marks
            self._scan_character(character)

    def _release(self, quotation: InlineQuotation) -> None:
        self._output.append(quotation)
        self._quotation = None
