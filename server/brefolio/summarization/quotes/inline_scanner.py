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
    "›": "‹",
    "‟": "”",
    "❝": "❞",
    "＂": "＂",
    "〝": "〞〟",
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
# This ends either a quotation or a plural possessive: "the sailors' chapel".
_AMBIGUOUS_MARK = re.compile("(?<=s)['’](?= )")
_ELIDED_WORD = re.compile(r"(?:\d\ds?|[Tt]is|[Tt]was|em|til)\b")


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

    def find_ambiguous_mark(self, next_character: str) -> re.Match[str] | None:
        """Return the mark that closes a single-quoted text if no unambiguous one follows."""
        if self.opening_mark not in _SINGLE_MARKS or _ELIDED_WORD.match(self.text):
            return None
        return _AMBIGUOUS_MARK.search(self.text + next_character)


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
            return self._previous_character.isspace() or self._previous_character in "([*_—–:,;"
        # After a number, a straight mark means inches or seconds.
        is_unit = character in '"”' and self._previous_character.isnumeric()
        return character in _CLOSING_MARKS and not is_unit

    def _can_close(self, character: str) -> bool:
        return character not in '"“' or not self._previous_character.isspace()

    def _scan_quoted_character(self, quotation: InlineQuotation, character: str) -> None:
        closing_marks = _CLOSING_MARKS[quotation.opening_mark]
        is_single = quotation.opening_mark in _SINGLE_MARKS
        # Only the next character tells a closing single mark from an apostrophe.
        follows_mark = quotation.text.endswith(tuple(closing_marks)) and not character.isalnum()
        is_ambiguous = _AMBIGUOUS_MARK.search(quotation.text[-2:] + character)
        has_room = character != "\n" and len(quotation.text) < MAX_QUOTE_CHARACTERS
        opens_another = character in _SINGLE_MARKS and self._can_open(character)
        if is_single and follows_mark and not is_ambiguous:
            self._close_at(quotation, len(quotation.text) - 1, character)
        elif not is_single and character in closing_marks:
            self._release(InlineQuotation(quotation.opening_mark, quotation.text, character))
        elif (opens_another or not has_room) and (mark := quotation.find_ambiguous_mark(character)):
            self._close_at(quotation, mark.start(), character)
        elif has_room:
            quotation.text += character
        else:
            self._release(quotation)
            self._unmatched_closing_marks = "" if is_single else closing_marks
            self._scan_character(character)

    def _close_at(self, quotation: InlineQuotation, mark_index: int, next_character: str) -> None:
        """Release the text before the closing mark, and scan the text after it again."""
        text = quotation.text
        self._release(InlineQuotation(quotation.opening_mark, text[:mark_index], text[mark_index]))
        self._previous_character = text[mark_index]
        for character in text[mark_index + 1 :] + next_character:
            self._scan_character(character)

    def _release(self, quotation: InlineQuotation) -> None:
        self._output.append(quotation)
        self._quotation = None
