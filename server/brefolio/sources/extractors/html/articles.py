"""Articles, blog posts and any page without a more specific reader."""

from lxml.html import HtmlElement
from trafilatura import extract_metadata

from brefolio.sources.document import SourceKind
from brefolio.sources.extractors.html.blocks import Block
from brefolio.sources.extractors.html.content import PageContent
from brefolio.sources.extractors.html.main_text import select_main_blocks
from brefolio.sources.extractors.html.sections import REFERENCE_TITLES, remove_sections
from brefolio.sources.extractors.html.walls import raise_for_wall


def read_article(root: HtmlElement, url: str | None) -> PageContent:
    """Raises `JobError` if the page is a wall instead of the requested content."""
    blocks = select_main_blocks(root)
    raise_for_wall(root, blocks, url)
    metadata = extract_metadata(root, url, extensive=False)
    blocks = _trim_headings(remove_sections(blocks, REFERENCE_TITLES), metadata.title)
    return PageContent(
        blocks, SourceKind.ARTICLE, metadata.title, metadata.author, metadata.sitename
    )


def _trim_headings(blocks: list[Block], title: str | None) -> list[Block]:
    """Remove the page's headline, and the final headings, whose content was boilerplate."""
    has_one_headline = sum(block.heading_level == 1 for block in blocks) == 1
    prose_index = next((index for index, block in enumerate(blocks) if block.is_prose), len(blocks))
    kept_blocks = [
        block
        for block in blocks[:prose_index]
        if block.text != title and not (has_one_headline and block.heading_level == 1)
    ] + blocks[prose_index:]
    while kept_blocks and kept_blocks[-1].heading_level:
        kept_blocks.pop()
    return kept_blocks
