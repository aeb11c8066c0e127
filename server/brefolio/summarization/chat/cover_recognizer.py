"""Identification of a book from a photo of its cover."""

from contextlib import suppress
from typing import Annotated

from pydantic import BaseModel, ConfigDict, Field, ValidationError

from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.core.limits import MAX_TITLE_LENGTH
from brefolio.core.schemas import STORABLE_TEXT
from brefolio.summarization.chat.model import ChatModel
from brefolio.summarization.chat.prompts import build_cover_messages
from brefolio.summarization.summarizer import RecognizedBook
from brefolio.summarization.words import collapse_whitespace

MIN_CONFIDENCE = 0.6


class _CoverReply(BaseModel):
    model_config = ConfigDict(str_strip_whitespace=True)

    title: Annotated[str, STORABLE_TEXT]
    author: Annotated[str | None, STORABLE_TEXT] = None
    language: str = Field(pattern=r"^[A-Za-z]{2}([-_]\w+)?$")
    confidence: float = Field(ge=0, le=1)


class ChatCoverRecognizer:
    def __init__(self, model: ChatModel) -> None:
        self._model = model

    async def recognize_cover(self, jpeg_bytes: bytes) -> RecognizedBook:
        reply = _parse_reply(await self._model.fetch_reply(build_cover_messages(jpeg_bytes)))
        if reply is None or not reply.title:
            raise JobError(JobErrorCode.COVER_UNRECOGNIZED, "The reply has no title or is invalid")
        if reply.confidence < MIN_CONFIDENCE:
            raise JobError(
                JobErrorCode.COVER_UNRECOGNIZED,
                f"confidence={reply.confidence} is below {MIN_CONFIDENCE}",
            )
        return RecognizedBook(
            title=collapse_whitespace(reply.title)[:MAX_TITLE_LENGTH],
            author=collapse_whitespace(reply.author or "")[:MAX_TITLE_LENGTH] or None,
            language=reply.language[:2].lower(),
        )


def _parse_reply(text: str) -> _CoverReply | None:
    """Return None rather than raise, because a `ValidationError` would quote the reply."""
    # Models often wrap the object in a code fence or a sentence.
    with suppress(ValidationError):
        return _CoverReply.model_validate_json(text[text.find("{") : text.rfind("}") + 1])
    return None
