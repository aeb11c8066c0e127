"""Removal of whole sections from a list of blocks."""

from brefolio.sources.extractors.html.blocks import Block

_END_MATTER_TITLES = {
    *("references", "notes", "footnotes", "citations", "notes and references", "sources"),
    *("bibliography", "further reading", "external links", "see also", "works cited"),
    *("références", "notes et références", "bibliographie", "voir aussi", "annexes"),
    *("liens externes", "lien externe", "articles connexes"),
    *("referencias", "notas", "notas y referencias", "bibliografía", "véase también"),
    *("enlaces externos",),
    *("einzelnachweise", "anmerkungen", "literatur", "belege", "weblinks", "siehe auch"),
    *("note", "bibliografia", "voci correlate", "altri progetti", "collegamenti esterni"),
    *("referências", "notas e referências", "ver também", "ligações externas"),
}


def remove_end_matter(blocks: list[Block]) -> list[Block]:
    """Remove the sections that list references and links, with their subsections."""
    kept_blocks: list[Block] = []
    removed_level: int | None = None
    for block in blocks:
        if block.heading_level and (removed_level is None or block.heading_level <= removed_level):
            is_end_matter = block.text.casefold() in _END_MATTER_TITLES
            removed_level = block.heading_level if is_end_matter else None
        if removed_level is None:
            kept_blocks.append(block)
    return kept_blocks


def remove_empty_sections(blocks: list[Block]) -> list[Block]:
    """Remove each heading that has neither a paragraph nor a subsection under it."""
    reversed_blocks: list[Block] = []
    for block in reversed(blocks):
        if not block.heading_level or (
            reversed_blocks and _is_under(reversed_blocks[-1], block.heading_level)
        ):
            reversed_blocks.append(block)
    return reversed_blocks[::-1]


def _is_under(block: Block, heading_level: int) -> bool:
    return block.heading_level is None or block.heading_level > heading_level
