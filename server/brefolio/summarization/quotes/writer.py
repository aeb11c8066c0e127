"""Writes Markdown in which the only block quotes are the ones that were written as such."""

import re

from brefolio.summarization.markdown import escape_markdown

# An escaped ">" cannot open a block quote. An HTML block or a code fence would hide one.
_BLOCK_SYNTAX = re.compile(r"(?<!\\)[<>]|(?<=`)`|(?<=~)~")
_SPECIAL_CHARACTER = re.compile(r"[\n<>`~]")
_LINE_BREAKS = re.compile(r"(\n+)")


class MarkdownWriter:
    """Withholds line breaks until text follows, so blocks are one blank line apart."""

    def __init__(self) -> None:
        self._last_character = ""
        self._line_break_count = 0
        self._strips_indentation = True

    def write_prose(self, text: str) -> str:
        is_inside_line = not (self._line_break_count or self._strips_indentation)
        if is_inside_line and not _SPECIAL_CHARACTER.search(text):
            self._last_character = text[-1:] or self._last_character
            return text
        output = ""
        for part in _LINE_BREAKS.split(text):
            if part.startswith("\n"):
                self._line_break_count += len(part)
            elif content := part.lstrip() if self._strips_indentation else part:
                output += self._write_line_breaks() + self._escape_block_syntax(content)
                self._strips_indentation = False
        return output

    def write_block_quote(self, text: str) -> str:
        self.end_block()
        output = f"{self._write_line_breaks()}> {escape_markdown(text)}"
        self._last_character = output[-1]
        self.end_block()
        return output

    def end_block(self) -> None:
        self._line_break_count = 2
        self._strips_indentation = True

    def _write_line_breaks(self) -> str:
        line_breaks = "\n" * min(self._line_break_count, 2) if self._last_character else ""
        self._line_break_count = 0
        self._last_character = line_breaks[-1:] or self._last_character
        return line_breaks

    def _escape_block_syntax(self, text: str) -> str:
        context = self._last_character + text
        context_length, self._last_character = len(self._last_character), text[-1]
        escaped = _BLOCK_SYNTAX.sub(
            lambda match: match[0] if match.start() < context_length else f"\\{match[0]}", context
        )
        return escaped[context_length:]
