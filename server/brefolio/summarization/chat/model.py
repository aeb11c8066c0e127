"""Streaming calls to one configured chat model."""

import asyncio
import time
from collections.abc import AsyncGenerator, Mapping
from contextlib import aclosing
from dataclasses import dataclass, field
from itertools import count

import httpx2
import openai
import structlog
from openai.types.chat import ChatCompletionMessageParam

from brefolio.summarization.chat.chunks import Chunk
from brefolio.summarization.chat.failures import (
    FailureKind,
    ProviderError,
    check_finish_reason,
    classify_api_error,
)
from brefolio.summarization.chat.preamble import PreambleFilter
from brefolio.summarization.chat.retry import RetryPolicy

logger = structlog.get_logger()

Messages = list[ChatCompletionMessageParam]

# A reasoning model can be silent for minutes. The job's deadline bounds the whole call.
_TIMEOUT = httpx2.Timeout(120, connect=10)


def create_client(base_url: str, api_key: str | None) -> openai.AsyncOpenAI:
    # The SDK's own retries would repeat a call that failed on exhausted credit. Its default pool
    # holds 1,000 connections. It requires a key, which local servers ignore.
    return openai.AsyncOpenAI(
        base_url=base_url, api_key=api_key or "unused", max_retries=0, timeout=_TIMEOUT
    )


@dataclass(frozen=True, kw_only=True)
class ChatModel:
    client: openai.AsyncOpenAI
    name: str
    context_tokens: int
    max_output_tokens: int
    limit_field: str = "max_tokens"
    extra_body: Mapping[str, object] = field(default_factory=dict)
    retry_policy: RetryPolicy = field(default_factory=RetryPolicy)

    async def fetch_reply(self, messages: Messages) -> str:
        return "".join([text async for text in self.stream_reply(messages)])

    async def stream_reply(self, messages: Messages) -> AsyncGenerator[str, None]:
        """Yield the reply without reasoning or preamble. Raises `ProviderError`.

        A call is retried only until its first text is yielded, so no text is repeated.
        """
        start_time = time.monotonic()
        has_text = False
        for attempt_count in count(1):
            try:
                async with aclosing(self._stream_attempt(messages)) as texts:
                    async for text in texts:
                        has_text = True
                        yield text
                if not has_text:
                    raise ProviderError(FailureKind.INVALID_REPLY)
                return
            except ProviderError as error:
                logger.warning(
                    "provider_call_failed",
                    model=self.name,
                    kind=error.kind.value,
                    status=error.status,
                    attempt_count=attempt_count,
                )
                elapsed_seconds = time.monotonic() - start_time
                delay = self.retry_policy.compute_delay(error, attempt_count, elapsed_seconds)
                if has_text or delay is None:
                    raise
            await asyncio.sleep(delay)

    async def _stream_attempt(self, messages: Messages) -> AsyncGenerator[str, None]:
        preamble_filter = PreambleFilter()
        finish_reason = None
        try:
            async with await self._open_stream(messages) as stream:
                async for payload in stream:
                    for choice in Chunk.model_validate(payload).choices or ():
                        finish_reason = choice.finish_reason or finish_reason
                        if choice.delta and choice.delta.refusal:
                            raise ProviderError(FailureKind.REFUSED)
                        if choice.delta and (text := preamble_filter.feed(choice.delta.text)):
                            yield text
        except openai.APIError as error:
            failure = classify_api_error(error)
        except ValueError:
            # The chunk is not JSON, or does not validate.
            failure = ProviderError(FailureKind.INVALID_REPLY)
        else:
            check_finish_reason(finish_reason)
            if text := preamble_filter.flush():
                yield text
            return
        # Raised outside the handlers so that it is not chained: their text can quote the source.
        raise failure

    async def _open_stream(self, messages: Messages) -> openai.AsyncStream[object]:
        body = {
            **self.extra_body,
            "model": self.name,
            "messages": messages,
            "stream": True,
            self.limit_field: self.max_output_tokens,
        }
        # `post` yields plain JSON, which avoids building the SDK's models for every chunk.
        return await self.client.post(
            "/chat/completions",
            body=body,
            cast_to=object,
            stream=True,
            stream_cls=openai.AsyncStream[object],
        )
