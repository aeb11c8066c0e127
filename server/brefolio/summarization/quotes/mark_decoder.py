"""Decodes the quotation marks that a model writes as entities or with a backslash."""

import html
import re

from brefolio.summarization.quotes.marks import ANGLE_BRACKETS, QUOTATION_MARKS

_ESCAPE = re.compile(r"\\.|&#?\w{1,10};", re.DOTALL)
_UNFINISHED_ESCAPE = re.compile(r"(?:\\|&#?\w{0,10})\Z")


class MarkDecoder:
    """Markdown would display `&quot;` as a quotation mark that the scanners have not seen."""

    def __init__(self) -> None:
        self._withheld_text = ""

    def feed(self, text: str) -> str:
        text = self._withheld_text + text
        if "\\" not in text and "&" not in text:
            return text
        last_escape_end = max((escape.end() for escape in _ESCAPE.finditer(text)), default=0)
        unfinished = _UNFINISHED_ESCAPE.search(text, last_escape_end)
        end = unfinished.start() if unfinished else len(text)
        self._withheld_text = text[end:]
        return _ESCAPE.sub(_decode_mark, text[:end])

    def flush(self) -> str:
        text, self._withheld_text = self._withheld_text, ""
        return text


def _decode_mark(escape: re.Match[str]) -> str:
    if escape[0].startswith("\\"):
        return escape[0][1] if escape[0][1] in QUOTATION_MARKS else escape[0]
    character = html.unescape(escape[0])
    return character if character in {*QUOTATION_MARKS, *ANGLE_BRACKETS} else escape[0]
