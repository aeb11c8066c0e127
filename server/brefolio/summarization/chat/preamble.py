"""Removal of what a model writes before its answer: reasoning, and "Here is the summary:"."""

import re

_REASONING_TAGS = {"<think>": "</think>", "<thinking>": "</thinking>", "[think]": "[/think]"}
_MAX_PREAMBLE_CHARACTERS = 200
_ACKNOWLEDGEMENTS = (
    "sure|certainly|of course|okay|bien sûr|claro|por supuesto|gerne|natürlich|certo"
)
_INTRODUCTIONS = (
    "here is|here's|here’s|here are|below is|voici|aquí|a continuación|hier ist|ecco|aqui"
)
_SUMMARY_NOUNS = "summary|résumé|resumen|zusammenfassung|riassunto|resumo"
_OPENINGS = (*f"{_ACKNOWLEDGEMENTS}|{_INTRODUCTIONS}|{_SUMMARY_NOUNS}".split("|"),)
_DECORATION = "#* ¡"

_PREAMBLE_LINE = re.compile(
    rf"(?:{_ACKNOWLEDGEMENTS})[.!]?"
    rf"|(?:{_SUMMARY_NOUNS}) ?:?"
    rf"|(?:{_ACKNOWLEDGEMENTS}|{_INTRODUCTIONS})\b.*(?::|\b(?:{_SUMMARY_NOUNS})\b[^.:]*\.?)"
)


class PreambleFilter:
    """Buffers the start of a reply only while it can still be reasoning or a preamble."""

    def __init__(self) -> None:
        self._buffer = ""
        self._closing_tag: str | None = None
        self._has_answer_started = False

    def feed(self, text: str) -> str:
        if self._has_answer_started:
            return text
        self._buffer += text
        while self._discard_reasoning() or self._discard_preamble_line():
            pass
        if self._closing_tag or self._is_undecided():
            return ""
        self._has_answer_started = True
        return self.flush()

    def flush(self) -> str:
        text, self._buffer = self._buffer, ""
        return "" if self._closing_tag else text

    def _discard_reasoning(self) -> bool:
        self._buffer = self._buffer if self._closing_tag else self._buffer.lstrip()
        for opening_tag, closing_tag in _REASONING_TAGS.items():
            if not self._closing_tag and self._buffer.lower().startswith(opening_tag):
                self._closing_tag = closing_tag
        if not self._closing_tag:
            return False
        match = re.search(re.escape(self._closing_tag), self._buffer, re.IGNORECASE)
        if match is None:
            self._buffer = self._buffer[-len(self._closing_tag) :]
            return False
        self._buffer, self._closing_tag = self._buffer[match.end() :], None
        return True

    def _discard_preamble_line(self) -> bool:
        line, line_break, remainder = self._buffer.partition("\n")
        if self._closing_tag or not line_break or len(line) > _MAX_PREAMBLE_CHARACTERS:
            return False
        if not _PREAMBLE_LINE.fullmatch(line.lower().strip(_DECORATION + "\r")):
            return False
        self._buffer = remainder
        return True

    def _is_undecided(self) -> bool:
        if "\n" in self._buffer or len(self._buffer) > _MAX_PREAMBLE_CHARACTERS:
            return False
        start = self._buffer.lower().lstrip(_DECORATION)
        return start.startswith(_OPENINGS) or any(
            opening.startswith(start) for opening in (*_OPENINGS, *_REASONING_TAGS)
        )
