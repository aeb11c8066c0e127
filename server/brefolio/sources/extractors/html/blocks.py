"""Converts an HTML tree to the paragraphs and headings that a browser would display."""

import re
from dataclasses import dataclass

from lxml.etree import iterwalk
from lxml.html import HtmlElement

from brefolio.sources.document_builder import CELL_SEPARATOR, normalize_text

_HEADING_LEVELS = {f"h{level}": level for level in range(1, 7)}
_BLOCK_TAGS = {
    *_HEADING_LEVELS,
    *("address", "article", "aside", "blockquote", "body", "caption", "center", "dd", "details"),
    *("div", "dl", "dt", "fieldset", "figcaption", "figure", "footer", "form", "header", "hr"),
    *("li", "main", "nav", "ol", "p", "pre", "section", "summary", "table", "tr", "ul"),
}
_NON_TEXT_TAGS = {
    *("annotation", "audio", "button", "canvas", "head", "iframe", "noscript", "object", "rp"),
    *("rt", "script", "select", "style", "svg", "template", "textarea", "title", "video"),
}
_CELL_TAGS = {"td", "th"}
_MIN_PROSE_LENGTH = 80
_BLANK_LINE = re.compile(r"\n[^\S\n]*\n")


@dataclass(frozen=True, eq=False)
class Block:
    text: str
    element: HtmlElement
    """The innermost block-level element that contains the text."""
    link_length: int
    """The number of characters of `text` that are inside links."""

    @property
    def heading_level(self) -> int | None:
        return _HEADING_LEVELS.get(str(self.element.tag))

    @property
    def is_prose(self) -> bool:
        """True for running text, as opposed to a heading, a label or a list of links."""
        return not self.heading_level and len(self.text) - self.link_length >= _MIN_PROSE_LENGTH


def read_blocks(root: HtmlElement) -> list[Block]:
    reader = _BlockReader(root)
    walker = iterwalk(root, events=("start", "end"))
    for event, element in walker:
        if event == "end":
            reader.end_element(element)
            if element is not root:
                reader.add_text(element.tail)
            continue
        reader.start_element(element)
        if element.tag in _NON_TEXT_TAGS:
            walker.skip_subtree()
        else:
            reader.add_text(element.text)
    reader.end_block()
    return reader.blocks


def count_characters(blocks: list[Block]) -> int:
    return sum(len(block.text) for block in blocks)


class _BlockReader:
    def __init__(self, root: HtmlElement) -> None:
        self.blocks: list[Block] = []
        self._open_elements = [root]
        self._fragments: list[str] = []
        self._link_length = 0
        self._link_depth = 0
        self._preformatted_depth = 0
        self._is_cell_start = False

    def start_element(self, element: HtmlElement) -> None:
        # A `<div>` inside a heading only styles the heading's text.
        is_heading_part = element.tag == "div" and self._open_elements[-1].tag in _HEADING_LEVELS
        if is_heading_part:
            self._fragments.append(" ")
        elif element.tag in _BLOCK_TAGS:
            self.end_block()
            self._open_elements.append(element)
        if element.tag == "br":
            self._fragments.append("\n")
        elif element.tag in _CELL_TAGS:
            self._is_cell_start = True
        self._update_depths(element, 1)

    def end_element(self, element: HtmlElement) -> None:
        if element.tag in _BLOCK_TAGS and element is self._open_elements[-1]:
            self.end_block()
            self._open_elements.pop()
        self._update_depths(element, -1)

    def add_text(self, text: str | None) -> None:
        if not text or (text.isspace() and not self._fragments):
            return
        if self._is_cell_start and not text.isspace():
            self._is_cell_start = False
            if self._fragments:
                self._fragments.append(CELL_SEPARATOR)
        self._fragments.append(text if self._preformatted_depth else text.replace("\n", " "))
        if self._link_depth:
            self._link_length += len(normalize_text(text))

    def end_block(self) -> None:
        if not self._fragments:
            return
        element = self._open_elements[-1]
        text = "".join(self._fragments)
        # Two `<br>` in a row, or a blank line in `<pre>`, separate paragraphs.
        parts = [text] if element.tag in _HEADING_LEVELS else _BLANK_LINE.split(text)
        paragraphs = list(filter(None, map(normalize_text, parts)))
        total_length = sum(map(len, paragraphs))
        for paragraph in paragraphs:
            link_length = self._link_length * len(paragraph) // total_length
            self.blocks.append(Block(paragraph, element, link_length))
        self._fragments.clear()
        self._link_length = 0

    def _update_depths(self, element: HtmlElement, step: int) -> None:
        if element.tag == "pre":
            self._preformatted_depth += step
        elif element.tag == "a" and "href" in element.attrib:
            self._link_depth += step
