"""Separates the inline quotations of streamed prose from the text around them."""

import re

from brefolio.summarization.quotes.marks import (
    ANGLE_BRACKETS,
    CLOSING_MARKS,
    SINGLE_MARKS,
    InlineQuotation,
)
from brefolio.summarization.quotes.quote import MAX_QUOTE_CHARACTERS

# Text without a match, apostrophes inside words included, is passed on without scanning.
_OPENING_MARK = re.compile(
    rf"[{''.join({mark[0] for mark in CLOSING_MARKS})}](?<![^\W_][{SINGLE_MARKS}])"
)


class InlineScanner:
    """Buffers from an opening quotation mark to its closing mark, one character at a time."""

    def __init__(self) -> None:
        self._quotation: InlineQuotation | None = None
        self._previous_character = "\n"
        self._unmatched_closing_marks: tuple[str, ...] = ()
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
            self._unmatched_closing_marks = ()
        elif self._can_open(character):
            follows_space = self._previous_character.isspace()
            self._quotation = InlineQuotation(character, follows_space=follows_space)
            self._unmatched_closing_marks = ()
        else:
            self._output.append(character)
        self._previous_character = character

    def _can_open(self, character: str) -> bool:
        if character in SINGLE_MARKS or character in ANGLE_BRACKETS:
            return self._previous_character.isspace() or self._previous_character in "([*_—–:,;"
        # After a number, a straight mark means inches or seconds.
        is_unit = character in '"”' and self._previous_character.isnumeric()
        return character in CLOSING_MARKS and not is_unit

    def _can_close(self, character: str) -> bool:
        return character not in '"“' or not self._previous_character.isspace()

    def _scan_quoted_character(self, quotation: InlineQuotation, character: str) -> None:
        if not quotation.text and quotation.opening_mark + character in CLOSING_MARKS:
            quotation.opening_mark += character
        elif not quotation.text and not quotation.can_start_with(character):
            self._release(quotation.opening_mark)
            self._scan_character(character)
        elif quotation.is_single_quoted:
            self._scan_single_quoted_character(quotation, character)
        else:
            self._scan_double_quoted_character(quotation, character)

    def _scan_single_quoted_character(self, quotation: InlineQuotation, character: str) -> None:
        # Only the next character tells a closing single mark from an apostrophe.
        follows_mark = quotation.ends_with_closing_mark and not character.isalnum()
        opens_another = character in SINGLE_MARKS and (
            self._previous_character.isspace() or self._previous_character in "(["
        )
        can_append = _can_append(quotation, character)
        must_end = opens_another or not can_append
        if follows_mark and not quotation.is_last_mark_ambiguous(character):
            self._close_at(quotation, len(quotation.text) - 1, character)
        elif must_end and (mark := quotation.find_ambiguous_mark(character)):
            self._close_at(quotation, mark.start(), character)
        elif can_append and not (opens_another and quotation.starts_with_elision):
            quotation.text += character
        else:
            self._release(quotation)
            self._scan_character(character)

    def _scan_double_quoted_character(self, quotation: InlineQuotation, character: str) -> None:
        closing_marks = CLOSING_MARKS[quotation.opening_mark]
        text = quotation.text + character
        if mark := next(filter(text.endswith, closing_marks), None):
            self._release(InlineQuotation(quotation.opening_mark, text.removesuffix(mark), mark))
        elif _can_append(quotation, character):
            quotation.text = text
        else:
            self._release(quotation)
            self._unmatched_closing_marks = () if quotation.has_literal_marks else closing_marks
            self._scan_character(character)

    def _close_at(self, quotation: InlineQuotation, mark_index: int, next_character: str) -> None:
        """Release the text before the closing mark, and scan the text after it again."""
        text = quotation.text
        self._release(InlineQuotation(quotation.opening_mark, text[:mark_index], text[mark_index]))
        self._previous_character = text[mark_index]
        for character in text[mark_index + 1 :] + next_character:
            self._scan_character(character)

    def _release(self, part: str | InlineQuotation) -> None:
        self._output.append(part)
        self._quotation = None


def _can_append(quotation: InlineQuotation, character: str) -> bool:
    return character != "\n" and len(quotation.text) < MAX_QUOTE_CHARACTERS
