"""Selects the blocks of an arbitrary page that form its main text.

trafilatura's output is matched to the page's own blocks. The position of the matches in the tree
then shows which of them are outliers, and which paragraphs trafilatura missed.
"""

from collections import Counter
from copy import deepcopy
from itertools import zip_longest

import trafilatura
from lxml.html import HtmlElement

from brefolio.sources.extractors.html.blocks import Block, count_characters, read_blocks
from brefolio.sources.extractors.html.boilerplate import is_boilerplate_element, is_link_block
from brefolio.sources.extractors.html.text_index import TextIndex
from brefolio.sources.extractors.html.tree import parse_markup

_MAX_BOILERPLATE_SHARE = 0.4
_MAX_OUTLIER_SHARE = 0.2
_MAX_OUTLIER_LENGTH = 1_500
_TEXT_TAGS = {"blockquote", "dl", "h2", "h3", "h4", "li", "ol", "p", "pre", "table", "tr", "ul"}


def select_main_blocks(page_root: HtmlElement) -> list[Block]:
    root = deepcopy(page_root)
    markup = trafilatura.extract(root, include_comments=False, output_format="html")
    if markup is None:
        return []
    extracted_blocks = read_blocks(parse_markup(markup))
    extracted_text = TextIndex(extracted_blocks)
    page_blocks = read_blocks(root)
    matches = extracted_text.find_matches(page_blocks)
    if _is_outside_body(extracted_blocks, page_blocks, matches):
        return extracted_blocks
    _clear_boilerplate(root, matches)
    page_blocks = read_blocks(root)
    matches = extracted_text.find_matches(page_blocks)
    return _remove_links(_select_article(root, page_blocks, matches))


def _is_outside_body(
    extracted_blocks: list[Block], page_blocks: list[Block], matches: list[Block]
) -> bool:
    """Return True if most of the extracted text is not displayed, as when it is from JSON-LD."""
    half_length = count_characters(extracted_blocks) / 2
    if count_characters(matches) >= half_length:
        return False
    return count_characters(TextIndex(page_blocks).find_matches(extracted_blocks)) < half_length


def _measure_subtrees(root: HtmlElement, blocks: list[Block]) -> Counter[HtmlElement]:
    """Return, for each element, the length of the unlinked text of `blocks` that it contains."""
    lengths: Counter[HtmlElement] = Counter()
    for block in blocks:
        lengths[block.element] += len(block.text) - block.link_length
    for element in reversed(list(root.iter())):
        if (parent := element.getparent()) is not None:
            lengths[parent] += lengths[element]
    return lengths


def _clear_boilerplate(root: HtmlElement, matches: list[Block]) -> None:
    lengths = _measure_subtrees(root, matches)
    # An element that holds much of the text is a wrapper, whatever its name.
    max_length = _MAX_BOILERPLATE_SHARE * lengths[root]
    for element in list(root.iterdescendants()):
        if lengths[element] <= max_length and is_boilerplate_element(element):
            element.clear(keep_tail=True)


def _find_container(root: HtmlElement, matches: list[Block]) -> HtmlElement:
    """Return the innermost element that holds all of `matches` except a few outliers."""
    lengths = _measure_subtrees(root, matches)
    min_length = lengths[root] - min(_MAX_OUTLIER_SHARE * lengths[root], _MAX_OUTLIER_LENGTH)
    container = root
    while len(container):
        child = max(container, key=lambda element: lengths[element])
        if lengths[child] < min_length or child.tag in _TEXT_TAGS:
            break
        container = child
    return container


def _select_article(root: HtmlElement, blocks: list[Block], matches: list[Block]) -> list[Block]:
    contained_elements = set(_find_container(root, matches).iter())
    body = [block for block in matches if block.element in contained_elements]
    prose = [block for block in body if block.is_prose]
    if not prose:
        return body
    start, end = blocks.index(prose[0]), blocks.index(prose[-1])
    selected = {
        *body,
        *_find_lead(blocks[:start], set(matches)),
        *(block for block in blocks[start:end] if block.element.tag in _TEXT_TAGS),
        *(
            block
            for block in _find_similar_blocks(blocks, prose)
            if block.is_prose or block.element in contained_elements
        ),
    }
    return [block for block in blocks if block in selected]


def _find_lead(preceding_blocks: list[Block], matches: set[Block]) -> list[Block]:
    """Return the matched paragraphs between the headline and the article's body."""
    lead: list[Block] = []
    for block in reversed(preceding_blocks):
        if block.heading_level == 1:
            return lead
        if block.is_prose and block in matches:
            lead.append(block)
    return []


def _find_similar_blocks(blocks: list[Block], prose: list[Block]) -> list[Block]:
    """Return the blocks marked up like most of `prose`, even in another part of the page."""
    lengths: Counter[str | None] = Counter()
    for block in prose:
        lengths[_get_signature(block.element)] += len(block.text)
    [(signature, _)] = lengths.most_common(1)
    if signature is None:
        return []
    return [block for block in blocks if _get_signature(block.element) == signature]


def _get_signature(element: HtmlElement) -> str | None:
    """Return None if the parent has no class, since a bare tag name matches too much."""
    parent = element.getparent()
    if parent is None or not parent.get("class"):
        return None
    return f"{parent.get('class')} > {element.tag!s}.{element.get('class', '')}"


def _remove_links(blocks: list[Block]) -> list[Block]:
    """Remove link blocks, except a linked heading that has a paragraph under it."""
    return [
        block
        for block, next_block in zip_longest(blocks, blocks[1:])
        if not is_link_block(block) or (block.heading_level and next_block and next_block.is_prose)
    ]
