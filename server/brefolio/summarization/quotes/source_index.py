"""A searchable form of a source that ignores case, accents, whitespace and punctuation."""

import re
import unicodedata
from bisect import bisect_right
from collections.abc import Iterator
from itertools import accumulate

from rapidfuzz import fuzz

_BLOCK_CHARACTERS = 256
# One alignment call holds the GIL, so a long source is searched in segments.
_SEGMENT_CHARACTERS = 50_000
_MAX_EXACT_MATCH_COUNT = 50
_MIN_APPROXIMATE_CHARACTERS = 20
# Lower than the final threshold, because the alignment's window has a fixed length.
_MIN_CANDIDATE_SCORE = 80
# A run continues over spaces and punctuation, so a text in another script is a single match.
_NON_ASCII_RUN = re.compile(r"[^\x00-\x7f][^A-Za-z]*")
_ASCII_SEPARATORS = bytes(code for code in range(128) if not chr(code).isalnum())


class _FoldingTable(dict[int, str]):
    def __missing__(self, code_point: int) -> str:
        decomposed = unicodedata.normalize("NFKD", chr(code_point)).casefold()
        letters = "".join(filter(str.isalnum, decomposed))
        self[code_point] = letters.replace("œ", "oe").replace("æ", "ae")
        return self[code_point]


_FOLDING_TABLE = _FoldingTable()


def fold_alphanumerics(text: str) -> str:
    """Keep only letters and digits, in lowercase and without accents."""
    if not text.isascii():
        text = _NON_ASCII_RUN.sub(lambda run: run[0].translate(_FOLDING_TABLE), text)
    # The `bytes` methods change only ASCII characters, and need no dictionary lookup for each.
    return text.encode().lower().translate(None, _ASCII_SEPARATORS).decode()


class SourceIndex:
    """Stores one offset per block rather than per character, which keeps it small."""

    def __init__(self, text: str) -> None:
        self._text = text
        blocks = [
            fold_alphanumerics(text[start : start + _BLOCK_CHARACTERS])
            for start in range(0, len(text), _BLOCK_CHARACTERS)
        ]
        self.folded_text = "".join(blocks)
        self._folded_block_starts = list(accumulate(map(len, blocks), initial=0))

    def find_exact_ranges(self, folded_quote: str) -> Iterator[tuple[int, int]]:
        """Yield the start and end offsets in the source of each occurrence."""
        index = -1
        for _ in range(_MAX_EXACT_MATCH_COUNT):
            if (index := self.folded_text.find(folded_quote, index + 1)) < 0:
                return
            yield self._convert_range(index, index + len(folded_quote))

    def find_approximate_ranges(self, folded_quote: str) -> list[tuple[int, int]]:
        """Return the offsets of each segment's most similar passage, best first."""
        if len(folded_quote) < _MIN_APPROXIMATE_CHARACTERS:
            return []
        candidates = []
        for start in range(0, len(self.folded_text), _SEGMENT_CHARACTERS):
            segment = self.folded_text[start : start + _SEGMENT_CHARACTERS + len(folded_quote)]
            match = fuzz.partial_ratio_alignment(
                folded_quote, segment, score_cutoff=_MIN_CANDIDATE_SCORE
            )
            if match:
                candidates.append((-match.score, start + match.dest_start, start + match.dest_end))
        return [self._convert_range(start, end) for _, start, end in sorted(candidates)]

    def _convert_range(self, folded_start: int, folded_end: int) -> tuple[int, int]:
        return self._convert_offset(folded_start), self._convert_offset(folded_end - 1) + 1

    def _convert_offset(self, folded_offset: int) -> int:
        block_index = bisect_right(self._folded_block_starts, folded_offset) - 1
        block_start = block_index * _BLOCK_CHARACTERS
        block = self._text[block_start : block_start + _BLOCK_CHARACTERS]
        return block_start + bisect_right(
            range(len(block)),
            folded_offset - self._folded_block_starts[block_index],
            key=lambda index: len(fold_alphanumerics(block[: index + 1])),
        )
