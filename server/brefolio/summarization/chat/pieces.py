"""Splitting of a text that exceeds a model's context."""

import math

from brefolio.core.text_patterns import TEXT_SEPARATORS

# Tokenizers average about 4 bytes a token on European prose and 3 on Chinese or Japanese.
BYTES_PER_TOKEN = 3


def estimate_token_count(text: str) -> int:
    return math.ceil(len(text.encode()) / BYTES_PER_TOKEN)


def split_into_pieces(text: str, max_tokens: int) -> list[str]:
    """Return consecutive pieces of at most `max_tokens` whose concatenation is `text`."""
    pieces = []
    start = 0
    while start < len(text):
        piece = text[start : start + max_tokens * BYTES_PER_TOKEN]
        while (token_count := estimate_token_count(piece)) > max_tokens:
            piece = piece[: len(piece) * max_tokens // token_count]
        if start + len(piece) < len(text):
            piece = _trim_to_separator(piece)
        pieces.append(piece)
        start += len(piece)
    return pieces


def _trim_to_separator(piece: str) -> str:
    for separator in TEXT_SEPARATORS:
        if (index := piece.rfind(separator, len(piece) // 2)) >= 0:
            return piece[: index + len(separator)]
    return piece
