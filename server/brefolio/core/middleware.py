"""ASGI middleware. `BaseHTTPMiddleware` is avoided because it adds a task to every stream."""

import time
from uuid import uuid4

import structlog
from starlette.datastructures import Headers, MutableHeaders
from starlette.exceptions import HTTPException
from starlette.types import ASGIApp, Message, Receive, Scope, Send

from brefolio.core.error_handlers import create_error_response
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.core.limits import MAX_FILE_BYTES

# A pasted text at its limit takes up to 12 bytes a character as escaped JSON.
MAX_JSON_BODY_BYTES = 4 * 1024 * 1024
MAX_MULTIPART_BODY_BYTES = MAX_FILE_BYTES + 64 * 1024

logger = structlog.get_logger()


class RequestContextMiddleware:
    """Assigns a request id, logs the request, and answers 500 for an unhandled exception."""

    def __init__(self, app: ASGIApp) -> None:
        self._app = app

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        if scope["type"] != "http":
            return await self._app(scope, receive, send)

        request_id = uuid4().hex
        start_time = time.monotonic()
        status_code: int | None = None

        async def send_with_headers(message: Message) -> None:
            nonlocal status_code
            if message["type"] == "http.response.start":
                status_code = message["status"]
                headers = MutableHeaders(scope=message)
                headers["X-Request-Id"] = request_id
                headers["X-Content-Type-Options"] = "nosniff"
                # Without this, a phone's HTTP cache would keep summaries after their deletion.
                headers.setdefault("Cache-Control", "no-store")
            await send(message)

        with structlog.contextvars.bound_contextvars(request_id=request_id):
            try:
                await self._app(scope, receive, send_with_headers)
            except Exception:
                logger.exception("request_failed")
                if status_code is None:
                    error = ApiError(ErrorCode.INTERNAL_ERROR, f"request {request_id} failed")
                    await create_error_response(error)(scope, receive, send_with_headers)
            logger.info(
                "request_finished",
                method=scope["method"],
                # The route's template, since a path can hold a public link's slug.
                route=getattr(scope.get("route"), "path", None),
                status_code=status_code,
                duration_ms=round((time.monotonic() - start_time) * 1000),
            )
        return None


class BodyLimitMiddleware:
    """Refuses an oversized body as it arrives. Starlette's version answers in plain text."""

    def __init__(self, app: ASGIApp) -> None:
        self._app = app

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        if scope["type"] != "http":
            return await self._app(scope, receive, send)

        is_multipart = Headers(scope=scope).get("content-type", "").startswith("multipart/")
        max_bytes = MAX_MULTIPART_BODY_BYTES if is_multipart else MAX_JSON_BODY_BYTES
        received_bytes = 0

        async def receive_within_limit() -> Message:
            nonlocal received_bytes
            message = await receive()
            received_bytes += len(message.get("body", b""))
            if received_bytes > max_bytes:
                raise HTTPException(413, f"request body exceeds {max_bytes} bytes")
            return message

        return await self._app(scope, receive_within_limit, send)
