"""Keeps requests within the rate limits that sites publish or announce with status 429."""

import asyncio
import math
from collections.abc import Awaitable, Callable
from http import HTTPStatus

from httpx2 import URL
from redis.asyncio import Redis

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.fetching.retry_after import DEFAULT_DELAY_SECONDS, get_retry_delay
from brefolio.sources.fetching.wikimedia_limiter import WikimediaLimiter, is_wikimedia_url
from brefolio.sources.responses import FetchedResponse, create_unreadable_error

MAX_RETRY_WAIT_SECONDS = 5

SendRequest = Callable[[], Awaitable[FetchedResponse]]


class Throttle:
    """Retries a throttled request once if the delay is short.

    Wikimedia limits the client as a whole, so its delay pauses every process. Any other delay
    applies to that request alone: on a host shared by many authors, one page that answers 429
    must not block the host for all users.
    """

    def __init__(self, redis: Redis, key_prefix: str) -> None:
        self._redis = redis
        self._pause_key = f"{key_prefix}wikimedia:pause"
        self._wikimedia_limiter = WikimediaLimiter(redis, key_prefix)

    async def run_request(self, url: URL, send_request: SendRequest) -> FetchedResponse:
        if is_wikimedia_url(url):
            return await _retry_once(lambda: self._run_wikimedia_request(send_request))
        return await _retry_once(send_request)

    async def _run_wikimedia_request(self, send_request: SendRequest) -> FetchedResponse:
        async with self._wikimedia_limiter.reserve_request():
            pause_seconds = await self._redis.pttl(self._pause_key) / 1000
            if pause_seconds > MAX_RETRY_WAIT_SECONDS:
                message = f"Wikimedia requests are paused for {pause_seconds:.0f} seconds"
                raise create_unreadable_error(JobErrorReason.BLOCKED, message)
            await asyncio.sleep(max(pause_seconds, 0))
            response = await send_request()
            delay_seconds = get_retry_delay(response)
            if delay_seconds is None and response.status == HTTPStatus.SERVICE_UNAVAILABLE:
                delay_seconds = DEFAULT_DELAY_SECONDS
            if delay_seconds:
                await self._redis.set(self._pause_key, b"", px=math.ceil(delay_seconds * 1000))
            return response


async def _retry_once(send_request: SendRequest) -> FetchedResponse:
    response = await send_request()
    delay_seconds = get_retry_delay(response)
    if delay_seconds is None or delay_seconds > MAX_RETRY_WAIT_SECONDS:
        return response
    await asyncio.sleep(delay_seconds)
    return await send_request()
