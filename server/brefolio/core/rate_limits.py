"""Rate limits in Redis. Keys hold a digest of the subject, never an address or a user id."""

import math
import time
from dataclasses import dataclass

import limits
from limits.aio.storage import RedisStorage
from limits.aio.strategies import MovingWindowRateLimiter
from redis.asyncio import Redis

from brefolio.core.digests import compute_digest
from brefolio.core.errors import ApiError, ErrorCode, ErrorDetails
from brefolio.core.settings import Settings


@dataclass(frozen=True)
class RateCounter:
    name: str
    limit: str
    """In the notation of the `limits` package, such as "5 per 10 minutes"."""
    subject: str


class RateLimiter:
    def __init__(self, settings: Settings, redis: Redis) -> None:
        self._settings = settings
        storage = RedisStorage(
            "async+redis://",
            implementation="redispy",
            key_prefix=f"{settings.redis_key_prefix}rate",
            connection_pool=redis.connection_pool,  # type: ignore[arg-type]  # A documented option.
        )
        self._limiter = MovingWindowRateLimiter(storage)

    async def count_request(self, counter: RateCounter) -> None:
        """Count one request, or raise `rate_limited` if the limit is reached."""
        limit = limits.parse(counter.limit)
        identifiers = self._get_identifiers(counter)
        if await self._limiter.hit(limit, *identifiers):
            return
        window = await self._limiter.get_window_stats(limit, *identifiers)
        raise ApiError(
            ErrorCode.RATE_LIMITED,
            f"{counter.name} is limited to {counter.limit}",
            ErrorDetails(retry_after_seconds=max(1, math.ceil(window.reset_time - time.time()))),
        )

    async def reset_counter(self, counter: RateCounter) -> None:
        await self._limiter.clear(limits.parse(counter.limit), *self._get_identifiers(counter))

    def _get_identifiers(self, counter: RateCounter) -> tuple[str, str]:
        return counter.name, compute_digest(self._settings, counter.subject)
