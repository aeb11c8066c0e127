"""Streaming calls to one configured chat model."""

import asyncio
import time
from collections.abc import AsyncGenerator, Mapping
from contextlib import aclosing
from dataclasses import dataclass, field
from itertools import count

import structlog

from brefolio.summarization.chat.chunks import parse_choices
from brefolio.summarization.chat.client import ChatClient
from brefolio.summarization.chat.failures import FailureKind, ProviderError, check_finish_reason
from brefolio.summarization.chat.preamble import PreambleFilter
from brefolio.summarization.chat.retry import RetryPolicy

logger = structlog.get_logger()

Messages = list[dict[str, object]]


@dataclass(frozen=True, kw_only=True)
class ChatModel:
    client: ChatClient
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
        body = {
            **self.extra_body,
            "model": self.name,
            "messages": messages,
            "stream": True,
            self.limit_field: self.max_output_tokens,
        }
        preamble_filter = PreambleFilter()
        finish_reason = None
        async with self.client.open_stream(body) as stream:
            while (payloads := await stream.read_batch()) is not None:
                text = ""
                for choice in parse_choices(payloads):
                    finish_reason = choice.finish_reason or finish_reason
                    text += choice.delta.text if choice.delta else ""
                if text := preamble_filter.feed(text):
                    yield text
                    await stream.wait_for_next_batch()
        check_finish_reason(finish_reason)
        if text := preamble_filter.flush():
            yield text
