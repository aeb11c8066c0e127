"""Stand-ins for a vision model and for a model's knowledge, limited to `sample_covers/`."""

import io
import tomllib
from collections.abc import AsyncGenerator
from pathlib import Path

from PIL import Image, ImageChops, ImageStat
from pydantic import BaseModel

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason
from brefolio.core.stream_events import StreamEvent
from brefolio.summarization.extractive import ExtractiveSummarizer
from brefolio.summarization.options import SummaryFormat
from brefolio.summarization.summarizer import RecognizedBook, SummaryRequest

COVER_DIRECTORY = Path(__file__).parent / "sample_covers"
THUMBNAIL_SIZE = (8, 12)
MAX_MEAN_PIXEL_DIFFERENCE = 12

_IDEA_TEMPLATES = {
    SummaryFormat.PARAGRAPH: "{text}\n\n",
    SummaryFormat.KEYPOINTS: "- **{heading}.** {text}\n",
    SummaryFormat.PHILOSOPHY: "## {heading}\n\n{text}\n\n> {quote}\n\n",
}


class SampleBook(BaseModel):
    cover: str
    title: str
    author: str
    language: str
    ideas: list[dict[str, str]]


SAMPLE_BOOKS = [
    SampleBook(**book)
    for book in tomllib.loads((COVER_DIRECTORY / "books.toml").read_text("utf-8"))["books"]
]


class SampleCoverRecognizer:
    async def recognize_cover(self, jpeg_bytes: bytes) -> RecognizedBook:
        photo = _create_thumbnail(jpeg_bytes)
        for book in SAMPLE_BOOKS:
            cover = _create_thumbnail((COVER_DIRECTORY / book.cover).read_bytes())
            difference = ImageStat.Stat(ImageChops.difference(photo, cover))
            if max(difference.mean) <= MAX_MEAN_PIXEL_DIFFERENCE:
                return RecognizedBook(book.title, book.author, book.language)
        raise JobError(JobErrorCode.COVER_UNRECOGNIZED, "the photo matches no sample cover")


class SampleBookSummarizer(ExtractiveSummarizer):
    """The built-in summarizer, which in Book scan writes from `books.toml`."""

    async def stream_summary(self, request: SummaryRequest) -> AsyncGenerator[StreamEvent, None]:
        if request.text is not None:
            async for event in super().stream_summary(request):
                yield event
            return
        book = next((book for book in SAMPLE_BOOKS if book.title == request.title), None)
        if book is None:
            message = "title is not a sample book"
            raise JobError(JobErrorCode.COVER_UNRECOGNIZED, message, JobErrorReason.UNKNOWN_BOOK)
        for idea in book.ideas:
            text = _IDEA_TEMPLATES[request.format].format(**idea)
            yield StreamEvent(type="delta", summary_id=request.summary_id, text=text)


def _create_thumbnail(jpeg_bytes: bytes) -> Image.Image:
    return Image.open(io.BytesIO(jpeg_bytes)).convert("RGB").resize(THUMBNAIL_SIZE)
