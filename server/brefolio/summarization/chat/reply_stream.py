"""Reads the `data` of a provider's server-sent events, in batches that grow with the load."""

import asyncio
from contextlib import suppress

import aiohttp

from brefolio.summarization.batching import get_batch_interval

DRAIN_TIMEOUT_SECONDS = 0.2

_END_OF_REPLY = b"[DONE]"


class EventDecoder:
    def __init__(self) -> None:
        self._incomplete_line = b""
        self._data_lines: list[bytes] = []

    def feed(self, data: bytes) -> list[bytes]:
        """Return the payloads of the events that end in `data`. Lines end with LF or CRLF."""
        *lines, self._incomplete_line = (self._incomplete_line + data).split(b"\n")
        payloads = []
        for line in lines:
            if line.startswith(b"data:"):
                self._data_lines.append(line.removeprefix(b"data:").strip())
            elif not line.strip():
                payloads.append(b"".join(self._data_lines))
                self._data_lines.clear()
        return [payload for payload in payloads if payload]


class ReplyStream:
    def __init__(self, content: aiohttp.StreamReader) -> None:
        self._content = content
        self._decoder = EventDecoder()
        self._has_ended = False

    async def read_batch(self) -> list[bytes] | None:
        """Return the payloads that have arrived, or None after the end of the reply."""
        if self._has_ended or not (data := await self._content.readany()):
            return None
        payloads = self._decoder.feed(data)
        if _END_OF_REPLY not in payloads:
            return payloads
        self._has_ended = True
        # aiohttp reuses the connection only if the response has ended.
        await self._wait_for_end(DRAIN_TIMEOUT_SECONDS)
        return payloads[: payloads.index(_END_OF_REPLY)]

    async def wait_for_next_batch(self) -> None:
        """Let payloads accumulate. The end of the reply is never delayed."""
        if not self._has_ended:
            await self._wait_for_end(get_batch_interval())

    async def _wait_for_end(self, timeout_seconds: float) -> None:
        # A failure of the connection is raised again by the next read, if there is one.
        with suppress(aiohttp.ClientError, TimeoutError):
            async with asyncio.timeout(timeout_seconds):
                await self._content.wait_eof()
