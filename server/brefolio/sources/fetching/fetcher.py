"""Follows redirects within a deadline, and applies each site's access policy to every request."""

import asyncio
from collections.abc import Callable

from httpx2 import URL, Cookies

from brefolio.core.job_errors import JobErrorReason
from brefolio.sources.fetching.guarded_client import GuardedClient
from brefolio.sources.fetching.throttle import Throttle
from brefolio.sources.responses import FetchedResponse, create_unreadable_error

MAX_REDIRECT_COUNT = 5
FETCH_TIMEOUT_SECONDS = 20

UrlPredicate = Callable[[URL], bool]


class Fetcher:
    def __init__(
        self,
        client: GuardedClient,
        throttle: Throttle,
        is_forbidden: UrlPredicate,
        timeout_seconds: float = FETCH_TIMEOUT_SECONDS,
    ) -> None:
        self._client = client
        self._throttle = throttle
        self._is_forbidden = is_forbidden
        self._timeout_seconds = timeout_seconds

    async def fetch_url(self, url: URL, stop_at: UrlPredicate | None = None) -> FetchedResponse:
        """Return the final response, whatever its status. Raises JobError.

        A redirect whose target satisfies `stop_at` is returned instead of being followed.
        """
        # Some sites set a cookie and redirect to themselves. The jar lasts for this call only.
        cookies = Cookies()
        remaining_seconds = self._timeout_seconds
        clock = asyncio.get_running_loop().time

        async def send_request() -> FetchedResponse:
            # Time spent waiting in the throttle does not count against the site.
            nonlocal remaining_seconds
            deadline = clock() + remaining_seconds
            try:
                async with asyncio.timeout_at(deadline):
                    return await self._client.send_request(url, cookies)
            except TimeoutError:
                message = f"fetch exceeded {self._timeout_seconds} seconds"
                raise create_unreadable_error(JobErrorReason.UNREACHABLE, message) from None
            finally:
                remaining_seconds = deadline - clock()

        for _ in range(MAX_REDIRECT_COUNT + 1):
            if self._is_forbidden(url):
                message = "the site's policy forbids automated requests to this URL"
                raise create_unreadable_error(JobErrorReason.UNSUPPORTED, message)
            response = await self._throttle.run_request(url, send_request)
            if response.redirect_url is None or (stop_at and stop_at(response.redirect_url)):
                return response
            url = response.redirect_url
        message = f"more than {MAX_REDIRECT_COUNT} redirects"
        raise create_unreadable_error(JobErrorReason.UNREACHABLE, message)
