"""Renders the files in templates/. Readers' text goes only into the delimited user message."""

import base64
import secrets
from functools import lru_cache
from pathlib import Path

from jinja2 import Environment, FileSystemLoader, StrictUndefined

from brefolio.summarization.chat.language_names import get_language_name
from brefolio.summarization.chat.model import Messages
from brefolio.summarization.length import compute_target_word_count
from brefolio.summarization.summarizer import SummaryRequest

UNKNOWN_BOOK_REPLY = "UNKNOWN_BOOK"
_WORD_RANGE_TOLERANCE = 0.1
_TAG_PLACEHOLDER = "{tag}"

_environment = Environment(
    loader=FileSystemLoader(Path(__file__).parent / "templates"),
    undefined=StrictUndefined,
    trim_blocks=True,
    lstrip_blocks=True,
    auto_reload=False,
)


def build_summary_messages(request: SummaryRequest, *, notes: str | None = None) -> Messages:
    """Ask for the summary of `request.text`, or of the `notes` that were taken on its pieces."""
    word_count = compute_target_word_count(request.length, request.text)
    return _build_messages(
        "summary.md.jinja",
        request,
        notes or request.text,
        has_notes=notes is not None,
        is_book_scan=request.text is None,
        unknown_book_reply=UNKNOWN_BOOK_REPLY,
        word_count=word_count,
        min_word_count=round(word_count * (1 - _WORD_RANGE_TOLERANCE)),
        max_word_count=round(word_count * (1 + _WORD_RANGE_TOLERANCE)),
    )


def build_notes_messages(request: SummaryRequest, piece: str, max_word_count: int) -> Messages:
    return _build_messages("notes.md.jinja", request, piece, max_word_count=max_word_count)


def build_cover_messages(jpeg_bytes: bytes) -> Messages:
    image_url = f"data:image/jpeg;base64,{base64.b64encode(jpeg_bytes).decode()}"
    return [
        {
            "role": "user",
            "content": [
                {"type": "text", "text": _environment.get_template("cover.md.jinja").render()},
                {"type": "image_url", "image_url": {"url": image_url}},
            ],
        }
    ]


def _build_messages(
    template_name: str, request: SummaryRequest, text: str | None, **variables: object
) -> Messages:
    # A source cannot close a delimiter whose name it cannot predict.
    tag = f"source-{secrets.token_hex(8)}"
    instructions = _render_instructions(
        template_name,
        model=request.model.value,
        format=request.format.value,
        is_chapter=request.chapter_title is not None,
        needs_translation=request.needs_translation,
        source_language=get_language_name(request.source_language),
        output_language=get_language_name(request.output_language),
        **variables,
    ).replace(_TAG_PLACEHOLDER, tag)
    source = _environment.get_template("source.md.jinja").render(
        tag=tag, request=request, text=text
    )
    return [{"role": "system", "content": instructions}, {"role": "user", "content": source}]


@lru_cache(maxsize=256)
def _render_instructions(template_name: str, **variables: object) -> str:
    return _environment.get_template(template_name).render(tag=_TAG_PLACEHOLDER, **variables)
