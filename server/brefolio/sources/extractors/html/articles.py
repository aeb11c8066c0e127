"""Articles, blog posts and any page without a more specific reader."""

from collections import Counter
from itertools import takewhile

from lxml.html import HtmlElement
from trafilatura import extract_metadata

from brefolio.sources.document import SourceKind
from brefolio.sources.extractors.html.blocks import Block
from brefolio.sources.extractors.html.boilerplate import is_call_to_action
from brefolio.sources.extractors.html.content import PageContent
from brefolio.sources.extractors.html.main_text import select_main_blocks
from brefolio.sources.extractors.html.sections import REFERENCE_TITLES, remove_sections
from brefolio.sources.extractors.html.walls import raise_for_wall

_PLACEHOLDER_AUTHORS = {"admin", "administrator", "author", "auteur", "autor", "autore", "unknown"}


def read_article(root: HtmlElement, url: str | None) -> PageContent:
    """Raises `JobError` if the page is a wall instead of the requested content."""
    blocks = select_main_blocks(root)
    raise_for_wall(root, blocks, url)
    metadata = extract_metadata(root, url, extensive=False)
    blocks = _remove_headline(remove_sections(blocks, REFERENCE_TITLES), metadata.title)
    # A final heading introduced boilerplate, as "Related posts" does.
    while blocks and (blocks[-1].heading_level or is_call_to_action(blocks[-1])):
        blocks.pop()
    author = _format_authors(metadata.author)
    return PageContent(blocks, SourceKind.ARTICLE, metadata.title, author, metadata.sitename)


def _remove_headline(blocks: list[Block], title: str | None) -> list[Block]:
    """An opening heading that shares its level with others is a section title, and is kept."""
    level_counts = Counter(block.heading_level for block in blocks)
    headlines = {
        block
        for block in takewhile(lambda block: not block.is_prose, blocks)
        if level_counts[block.heading_level] == 1
        and (block.heading_level == 1 or block.text == title)
    }
    return [block for block in blocks if block not in headlines]


def _format_authors(authors: str | None) -> str | None:
    """trafilatura separates names with semicolons."""
    names = (authors or "").split("; ")
    return ", ".join(name for name in names if name.casefold() not in _PLACEHOLDER_AUTHORS) or None
