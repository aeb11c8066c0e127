"""The fields of a streamed chat chunk that are read."""

from collections.abc import Iterable, Iterator
from contextlib import suppress

from pydantic import BaseModel, ValidationError

from brefolio.summarization.chat.failures import FailureKind, ProviderError, classify_error_frame


class ContentPart(BaseModel):
    type: str
    text: str = ""


class Delta(BaseModel):
    content: str | list[ContentPart] | None = None
    refusal: str | None = None

    @property
    def text(self) -> str:
        if isinstance(self.content, list):
            return "".join(part.text for part in self.content if part.type == "text")
        return self.content or ""


class Choice(BaseModel):
    delta: Delta | None = None
    finish_reason: str | None = None


class Chunk(BaseModel):
    choices: list[Choice] | None = None
    error: object = None


def parse_choices(payloads: Iterable[bytes]) -> Iterator[Choice]:
    """Raise `ProviderError` for an error frame, a refusal or an invalid chunk."""
    for chunk in map(_parse_chunk, payloads):
        if chunk.error:
            raise classify_error_frame(str(chunk.error))
        for choice in chunk.choices or ():
            if choice.delta and choice.delta.refusal:
                raise ProviderError(FailureKind.REFUSED)
            yield choice


def _parse_chunk(payload: bytes) -> Chunk:
    # The failure is raised outside the handler, whose exception quotes the payload.
    with suppress(ValidationError):
        return Chunk.model_validate_json(payload)
    raise ProviderError(FailureKind.INVALID_REPLY)
