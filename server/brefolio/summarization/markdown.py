"""Escaping of source text for Markdown."""

import re

_INLINE_SYNTAX = re.compile(r"[\\`*_\[\]<>~|#]|&(?=#?\w{1,32};)")
_LIST_MARKER = re.compile(r"^(\d{1,9}(?=[.)](?: |$))|(?=[-+=]))")


def escape_markdown(line: str) -> str:
    """Return Markdown that renders as exactly `line`, which must not contain a line break."""
    return _LIST_MARKER.sub(r"\1\\", _INLINE_SYNTAX.sub(r"\\\g<0>", line))
