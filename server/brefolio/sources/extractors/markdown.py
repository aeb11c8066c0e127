"""Markdown files."""

import html
import re
from collections.abc import Sequence

from markdown_it import MarkdownIt
from markdown_it.token import Token
from mdit_py_plugins.front_matter import front_matter_plugin

from brefolio.core.schemas import remove_unstorable_characters
from brefolio.sources.document import Document, SourceKind
from brefolio.sources.document_builder import CELL_SEPARATOR, DocumentBuilder

# HTML is parsed so that its tags can be dropped. Nothing is rendered.
_PARSER = MarkdownIt("commonmark").enable(["table", "strikethrough"]).use(front_matter_plugin)
_HTML_MARKUP = re.compile(
    r"<!--.*?(?:-->|\Z)|<(script|style)\b.*?(?:</\1>|\Z)|<[^<>]*>", re.DOTALL | re.IGNORECASE
)
_HTML_HEADING = re.compile(r"\s*<h([1-6])\b[^<>]*>[^\n]*</h\1>\s*", re.IGNORECASE)
_HEADING_ANCHOR = re.compile(r"\{#[\w-]+\}$")


def extract_markdown(text: str) -> Document:
    builder = DocumentBuilder()
    front_matter = ""
    cells: list[str] = []
    # The parser would turn NUL into U+FFFD, and finds front matter only at offset 0.
    tokens = _PARSER.parse(remove_unstorable_characters(text).lstrip("\ufeff\r\n"))
    for index, token in enumerate(tokens):
        if token.type == "front_matter":
            front_matter = token.content
        elif token.type in ("fence", "code_block"):
            builder.add_paragraph(token.content)
        elif token.type == "html_block":
            _add_html_block(builder, token.content)
        elif token.type == "tr_close":
            builder.add_paragraph(CELL_SEPARATOR.join(filter(None, cells)))
            cells = []
        elif token.type == "inline":
            parent = tokens[index - 1]
            content = _read_inline_text(token.children or [])
            if parent.type == "heading_open":
                builder.add_heading(_HEADING_ANCHOR.sub("", content), int(parent.tag[1]))
            elif parent.type in ("th_open", "td_open"):
                cells.append(content)
            else:
                builder.add_paragraph(content)
    return builder.build(
        SourceKind.FILE,
        title=_read_field(front_matter, "title"),
        author=_read_field(front_matter, "author"),
    )


def _read_inline_text(tokens: Sequence[Token]) -> str:
    parts = []
    for token in tokens:
        if token.type in ("text", "code_inline"):
            parts.append(token.content)
        elif token.type in ("softbreak", "hardbreak") or token.content.startswith("<br"):
            parts.append(" ")
    return "".join(parts)


def _add_html_block(builder: DocumentBuilder, markup: str) -> None:
    text = html.unescape(_HTML_MARKUP.sub(" ", markup))
    if heading := _HTML_HEADING.fullmatch(markup):
        builder.add_heading(text, int(heading[1]))
    else:
        builder.add_paragraph(text)


def _read_field(front_matter: str, name: str) -> str | None:
    """Read a top-level, single-line YAML value."""
    match = re.search(rf"^{name}: +([^\s>|\[{{].*)", front_matter, re.MULTILINE)
    return html.unescape(match[1].strip().strip("\"'")) if match else None
