"""Reads the visible lines of a page, with their positions, from PDFium."""

import ctypes
import math
import re
from collections import Counter
from collections.abc import Iterable, Iterator
from dataclasses import dataclass
from typing import NamedTuple

import pypdfium2
import pypdfium2.raw as pdfium

from brefolio.sources.extractors.hyphenation import LINE_END_HYPHEN

# PDFium writes no line break after a line-end hyphen.
_LINE = re.compile(rf"[^\s{LINE_END_HYPHEN}][^\r\n{LINE_END_HYPHEN}]*{LINE_END_HYPHEN}?")
# Horizontal gaps, in line heights.
_MIN_WORD_GAP = 0.15
_MIN_COLUMN_GAP = 1.2
_MAX_SKEW_TURNS = 0.2
# Longer words on average mean that PDFium has missed word gaps, as it does in tightly set text.
_MAX_MEAN_WORD_LENGTH = 8.5


@dataclass(frozen=True, slots=True)
class Line:
    """Coordinates are points in the text's own orientation, with y increasing downward."""

    text: str
    page_index: int
    left: float
    right: float
    top: float
    bottom: float

    @property
    def height(self) -> float:
        """Proportional to the font size."""
        return self.bottom - self.top

    @property
    def width(self) -> float:
        return self.right - self.left

    def shares_row(self, other: "Line") -> bool:
        overlap = min(self.bottom, other.bottom) - max(self.top, other.top)
        return self.page_index == other.page_index and overlap > min(self.height, other.height) / 2


class _Box(NamedTuple):
    left: float
    right: float
    top: float
    bottom: float


def measure_body_height(lines: Iterable[Line]) -> float:
    """Return the line height that holds the most text."""
    character_counts: Counter[float] = Counter()
    for line in lines:
        character_counts[round(line.height, 1)] += len(line.text)
    return max(character_counts, key=character_counts.__getitem__, default=0)


def read_page_lines(page: pypdfium2.PdfPage, page_index: int) -> list[Line]:
    """Return lines in content order, without rotated stamps and text outside the crop box."""
    reader = _PageReader(page.get_textpage(), page_index, page.get_bbox())
    # PDFium orders the text correctly only if the page's rotation makes it upright.
    if reader.upright_rotation != page.get_rotation():
        page.set_rotation(reader.upright_rotation)
        reader = _PageReader(page.get_textpage(), page_index, page.get_bbox())
    return list(reader.read_lines())


class _PageReader:
    def __init__(
        self, text_page: pypdfium2.PdfTextPage, page_index: int, crop_box: tuple[float, ...]
    ) -> None:
        self._text_page = text_page
        self._page_index = page_index
        self._rect = pdfium.FS_RECTF()
        self._text = _read_indexed_text(text_page)
        self._spans = [
            (match.start(), match.start() + len(match[0].rstrip()))
            for match in _LINE.finditer(self._text)
        ]
        self._span_turns = [self._read_quarter_turns(start) for start, _ in self._spans]
        lengths_by_turns: Counter[int | None] = Counter()
        for (start, end), turns in zip(self._spans, self._span_turns, strict=True):
            lengths_by_turns[turns] += end - start
        self._turns = max(lengths_by_turns, key=lengths_by_turns.__getitem__, default=0)
        self._crop_box = self._orient_box(*crop_box)

    @property
    def upright_rotation(self) -> int:
        """The clockwise page rotation, in degrees, at which most of the text is upright."""
        return -90 * (self._turns or 0) % 360

    def read_lines(self) -> Iterator[Line]:
        lacks_spaces = len(self._text) > _MAX_MEAN_WORD_LENGTH * len(self._text.split())
        for (start, end), turns in zip(self._spans, self._span_turns, strict=True):
            if turns != self._turns:
                continue
            if lacks_spaces or self._has_column_gap(start, end):
                lines = list(self._read_characters(start, end))
            else:
                lines = [self._create_line(self._text[start:end], start, end)]
            yield from filter(self._is_visible, lines)

    def _is_visible(self, line: Line) -> bool:
        crop_box = self._crop_box
        return (
            bool(line.text)
            and line.left < crop_box.right
            and line.right > crop_box.left
            and line.top < crop_box.bottom
            and line.bottom > crop_box.top
        )

    def _create_line(self, text: str, start: int, end: int) -> Line:
        first, last = self._read_box(start), self._read_box(end - 1)
        middle = self._read_box(
            start + len(self._text[start : (start + end + 1) // 2].rstrip()) - 1
        )
        # The median ignores a drop cap or a superscript.
        typical = sorted([first, middle, last], key=lambda box: box.bottom - box.top)[1]
        # In right-to-left scripts, the first character is on the right.
        left, right = min(first.left, last.left), max(first.right, last.right)
        # PDFium indexes the halves of a surrogate pair separately.
        text = text.encode("utf-16", "surrogatepass").decode("utf-16", "ignore")
        return Line(text, self._page_index, left, right, typical.top, typical.bottom)

    def _has_column_gap(self, start: int, end: int) -> bool:
        """Check PDFium's runs of text, which costs far less than checking each character."""
        run_count = pdfium.FPDFText_CountRects(self._text_page, start, end - start)
        if run_count < 2:
            return False
        edges = [ctypes.c_double() for _ in range(4)]
        first = self._read_box(start)
        previous_right = first.right
        for run_index in range(run_count):
            pdfium.FPDFText_GetRect(self._text_page, run_index, *edges)
            left, top, right, bottom = (edge.value for edge in edges)
            run = self._orient_box(left, bottom, right, top)
            if run.left - previous_right > (first.bottom - first.top) * _MIN_COLUMN_GAP:
                return True
            previous_right = run.right
        return False

    def _read_characters(self, start: int, end: int) -> Iterator[Line]:
        """Insert missing spaces, and split the line at each gap between columns."""
        characters: list[str] = []
        previous_index, previous_right = start, math.inf
        for index in range(start, end):
            if self._text[index].isspace():
                continue
            box = self._read_box(index)
            gap = (box.left - previous_right) / max(box.bottom - box.top, 1)
            if gap > _MIN_COLUMN_GAP:
                yield self._create_line("".join(characters), start, previous_index + 1)
                characters, start = [], index
            elif gap > _MIN_WORD_GAP or index > previous_index + 1:
                characters.append(" ")
            characters.append(self._text[index])
            previous_index, previous_right = index, box.right
        yield self._create_line("".join(characters), start, end)

    def _read_box(self, index: int) -> _Box:
        rect = self._rect
        pdfium.FPDFText_GetLooseCharBox(self._text_page, index, rect)
        return self._orient_box(rect.left, rect.bottom, rect.right, rect.top)

    def _orient_box(self, left: float, bottom: float, right: float, top: float) -> _Box:
        for _ in range(self._turns or 0):
            left, bottom, right, top = -top, left, -bottom, right
        return _Box(left, right, -top, -bottom)

    def _read_quarter_turns(self, index: int) -> int | None:
        """Return the clockwise rotation of a character, or None if it is diagonal."""
        matrix = pdfium.FS_MATRIX()
        pdfium.FPDFText_GetMatrix(self._text_page, index, matrix)
        turns = -math.atan2(matrix.b, matrix.a) / (math.pi / 2)
        return round(turns) % 4 if abs(turns - round(turns)) < _MAX_SKEW_TURNS else None


def _read_indexed_text(text_page: pypdfium2.PdfTextPage) -> str:
    """Return the page's text such that a string index is also PDFium's character index."""
    text: str = text_page.get_text_range(errors="surrogatepass")
    character_count = text_page.count_chars()
    if len(text) == character_count:
        return text
    return "".join(
        LINE_END_HYPHEN
        if pdfium.FPDFText_IsHyphen(text_page, index) == 1
        else chr(min(pdfium.FPDFText_GetUnicode(text_page, index), 0x10FFFF))
        for index in range(character_count)
    )
