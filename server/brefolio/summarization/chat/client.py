"""The HTTP side of the Chat Completions protocol.

It uses aiohttp, since the provider's SDK takes about three times the CPU time for a stream.
"""

import urllib.request
from collections.abc import AsyncIterator, Mapping
from contextlib import asynccontextmanager
from functools import cache
from urllib.parse import SplitResult, urlsplit

import aiohttp
import httpx2

from brefolio.summarization.chat.failures import FailureKind, ProviderError, classify_error_response
from brefolio.summarization.chat.reply_stream import ReplyStream

# A reasoning model can be silent for minutes. The job's deadline bounds the whole call.
_TIMEOUT = aiohttp.ClientTimeout(connect=10, sock_read=120)


class ChatClient:
    def __init__(self, base_url: str, api_key: str | None) -> None:
        url = urlsplit(base_url)
        self._url = url._replace(path=f"{url.path.rstrip('/')}/chat/completions").geturl()
        # Credentials in the URL are sent as Basic authentication. Otherwise a key is always sent,
        # as by the SDKs, and local servers ignore it.
        self._headers = {} if url.username else {"Authorization": f"Bearer {api_key or 'unused'}"}
        self._proxy_url = _find_proxy_url(url)

    @asynccontextmanager
    async def open_stream(self, body: Mapping[str, object]) -> AsyncIterator[ReplyStream]:
        """Raise `ProviderError` if the request, or a read within the context, fails."""
        try:
            async with _get_session().post(
                self._url, json=body, headers=self._headers, proxy=self._proxy_url
            ) as response:
                if not response.ok:
                    text = await response.text(errors="replace")
                    retry_after = response.headers.get("Retry-After", "")
                    raise classify_error_response(response.status, text, retry_after)
                yield ReplyStream(response.content)
        except (aiohttp.ClientError, TimeoutError):
            # Not chained, since the message can quote the response.
            raise ProviderError(FailureKind.TRANSIENT) from None


async def close_provider_connections() -> None:
    if _get_session.cache_info().currsize:
        session = _get_session()
        _get_session.cache_clear()
        await session.close()


@cache
def _get_session() -> aiohttp.ClientSession:
    """Return the process's connection pool. aiohttp can create it only in a running event loop."""
    return aiohttp.ClientSession(
        # WORKER_MAX_JOBS bounds the connections. The trust store is the operating system's.
        connector=aiohttp.TCPConnector(limit=0, ssl=httpx2.create_ssl_context()),
        cookie_jar=aiohttp.DummyCookieJar(),
        timeout=_TIMEOUT,
    )


def _find_proxy_url(url: SplitResult) -> str | None:
    """Read HTTPS_PROXY and NO_PROXY once. aiohttp's `trust_env` uses two threads per request."""
    if urllib.request.proxy_bypass(url.netloc.rpartition("@")[2]):
        return None
    proxy_urls = urllib.request.getproxies()
    return proxy_urls.get(url.scheme) or proxy_urls.get("all")
