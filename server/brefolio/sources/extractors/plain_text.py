"""Plain text, pasted or from a file: paragraphs, wrapped lines and Markdown-style headings."""

import re
from collections.abc import Iterator
from itertools import groupby, pairwise

from brefolio.sources.document import Document, SourceKind
from brefolio.sources.document_builder import DocumentBuilder
from brefolio.sources.extractors.hyphenation import join_lines, resolve_hyphenation
from brefolio.sources.extractors.page_breaks import remove_page_breaks
from brefolio.sources.extractors.subtitles import remove_cue_times
from brefolio.sources.heading_labels import parse_label
from brefolio.sources.prose import (
    continues_sentence,
    ends_sentence,
    is_list_item,
    is_unspaced_break,
)

_BODY_LEVEL = 0
_MIN_WRAP_WIDTH = 30
_MAX_WRAP_WIDTH = 140
_MIN_UNSPACED_WRAP_WIDTH = 25
_FULL_LINE_RATIO = 0.8
_MIN_WRAPPED_LINE_SHARE = 0.25
_MAX_BARE_LABEL_LENGTH = 32

_ATX_HEADING = re.compile(r"(#{1,6})\s+(\S.*)")
_UNDERLINE = re.compile(r"={3,}|-{3,}")
_FENCES = ("```", "~~~")
_INLINE_MARKUP = re.compile(
    r"_(?<!\w_)([^_\s][^_]{0,300})_(?!\w)"
    r"|\*\*([^*\s][^*]{0,300})\*\*"
    r"|\[([^\[\]]{1,200})\]\(https?://[^\s()\[]{1,500}\)"
)


def extract_plain_text(text: str, kind: SourceKind) -> Document:
    lines = remove_cue_times([line.strip() for line in text.splitlines()])
    blocks = [list(block) for has_text, block in groupby(lines, key=bool) if has_text]
    blocks = remove_page_breaks([_remove_reply_markers(block) for block in blocks])
    paragraphs = list(_read_paragraphs(blocks, _measure_wrap_width(blocks)))
    texts = resolve_hyphenation([join_lines(lines) for lines, _ in paragraphs])
    builder = DocumentBuilder()
    for paragraph, (_, level) in zip(texts, paragraphs, strict=True):
        paragraph = _INLINE_MARKUP.sub(lambda match: match[1] or match[2] or match[3], paragraph)
        if level == _BODY_LEVEL:
            builder.add_paragraph(paragraph)
        else:
            builder.add_heading(paragraph, level)
    return builder.build(kind)


def _remove_reply_markers(block: list[str]) -> list[str]:
    """Remove the ">" that repeats inside the wrapped sentences of a quoted email."""
    lines = block[:1]
    for previous_line, line in pairwise(block):
        content = line.lstrip("> ")
        is_wrapped = previous_line.startswith(">") and continues_sentence(previous_line, content)
        lines.append(content if is_wrapped else line)
    return lines


def _measure_wrap_width(blocks: list[list[str]]) -> int | None:
    """Return the column at which the text is hard-wrapped, or None if it is not."""
    inner_lines = [line for block in blocks for line in block[:-1]]
    if not inner_lines:
        return None
    width = sorted(map(len, inner_lines))[len(inner_lines) * 9 // 10]
    wrapped_line_count = sum(
        len(line) >= width * _FULL_LINE_RATIO and continues_sentence(line, next_line)
        for block in blocks
        for line, next_line in pairwise(block)
    )
    is_wrapped = wrapped_line_count >= len(inner_lines) * _MIN_WRAPPED_LINE_SHARE
    return width if is_wrapped and _MIN_WRAP_WIDTH <= width <= _MAX_WRAP_WIDTH else None


def _read_paragraphs(
    blocks: list[list[str]], wrap_width: int | None
) -> Iterator[tuple[list[str], int]]:
    """Yield the lines and the heading level of each paragraph."""
    open_fence = ""
    for block in blocks:
        lines: list[str] = []
        for line in block:
            is_fence = line.startswith(open_fence or _FENCES) and line[:3] not in line.lstrip("`~")
            heading = None if open_fence else _ATX_HEADING.fullmatch(line)
            if not open_fence and len(lines) == 1 and _is_underline(lines[0], line):
                yield lines, 1 if line[0] == "=" else 2
                lines = []
                continue
            is_standalone = bool(open_fence or is_fence or heading)
            if lines and (is_standalone or not _is_wrapped(lines[-1], line, wrap_width)):
                yield lines, _BODY_LEVEL
                lines = []
            if is_fence:
                open_fence = "" if open_fence else line[:3]
            elif heading:
                title = heading[2].rstrip("#")
                yield [title if title.endswith(" ") else heading[2]], len(heading[1])
            else:
                lines.append(line)
        if lines:
            yield lines, _BODY_LEVEL


def _is_underline(title: str, line: str) -> bool:
    return _UNDERLINE.fullmatch(line) is not None and abs(len(title) - len(line)) <= len(line)


def _is_wrapped(line: str, next_line: str, wrap_width: int | None) -> bool:
    """Return True if the break between the lines is not a paragraph boundary."""
    if len(line) >= _MIN_UNSPACED_WRAP_WIDTH and is_unspaced_break(line, next_line):
        return True
    is_full = wrap_width is not None and (
        len(line) + 1 + len(next_line.partition(" ")[0]) > wrap_width * _FULL_LINE_RATIO
    )
    if not is_full:
        return continues_sentence(line, next_line) and not (
            _is_numbered_heading(line) or _is_numbered_heading(next_line)
        )
    if next_line[0].islower():
        return True
    if is_list_item(next_line):
        return next_line[0].isdigit() and not (ends_sentence(line) or is_list_item(line))
    # A wrapped cross-reference continues a sentence, and usually ends one.
    is_cross_reference = not ends_sentence(line) and (
        ends_sentence(next_line) or len(next_line) > _MAX_BARE_LABEL_LENGTH
    )
    return is_cross_reference or not _is_numbered_heading(next_line)


def _is_numbered_heading(line: str) -> bool:
    label = parse_label(line)
    return label is not None and (label.has_known_unit or not (label.title or line[0].islower()))
