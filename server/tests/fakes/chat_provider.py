"""A scriptable loopback server that speaks the streaming Chat Completions protocol.

async with ChatProvider(Reply(["Hello ", 0.05, "world."])) as provider:
    summarizer = create_summarizer(provider.create_settings())
"""

import asyncio
import json
from collections.abc import Callable, Iterable
from contextlib import suppress
from dataclasses import dataclass, field
from enum import Enum, auto
from ssl import SSLContext
from typing import Any, Self

from brefolio.summarization.settings import AiSettings


class Fault(Enum):
    HANG = auto()
    """Send nothing more until the client disconnects."""
    RESET = auto()
    """Abort the connection."""


Step = str | float | dict[str, Any] | bytes | asyncio.Event | Fault
"""A content delta, a delay in seconds, a JSON frame, raw bytes, an event to await, or a fault."""


@dataclass(frozen=True)
class Reply:
    steps: Iterable[Step] = ()
    finish_reason: str | None = "stop"
    """None ends the stream without a finish reason."""


@dataclass(frozen=True)
class ErrorReply:
    status: int
    body: object = field(default_factory=lambda: {"error": {"message": "Scripted error"}})
    headers: dict[str, str] = field(default_factory=dict)


@dataclass(frozen=True)
class ChatRequest:
    path: str
    headers: dict[str, str]
    body: dict[str, Any]
    closed: asyncio.Event = field(default_factory=asyncio.Event)
    """Set when the connection has closed."""

    @property
    def instructions(self) -> str:
        return str(self.body["messages"][0]["content"])

    @property
    def source(self) -> str:
        return str(self.body["messages"][-1]["content"])


Script = Reply | ErrorReply | Callable[[ChatRequest], Reply | ErrorReply]


class ChatProvider:
    """Answers the nth request with the nth of `replies`, and repeats the last one."""

    def __init__(self, *replies: Script, tls_context: SSLContext | None = None) -> None:
        self.replies = list(replies)
        self.requests: list[ChatRequest] = []
        self.max_concurrent_count = 0
        self._tls_context = tls_context
        self._concurrent_count = 0
        self._request_received = asyncio.Condition()
        self._handlers: set[asyncio.Task[None]] = set()

    async def __aenter__(self) -> Self:
        self._server = await asyncio.start_server(
            self._accept, "127.0.0.1", 0, backlog=1024, ssl=self._tls_context
        )
        scheme = "https" if self._tls_context else "http"
        self.base_url = f"{scheme}://127.0.0.1:{self._server.sockets[0].getsockname()[1]}/v1"
        return self

    async def __aexit__(self, *exception_info: object) -> None:
        self._server.close()
        for handler in self._handlers:
            handler.cancel()
        await asyncio.gather(*self._handlers, return_exceptions=True)
        await self._server.wait_closed()

    def create_settings(self, **overrides: Any) -> AiSettings:
        defaults = {"base_url": self.base_url, "model": "test-model", "context_tokens": 128_000}
        return AiSettings.model_validate(defaults | overrides)

    async def wait_for_requests(self, request_count: int = 1) -> None:
        async with asyncio.timeout(10), self._request_received:
            await self._request_received.wait_for(lambda: len(self.requests) >= request_count)

    def _accept(self, reader: asyncio.StreamReader, writer: asyncio.StreamWriter) -> None:
        handler = asyncio.create_task(self._handle_connection(reader, writer))
        self._handlers.add(handler)
        handler.add_done_callback(self._handlers.discard)
        handler.add_done_callback(lambda _: writer.close())

    async def _handle_connection(
        self, reader: asyncio.StreamReader, writer: asyncio.StreamWriter
    ) -> None:
        # A client that disconnects is a scenario, not an error.
        with suppress(ConnectionError, asyncio.IncompleteReadError):
            request = await _read_request(reader)
            script = self.replies[min(len(self.requests), len(self.replies) - 1)]
            self.requests.append(request)
            async with self._request_received:
                self._request_received.notify_all()
            self._concurrent_count += 1
            self.max_concurrent_count = max(self.max_concurrent_count, self._concurrent_count)
            try:
                reply = script(request) if callable(script) else script
                if isinstance(reply, ErrorReply):
                    _send_error(writer, reply)
                else:
                    await _send_stream(reader, writer, reply)
            finally:
                self._concurrent_count -= 1
                request.closed.set()


async def _read_request(reader: asyncio.StreamReader) -> ChatRequest:
    request_line, *header_lines = (
        (await reader.readuntil(b"\r\n\r\n")).decode().strip().splitlines()
    )
    pairs = (line.split(": ", 1) for line in header_lines)
    headers = {name.lower(): value for name, value in pairs}
    body = json.loads(await reader.readexactly(int(headers["content-length"])))
    return ChatRequest(request_line.split()[1], headers, body)


def _send_head(writer: asyncio.StreamWriter, status: int, headers: dict[str, str]) -> None:
    lines = [f"HTTP/1.1 {status} Scripted", "Connection: close"]
    lines += [f"{name}: {value}" for name, value in headers.items()]
    writer.write("\r\n".join([*lines, "", ""]).encode())


def _send_error(writer: asyncio.StreamWriter, reply: ErrorReply) -> None:
    _send_head(writer, reply.status, {"Content-Type": "application/json", **reply.headers})
    writer.write(json.dumps(reply.body).encode())


async def _send_stream(
    reader: asyncio.StreamReader, writer: asyncio.StreamWriter, reply: Reply
) -> None:
    _send_head(writer, 200, {"Content-Type": "text/event-stream", "Transfer-Encoding": "chunked"})
    for step in reply.steps:
        if step is Fault.HANG:
            await reader.read()
            return
        if step is Fault.RESET:
            writer.transport.abort()
            return
        if isinstance(step, asyncio.Event):
            await step.wait()
        elif isinstance(step, int | float):
            await asyncio.sleep(step)
        else:
            await _send_frame(writer, step)
    if reply.finish_reason:
        await _send_frame(writer, create_chunk({}, reply.finish_reason))
        await _send_frame(writer, b"data: [DONE]\n\n")
    await _send_frame(writer, b"")


async def _send_frame(writer: asyncio.StreamWriter, frame: str | dict[str, Any] | bytes) -> None:
    if writer.is_closing():  # uvloop would raise RuntimeError, where asyncio raises this.
        raise ConnectionResetError("the client disconnected")
    data = frame if isinstance(frame, bytes) else encode_frame(frame)
    writer.write(b"%x\r\n%b\r\n" % (len(data), data))
    await writer.drain()


def encode_frame(frame: str | dict[str, Any]) -> bytes:
    payload = create_chunk({"content": frame}) if isinstance(frame, str) else frame
    return f"data: {json.dumps(payload)}\n\n".encode()


def create_chunk(delta: dict[str, Any], finish_reason: str | None = None) -> dict[str, Any]:
    return {
        "id": "chatcmpl-test",
        "object": "chat.completion.chunk",
        "created": 0,
        "model": "test-model",
        "choices": [{"index": 0, "delta": delta, "finish_reason": finish_reason}],
    }
