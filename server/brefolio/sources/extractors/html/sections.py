"""Removal of whole sections from a list of blocks."""

from brefolio.sources.extractors.html.blocks import Block

REFERENCE_TITLES = {
    *("references", "bibliography", "works cited", "footnotes", "références", "bibliographie"),
    *("referencias", "bibliografía", "einzelnachweise", "literaturverzeichnis", "bibliografia"),
    "referências",
}
# Outside an encyclopedia, a section titled "Notes" or "Sources" can be part of the text.
END_MATTER_TITLES = {
    *REFERENCE_TITLES,
    *("notes", "citations", "notes and references", "sources", "further reading"),
    *("external links", "see also"),
    *("notes et références", "voir aussi", "annexes", "liens externes", "articles connexes"),
    *("notas", "notas y referencias", "véase también", "enlaces externos"),
    *("anmerkungen", "literatur", "belege", "weblinks", "siehe auch"),
    *("note", "voci correlate", "altri progetti", "collegamenti esterni"),
    *("notas e referências", "ver também", "ligações externas"),
}


def remove_sections(blocks: list[Block], titles: set[str]) -> list[Block]:
    """Remove each section whose casefolded heading is in `titles`, with its subsections."""
    kept_blocks: list[Block] = []
    removed_level: int | None = None
    for block in blocks:
        if block.heading_level and (removed_level is None or block.heading_level <= removed_level):
            removed_level = block.heading_level if block.text.casefold() in titles else None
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
