"""Converts a summary's Markdown to HTML that has no link, image or markup of its own."""

from collections.abc import Iterator, Sequence
from dataclasses import dataclass

from markdown_it import MarkdownIt
from markdown_it.token import Token
from markupsafe import Markup

from brefolio.summarization.quotes.quote import Quote

_markdown = MarkdownIt("commonmark", {"html": False}).enable(["table", "strikethrough"])


@dataclass(frozen=True)
class BodyBlock:
    """One top-level block. With `quote`, `html` is the content of the block quote."""

    html: Markup
    plain_text: str
    quote: Quote | None = None


def render_body(markdown: str, quotes: Sequence[Quote], heading_tag: str) -> list[BodyBlock]:
    """The nth block quote pairs with the nth of `quotes`. Every heading gets `heading_tag`."""
    tokens = _markdown.parse(markdown)
    for token in tokens:
        # Table cells have a style attribute, which the Content-Security-Policy forbids.
        token.attrs.pop("style", None)
        if token.type in ("heading_open", "heading_close"):
            token.tag = heading_tag
        if token.children:
            token.children = _remove_links(token.children)

    remaining_quotes = iter(quotes)
    blocks: list[BodyBlock] = []
    for block_tokens in _split_blocks(tokens):
        quote = next(remaining_quotes, None) if block_tokens[0].type == "blockquote_open" else None
        content = block_tokens[1:-1] if quote else block_tokens
        html = Markup(_markdown.renderer.render(content, _markdown.options, {}))
        blocks.append(BodyBlock(html, _extract_plain_text(content), quote))
    return blocks


def _split_blocks(tokens: list[Token]) -> Iterator[list[Token]]:
    start = 0
    for end, token in enumerate(tokens, start=1):
        if token.level == 0 and token.nesting <= 0:
            yield tokens[start:end]
            start = end


def _remove_links(tokens: Sequence[Token]) -> list[Token]:
    """Keep only the text of each link and the description of each image."""
    kept_tokens: list[Token] = []
    for token in tokens:
        if token.type == "image":
            kept_tokens += _remove_links(token.children or [])
        elif token.type not in ("link_open", "link_close"):
            kept_tokens.append(token)
    return kept_tokens


def _extract_plain_text(tokens: Sequence[Token]) -> str:
    parts: list[str] = []
    for token in tokens:
        if token.children is not None:
            parts.append(_extract_plain_text(token.children))
        else:
            parts.append(token.content)
        if token.block or token.type in ("softbreak", "hardbreak"):
            parts.append(" ")
    return " ".join("".join(parts).split())
