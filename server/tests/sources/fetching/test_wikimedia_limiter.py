from contextlib import AsyncExitStack

import pytest

from brefolio.core.job_errors import JobError
from brefolio.sources.fetching.wikimedia_limiter import WikimediaLimiter


@pytest.fixture
def reserve_request(source_redis, source_key_prefix):
    """Each call uses a new limiter, as another process would."""
    return lambda: WikimediaLimiter(
        source_redis, source_key_prefix, requests_per_minute=5, max_wait_seconds=0
    ).reserve_request()


async def test_fourth_concurrent_request_is_throttled(reserve_request):
    async with AsyncExitStack() as requests:
        for _ in range(3):
            await requests.enter_async_context(reserve_request())

        with pytest.raises(JobError, match="capacity"):
            await requests.enter_async_context(reserve_request())


async def test_request_above_the_rate_limit_is_throttled(reserve_request):
    for _ in range(5):
        async with reserve_request():
            pass

    with pytest.raises(JobError, match="capacity"):
        await AsyncExitStack().enter_async_context(reserve_request())


async def test_every_key_has_the_prefix_and_expires(
    reserve_request, source_redis, source_key_prefix
):
    async with reserve_request():
        keys = await source_redis.keys(f"{source_key_prefix}*")

        assert [await source_redis.ttl(key) > 0 for key in keys] == [True, True]
