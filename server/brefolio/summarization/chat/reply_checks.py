"""Checks that are applied to a streamed summary because a prompt cannot guarantee them."""

import re
from collections.abc import AsyncGenerator
from contextlib import aclosing

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason
from brefolio.summarization.chat.prompts import UNKNOWN_BOOK_REPLY
from brefolio.summarization.markdown import escape_markdown
from brefolio.summarization.words import collapse_whitespace

_UNKNOWN_BOOK_WINDOW_CHARACTERS = 240
_MAX_SENTENCE_CHARACTERS = 400
_SENTENCE_END = re.compile(r"(?:[.!?…][\"”»)]?(?=\s)|[。！？])")


async def reject_unknown_book(texts: AsyncGenerator[str, None]) -> AsyncGenerator[str, None]:
    """Withhold the opening of the reply until it is certain not to be the unknown-book reply."""
    async with aclosing(texts):
        opening = ""
        async for text in texts:
            opening += text
            if len(opening) >= _UNKNOWN_BOOK_WINDOW_CHARACTERS:
                break
        if UNKNOWN_BOOK_REPLY in opening.replace("\\", ""):
            raise JobError(
                JobErrorCode.COVER_UNRECOGNIZED,
                "The model does not know the book",
                JobErrorReason.UNKNOWN_BOOK,
            )
        yield opening
        async for text in texts:
            yield text


async def limit_to_source_length(
    texts: AsyncGenerator[str, None], source_text: str
) -> AsyncGenerator[str, None]:
    """End a reply that is longer than `source_text` at the last sentence that fits.

    If not even one sentence fits, the source is its own summary.
    """
    remaining_length = len(source_text)
    withheld_text = ""
    async with aclosing(texts):
        async for text in texts:
            if withheld_text or remaining_length - len(text) < _MAX_SENTENCE_CHARACTERS:
                withheld_text += text
            else:
                remaining_length -= len(text)
                yield text

    sentence_ends = (match.end() for match in _SENTENCE_END.finditer(withheld_text))
    fitting_ends = [end for end in (*sentence_ends, len(withheld_text)) if end <= remaining_length]
    if fitting_ends:
        yield withheld_text[: fitting_ends[-1]]
    elif remaining_length == len(source_text):
        yield escape_markdown(collapse_whitespace(source_text))
    else:
        # The sentence that has started is completed rather than cut.
        match = _SENTENCE_END.search(withheld_text)
        yield withheld_text[: match.end()] if match else withheld_text
