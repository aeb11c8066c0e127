"""Wikimedia's limits for one client, shared by all of its wikis and all of our processes."""

import asyncio
from collections.abc import AsyncIterator
from contextlib import asynccontextmanager

from httpx2 import URL
from limits import RateLimitItemPerMinute
from limits.aio.storage import RedisStorage
from limits.aio.strategies import MovingWindowRateLimiter
from redis.asyncio import Redis
from redis.asyncio.lock import Lock

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.fetching.hosts import is_in_domain
from brefolio.sources.responses import create_unreadable_error

# Wikimedia allows 200 requests a minute, 3 at a time.
MAX_REQUESTS_PER_MINUTE = 180
MAX_CONCURRENT_REQUESTS = 3
_DOMAINS = (
    "mediawiki.org",
    "w.wiki",
    "wikibooks.org",
    "wikidata.org",
    "wikimedia.org",
    "wikinews.org",
    "wikipedia.org",
    "wikiquote.org",
    "wikisource.org",
    "wikiversity.org",
    "wikivoyage.org",
    "wiktionary.org",
)
# Longer than the rate limit's window, so that a request outlasts one burst.
_MAX_WAIT_SECONDS = 65
_POLL_INTERVAL_SECONDS = 0.05
# Longer than any request. It frees the lock of a process that crashed.
_LOCK_TTL_SECONDS = 30


def is_wikimedia_url(url: URL) -> bool:
    return is_in_domain(url, *_DOMAINS)


class WikimediaLimiter:
    def __init__(
        self,
        redis: Redis,
        key_prefix: str,
        requests_per_minute: int = MAX_REQUESTS_PER_MINUTE,
        max_wait_seconds: float = _MAX_WAIT_SECONDS,
    ) -> None:
        self._redis = redis
        self._key_prefix = f"{key_prefix}wikimedia"
        self._rate_limit = RateLimitItemPerMinute(requests_per_minute)
        self._max_wait_seconds = max_wait_seconds
        storage = RedisStorage(
            "async+redis://",
            implementation="redispy",
            key_prefix=self._key_prefix,
            # `limits` documents this option but types all options as scalars.
            connection_pool=redis.connection_pool,  # type: ignore[arg-type]
        )
        self._rate_limiter = MovingWindowRateLimiter(storage)

    @asynccontextmanager
    async def reserve_request(self) -> AsyncIterator[None]:
        """Wait until one more request is within both limits. Raises JobError."""
        lock = await self._wait_for_capacity()
        try:
            yield
        finally:
            await lock.release()

    async def _wait_for_capacity(self) -> Lock:
        clock = asyncio.get_running_loop().time
        deadline = clock() + self._max_wait_seconds
        while (lock := await self._acquire_capacity()) is None:
            if clock() >= deadline:
                message = f"no Wikimedia request capacity within {self._max_wait_seconds} seconds"
                raise create_unreadable_error(JobErrorReason.UNREACHABLE, message)
            await asyncio.sleep(_POLL_INTERVAL_SECONDS)
        return lock

    async def _acquire_capacity(self) -> Lock | None:
        for index in range(MAX_CONCURRENT_REQUESTS):
            lock = self._redis.lock(f"{self._key_prefix}:lock:{index}", timeout=_LOCK_TTL_SECONDS)
            if not await lock.acquire(blocking=False):
                continue
            if await self._rate_limiter.hit(self._rate_limit):
                return lock
            await lock.release()
            break
        return None
