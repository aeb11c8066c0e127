"""The marks of inline quotations, and what tells them from apostrophes, primes and operators."""

import re
from dataclasses import dataclass

from brefolio.summarization.quotes.quote import MAX_QUOTE_CHARACTERS

CLOSING_MARKS = {
    '"': ('"', "”"),
    "“": ("”", '"'),
    "„": ("“", "”", '"'),
    "”": ("”",),
    "‟": ("”",),
    "«": ("»", ">>"),
    "»": ("«", "»", "<<"),
    "‹": ("›", ">>"),
    "›": ("‹", "<<"),
    "❝": ("❞",),
    "＂": ("＂",),
    "〝": ("〞", "〟"),
    "「": ("」",),
    "『": ("』",),
    "'": ("'", "’"),
    "‘": ("’", "'"),
    "‚": ("‘", "’", "'"),
    "’": ("’", "'"),
    "''": ("''", "’’"),
    "‘‘": ("’’", "''"),
    "‚‚": ("‘‘", "’’", "''"),
    "’’": ("’’", "''"),
    "‹‹": ("››", "»", ">>"),
    "››": ("‹‹", "«", "<<"),
    "<<": (">>", "»", "›"),
    ">>": ("<<", "«", "‹"),
}
"""The marks that can close each opening mark. A two-character opening mark is a doubled one."""

SINGLE_MARKS = "'‘‚’"
ANGLE_BRACKETS = "<>"
QUOTATION_MARKS = "".join(
    sorted(
        set("".join(opening + "".join(closing) for opening, closing in CLOSING_MARKS.items()))
        - set(ANGLE_BRACKETS)
    )
)

_TEXT_START = re.compile(r"[\w*¿¡…\[(]")
# This ends either a quotation or a word: "the sailors' chapel", "un po' di sale".
_AMBIGUOUS_MARK = re.compile(r"(?:(?<=s)|(?<=\bpo))['’](?= )")
_AMBIGUOUS_MARK_CONTEXT_CHARACTERS = 4
_ELIDED_WORD = re.compile(r"(?:\d\ds?|[Tt](?:is|was|were|will)|em|til|[nst])\b")
_OPERAND = r"(?:\d+|\w|cin)"
# What lies between the operators of "`a << b` and `c >> d`" or "x << 2 is more than x >> 2".
_CODE = re.compile(rf"[`=|{{}}]|\A ?{_OPERAND}\W.*\W{_OPERAND} ?\Z|\A op[eé]ra[td]")


@dataclass
class InlineQuotation:
    opening_mark: str
    text: str = ""
    closing_mark: str = ""
    """Empty if the line ended or the length limit was reached first."""
    follows_space: bool = True

    @property
    def is_single_quoted(self) -> bool:
        return len(self.opening_mark) == 1 and self.opening_mark in SINGLE_MARKS

    @property
    def starts_with_elision(self) -> bool:
        return self.is_single_quoted and _ELIDED_WORD.match(self.text) is not None

    @property
    def has_literal_marks(self) -> bool:
        """Whether the marks are an apostrophe, as in "the '90s", or shift operators."""
        is_unclosed = not self.closing_mark and len(self.text) < MAX_QUOTE_CHARACTERS
        if self.opening_mark[0] in ANGLE_BRACKETS:
            return is_unclosed or _CODE.search(self.text) is not None
        if self.starts_with_elision:
            return not self.closing_mark
        return is_unclosed and self.is_single_quoted

    @property
    def ends_with_closing_mark(self) -> bool:
        return self.text.endswith(CLOSING_MARKS[self.opening_mark])

    def can_start_with(self, character: str) -> bool:
        """Return False if `character` shows that the opening mark is not a quotation mark."""
        match self.opening_mark:
            case "<" | ">":
                return False
            case "'" if not self.follows_space:
                return not character.isspace()
            case "<<":
                return character.isspace() or _TEXT_START.match(character) is not None
            case "’" | "''" | "’’" | ">>":
                return _TEXT_START.match(character) is not None
        return True

    def is_last_mark_ambiguous(self, next_character: str) -> bool:
        context = self.text[-_AMBIGUOUS_MARK_CONTEXT_CHARACTERS:] + next_character
        return _AMBIGUOUS_MARK.match(context, len(context) - 2) is not None

    def find_ambiguous_mark(self, next_character: str) -> re.Match[str] | None:
        """Return the mark that closes a single-quoted text if no unambiguous one follows."""
        if self.starts_with_elision:
            return None
        return _AMBIGUOUS_MARK.search(self.text + next_character)
