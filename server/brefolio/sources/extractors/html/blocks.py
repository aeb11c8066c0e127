"""Converts an HTML tree to the paragraphs and headings that a browser would display."""

import re
from dataclasses import dataclass

from lxml.etree import iterwalk
from lxml.html import HtmlElement

HEADING_LEVELS = {f"h{level}": level for level in range(1, 7)}
_BLOCK_TAGS = {
    *HEADING_LEVELS,
    *("address", "article", "aside", "blockquote", "body", "caption", "center", "dd", "details"),
    *("div", "dl", "dt", "fieldset", "figcaption", "figure", "footer", "form", "header", "hr"),
    *("li", "main", "nav", "ol", "p", "pre", "section", "summary", "table", "tr", "ul"),
}
_CELL_TAGS = {"td", "th"}
_NON_TEXT_TAGS = {
    *("audio", "button", "canvas", "head", "iframe", "noscript", "object", "rp", "rt", "script"),
    *("select", "style", "svg", "template", "textarea", "title", "video"),
}
_BLANK_LINE = re.compile(r"\n[^\S\n]*\n")


@dataclass(frozen=True)
class Block:
    text: str
    heading_level: int | None = None


def read_blocks(root: HtmlElement) -> list[Block]:
    reader = _BlockReader()
    walker = iterwalk(root, events=("start", "end"))
    for event, element in walker:
        if event == "end":
            reader.end_element(element)
            if element is not root:
                reader.add_text(element.tail)
        elif element.tag in _NON_TEXT_TAGS:
            walker.skip_subtree()
        else:
            reader.start_element(element)
            reader.add_text(element.text)
    reader.end_block()
    return reader.blocks


class _BlockReader:
    def __init__(self) -> None:
        self.blocks: list[Block] = []
        self._fragments: list[str] = []
        self._heading_level: int | None = None
        self._preformatted_depth = 0

    def start_element(self, element: HtmlElement) -> None:
        if element.tag in _BLOCK_TAGS:
            self.end_block()
        if element.tag in HEADING_LEVELS:
            self._heading_level = HEADING_LEVELS[element.tag]
        elif element.tag == "pre":
            self._preformatted_depth += 1
        elif element.tag == "br":
            self._fragments.append("\n")
        elif element.tag in _CELL_TAGS:
            self._fragments.append(" ")

    def end_element(self, element: HtmlElement) -> None:
        if element.tag in _BLOCK_TAGS:
            self.end_block()
        if element.tag in HEADING_LEVELS:
            self._heading_level = None
        elif element.tag == "pre":
            self._preformatted_depth -= 1

    def add_text(self, text: str | None) -> None:
        if text:
            self._fragments.append(text if self._preformatted_depth else text.replace("\n", " "))

    def end_block(self) -> None:
        text = "".join(self._fragments)
        self._fragments.clear()
        if not text.strip():
            return
        if self._heading_level:
            self.blocks.append(Block(" ".join(text.split()), self._heading_level))
            return
        for paragraph in _BLANK_LINE.split(text):
            lines = [" ".join(line.split()) for line in paragraph.split("\n")]
            if any(lines):
                self.blocks.append(Block("\n".join(filter(None, lines))))
