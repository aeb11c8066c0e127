"""Selects the blocks of an arbitrary page that form its main text.

trafilatura proposes the text. Its proposal is mapped back to the page's own blocks, whose position
in the tree shows which of them are strays and which paragraphs were missed.
"""

import re
from collections import Counter
from copy import deepcopy
from itertools import zip_longest

import trafilatura
from lxml.html import HtmlElement

from brefolio.sources.extractors.html.blocks import Block, count_characters, read_blocks
from brefolio.sources.extractors.html.boilerplate import is_boilerplate_element, is_link_block
from brefolio.sources.extractors.html.tree import parse_markup

_MIN_TRIGRAM_SHARE = 0.7
_MIN_DISPLAYED_SHARE = 0.5
_MAX_BOILERPLATE_SHARE = 0.4
_MAX_STRAY_SHARE = 0.2
_MAX_STRAY_LENGTH = 1_500
_TEXT_TAGS = {"blockquote", "dl", "h2", "h3", "h4", "li", "ol", "p", "pre", "table", "tr", "ul"}
_WORD = re.compile(r"\w+")


class _Proposal:
    """The text that trafilatura extracts, which splits and spaces paragraphs in its own way."""

    def __init__(self, root: HtmlElement) -> None:
        markup = trafilatura.extract(root, include_comments=False, output_format="html")
        self.blocks = read_blocks(parse_markup(markup)) if markup else []
        self._paragraphs = {"".join(_WORD.findall(block.text)) for block in self.blocks}
        words = [word for block in self.blocks for word in _WORD.findall(block.text)]
        self._trigrams = _get_trigrams(words)

    def contains(self, block: Block) -> bool:
        words = _WORD.findall(block.text)
        if words and "".join(words) in self._paragraphs:
            return True
        trigrams = _get_trigrams(words)
        match_count = len(trigrams & self._trigrams)
        return len(trigrams) > 3 and match_count >= _MIN_TRIGRAM_SHARE * len(trigrams)

    def find_matches(self, blocks: list[Block]) -> list[Block]:
        return list(filter(self.contains, blocks))


def select_main_blocks(page_root: HtmlElement) -> list[Block]:
    root = deepcopy(page_root)
    proposal = _Proposal(root)
    matches = proposal.find_matches(read_blocks(root))
    if count_characters(matches) < _MIN_DISPLAYED_SHARE * count_characters(proposal.blocks):
        # The text is not in the page's body, but in its structured data, for example.
        return proposal.blocks
    _clear_boilerplate(root, matches)
    blocks = read_blocks(root)
    return _remove_links(_select_article(root, blocks, proposal.find_matches(blocks)))


def _get_trigrams(words: list[str]) -> set[tuple[str, str, str]]:
    return set(zip(words, words[1:], words[2:], strict=False))


def _measure_subtrees(root: HtmlElement, blocks: list[Block]) -> Counter[HtmlElement]:
    """Return, for each element, the length of the unlinked text of `blocks` that it contains."""
    lengths: Counter[HtmlElement] = Counter()
    for block in blocks:
        lengths[block.element] += len(block.text) - block.link_length
    for element in reversed(list(root.iter())):
        lengths[element] += sum(lengths[child] for child in element)
    return lengths


def _clear_boilerplate(root: HtmlElement, matches: list[Block]) -> None:
    lengths = _measure_subtrees(root, matches)
    for element in list(root.iterdescendants()):
        # An element that holds much of the text is a wrapper, whatever its name.
        is_minor = lengths[element] <= _MAX_BOILERPLATE_SHARE * lengths[root]
        if is_minor and is_boilerplate_element(element):
            element.clear(keep_tail=True)


def _find_container(root: HtmlElement, matches: list[Block]) -> HtmlElement:
    """Return the innermost element that holds all of `matches` except a few strays."""
    lengths = _measure_subtrees(root, matches)
    min_length = lengths[root] - min(_MAX_STRAY_SHARE * lengths[root], _MAX_STRAY_LENGTH)
    container = root
    while len(container):
        child = max(container, key=lengths.__getitem__)
        if lengths[child] < min_length or child.tag in _TEXT_TAGS:
            break
        container = child
    return container


def _get_style(block: Block) -> tuple[object, str | None, str] | None:
    """Return what the paragraphs of one article share: tag, class, and their parent's class."""
    parent = block.element.getparent()
    if parent is None or not (parent_class := parent.get("class")):
        return None
    return block.element.tag, block.element.get("class"), parent_class


def _select_article(root: HtmlElement, blocks: list[Block], matches: list[Block]) -> list[Block]:
    contained_elements = set(_find_container(root, matches).iter())
    selected = {block for block in matches if block.element in contained_elements}
    prose_indexes = [
        index for index, block in enumerate(blocks) if block in selected and block.is_prose
    ]
    if prose_indexes:
        start, end = prose_indexes[0], prose_indexes[-1]
        selected.update(block for block in blocks[start:end] if block.element.tag in _TEXT_TAGS)
        selected.update(_find_lead(blocks[:start], set(matches)))
        main_style = _find_main_style([blocks[index] for index in prose_indexes])
        selected.update(
            block
            for block in blocks
            if main_style
            and _get_style(block) == main_style
            and (block.is_prose or block.element in contained_elements)
        )
    return [block for block in blocks if block in selected]


def _find_main_style(blocks: list[Block]) -> tuple[object, str | None, str] | None:
    lengths: Counter[tuple[object, str | None, str] | None] = Counter()
    for block in blocks:
        lengths[_get_style(block)] += len(block.text)
    return lengths.most_common(1)[0][0]


def _find_lead(preceding_blocks: list[Block], matches: set[Block]) -> list[Block]:
    """Return the proposed paragraphs between the headline and the article's body."""
    lead: list[Block] = []
    for block in reversed(preceding_blocks):
        if block.heading_level == 1:
            return lead
        if block.is_prose and block in matches:
            lead.append(block)
    return []


def _remove_links(blocks: list[Block]) -> list[Block]:
    """Remove link blocks, except a linked heading that has a paragraph under it."""
    return [
        block
        for block, next_block in zip_longest(blocks, blocks[1:])
        if not is_link_block(block) or (block.heading_level and next_block and next_block.is_prose)
    ]
