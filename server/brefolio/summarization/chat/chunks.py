"""The fields of a streamed chat chunk that are read. The SDK's types reject list content."""

from pydantic import BaseModel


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
