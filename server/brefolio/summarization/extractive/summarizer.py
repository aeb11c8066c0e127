"""The built-in implementation of `Summarizer`."""

import asyncio
from collections.abc import AsyncGenerator

from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.core.stream_events import StreamEvent
from brefolio.summarization.extractive.composition import compose_blocks
from brefolio.summarization.options import SummaryModel
from brefolio.summarization.summarizer import SummaryRequest


class ExtractiveSummarizer:
    provider_name = None
    can_translate = False

    def get_model_name(self, model: SummaryModel) -> None:
        return None

    async def stream_summary(self, request: SummaryRequest) -> AsyncGenerator[StreamEvent, None]:
        if request.text is None:
            raise JobError(JobErrorCode.COVER_UNRECOGNIZED, "The built-in summarizer needs a text")
        if request.needs_translation:
            raise JobError(
                JobErrorCode.TRANSLATION_UNAVAILABLE,
                f"Cannot translate {request.source_language} to {request.output_language}",
            )
        async with request.call_limiter:
            blocks = await asyncio.to_thread(compose_blocks, request, request.text)
        for block in blocks:
            yield request.create_delta(block)
