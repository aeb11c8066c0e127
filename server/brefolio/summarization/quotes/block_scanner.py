"""Separates the block quotes of streamed Markdown from its prose."""

import re
from dataclasses import dataclass, field
from enum import Enum, auto

from brefolio.summarization.quotes.quote import MAX_QUOTE_CHARACTERS

_TRANSLATION_START = "<translation>"
_TRANSLATION_END = "</translation>"
_CODE_FENCES = ("```", "~~~")
_MARKERS = (">", _TRANSLATION_START, *_CODE_FENCES)
_MAX_LINE_CHARACTERS = 3 * MAX_QUOTE_CHARACTERS
# Indentation, and the list, heading and emphasis markers that can precede a quote marker.
_LINE_PREFIX = re.compile(r"[\s\d.)*+#_-]{0,80}")
# ">5%" is a comparison, not a quote.
_QUOTE_MARKER = re.compile(r">(?![\d=])")
_LINE_BREAK = re.compile(r"(\n)")


@dataclass
class BlockQuote:
    lines: list[str] = field(default_factory=list)
    translation: str = ""


class _LineKind(Enum):
    UNDECIDED = auto()
    BLANK = auto()
    PROSE = auto()
    QUOTE = auto()
    TRANSLATION = auto()
    CODE_FENCE = auto()


class BlockScanner:
    """Returns prose as soon as its line is known not to be a quote, a translation or a fence.

    A line's kind depends only on its first characters, so the way in which the text is split
    into deltas does not affect the result.
    """

    def __init__(self) -> None:
        self._line = ""
        self._kind = _LineKind.UNDECIDED
        self._quote: BlockQuote | None = None
        self._is_quote_open = False
        self._is_translation_open = False
        self._ends_with_carriage_return = False
        self._output: list[str | BlockQuote] = []

    def feed(self, text: str) -> list[str | BlockQuote]:
        if self._kind is _LineKind.PROSE and "\n" not in text and "\r" not in text:
            return [text]
        for part in _LINE_BREAK.split(self._normalize_line_breaks(text)):
            if part == "\n":
                self._end_line()
            elif part:
                self._extend_line(part)
        output, self._output = self._output, []
        return output

    def flush(self) -> list[str | BlockQuote]:
        self._end_line()
        self._release_quote()
        return self._output

    def _normalize_line_breaks(self, text: str) -> str:
        if not text:
            return text
        completes_line_break = self._ends_with_carriage_return and text[0] == "\n"
        self._ends_with_carriage_return = text[-1] == "\r"
        text = text[1:] if completes_line_break else text
        return text.replace("\r\n", "\n").replace("\r", "\n")

    def _extend_line(self, text: str) -> None:
        self._line += text
        if self._kind is _LineKind.UNDECIDED:
            self._kind = self._classify_line(is_complete=False)
        if self._kind is _LineKind.PROSE:
            self._release_prose()
        elif self._kind is not _LineKind.UNDECIDED:
            self._line = self._line[:_MAX_LINE_CHARACTERS]

    def _classify_line(self, *, is_complete: bool) -> _LineKind:
        content = _LINE_PREFIX.sub("", self._line, count=1)
        if not is_complete and any(marker.startswith(content) for marker in _MARKERS):
            return _LineKind.UNDECIDED
        if not content and not self._line.strip():
            return _LineKind.BLANK
        if self._is_translation_open or content.startswith(_TRANSLATION_START):
            return _LineKind.TRANSLATION
        if _QUOTE_MARKER.match(content):
            return _LineKind.QUOTE
        return _LineKind.CODE_FENCE if content.startswith(_CODE_FENCES) else _LineKind.PROSE

    def _end_line(self) -> None:
        if self._kind is _LineKind.UNDECIDED:
            self._kind = self._classify_line(is_complete=True)
        match self._kind:
            case _LineKind.BLANK:
                self._is_quote_open = self._is_translation_open = False
                self._output.append("\n")
            case _LineKind.PROSE:
                self._line += "\n"
                self._release_prose()
            case _LineKind.TRANSLATION:
                self._add_translation(self._line.lstrip("> ").split(_TRANSLATION_START)[-1])
            case _LineKind.QUOTE:
                self._add_quote_line(self._line.partition(">")[2].lstrip("> \t"))
        self._line, self._kind = "", _LineKind.UNDECIDED

    def _add_quote_line(self, content: str) -> None:
        text, translation_tag, translation = content.partition(_TRANSLATION_START)
        if text := text.strip():
            if not self._is_quote_open:
                self._release_quote()
            self._quote = self._quote or BlockQuote()
            self._quote.lines.append(text)
        self._is_quote_open = bool(text)
        if translation_tag:
            self._add_translation(translation)

    def _add_translation(self, content: str) -> None:
        translation, end_tag, _ = content.partition(_TRANSLATION_END)
        self._is_quote_open = False
        self._is_translation_open = not end_tag
        if self._quote:
            self._quote.translation += f" {translation}"

    def _release_prose(self) -> None:
        self._release_quote()
        self._output.append(self._line)
        self._line = ""

    def _release_quote(self) -> None:
        if self._quote:
            self._output.append(self._quote)
        self._quote, self._is_quote_open = None, False
