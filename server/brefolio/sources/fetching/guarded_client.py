"""Sends one GET request, and only to an address that the address policy allows."""

import re
import ssl
from collections.abc import Sequence
from functools import cached_property
from http import HTTPStatus
from urllib.parse import unquote

import httpx2
from httpx2 import URL

from brefolio.core.job_errors import JobErrorReason
from brefolio.core.limits import MAX_FILE_BYTES
from brefolio.sources.fetching.address_policy import AddressPolicy, HostResolver, SocketAddress
from brefolio.sources.links import parse_web_url
from brefolio.sources.responses import FetchedResponse, create_unreadable_error

_DEFAULT_PORTS = {"http": 80, "https": 443}
_UTF8_FILE_NAME = re.compile(r"filename\*=UTF-8'[\w-]*'([^;\s]+)", re.IGNORECASE)
_PLAIN_FILE_NAME = re.compile(r'filename=(?:"([^"]+)"|([^;"\s]+))', re.IGNORECASE)
_FIRST_UNPRIVILEGED_PORT = 1024
# Short enough to try the host's next address within the fetcher's deadline.
_CONNECT_TIMEOUT = httpx2.Timeout(None, connect=5)


class GuardedClient:
    """Follows no redirect and has no deadline of its own: `Fetcher` adds both.

    It calls the transport directly, because `httpx2.AsyncClient` logs every URL.
    """

    def __init__(
        self, operator_contact: str, address_policy: AddressPolicy, resolve_host: HostResolver
    ) -> None:
        self._headers = {
            "User-Agent": f"Brefolio/1.0 ({operator_contact}) httpx2/{httpx2.__version__}",
            "Accept": "text/html,application/xhtml+xml,*/*;q=0.8",
            "Accept-Encoding": "gzip, deflate",
        }
        self._address_policy = address_policy
        self._resolve_host = resolve_host

    @cached_property
    def _ssl_context(self) -> ssl.SSLContext:
        # The default context of httpx2 reloads the trust store for every connection.
        return ssl.create_default_context()

    async def send_request(self, url: URL, cookies: httpx2.Cookies) -> FetchedResponse:
        """Request `url`, and store the response's cookies in `cookies`. Raises JobError."""
        request = httpx2.Request("GET", url, headers=self._headers, cookies=cookies)
        try:
            addresses = await self._resolve_allowed_addresses(url)
            # A pool is keyed by IP address, so a shared one would reuse a TLS session across hosts.
            async with httpx2.AsyncHTTPTransport(verify=self._ssl_context) as transport:
                response = await _send_to_first_reachable(transport, request, addresses)
                _store_cookies(cookies, request, response)
                return await _read_response(url, response)
        except (httpx2.RequestError, OSError) as error:
            # The cause is dropped because its message can name the host, which is user content.
            message = f"request failed with {type(error).__name__}"
            raise create_unreadable_error(JobErrorReason.UNREACHABLE, message) from None

    async def _resolve_allowed_addresses(self, url: URL) -> Sequence[SocketAddress]:
        port = url.port or _DEFAULT_PORTS[url.scheme]
        if port < _FIRST_UNPRIVILEGED_PORT and port not in _DEFAULT_PORTS.values():
            raise create_unreadable_error(JobErrorReason.UNSUPPORTED, f"port {port} is not allowed")
        addresses = await self._resolve_host(url.raw_host.decode("ascii"), port)
        if not all(self._address_policy(address.ip) for address in addresses):
            # The same reason as an unknown host, so that internal names cannot be enumerated.
            message = "host resolves to an address that the address policy rejects"
            raise create_unreadable_error(JobErrorReason.UNREACHABLE, message)
        return addresses


async def _send_to_first_reachable(
    transport: httpx2.AsyncHTTPTransport,
    request: httpx2.Request,
    addresses: Sequence[SocketAddress],
) -> httpx2.Response:
    """Connect by number, so that no second DNS lookup can return an unvalidated address."""
    extensions = {
        "sni_hostname": request.url.raw_host.decode("ascii"),
        "timeout": _CONNECT_TIMEOUT.as_dict(),
    }
    connect_error: httpx2.TransportError = httpx2.ConnectError("host has no address")
    for address in addresses:
        pinned_url = request.url.copy_with(host=str(address.ip), port=address.port)
        try:
            return await transport.handle_async_request(
                httpx2.Request("GET", pinned_url, headers=request.headers, extensions=extensions)
            )
        except (httpx2.ConnectError, httpx2.ConnectTimeout) as error:
            connect_error = error
    raise connect_error


def _store_cookies(
    cookies: httpx2.Cookies, request: httpx2.Request, response: httpx2.Response
) -> None:
    """Store under the host name, not the IP address. httpx2 cannot send a non-ASCII cookie."""
    values = response.headers.get_list("Set-Cookie")
    headers = [("Set-Cookie", value) for value in values if value.isascii()]
    cookies.extract_cookies(httpx2.Response(response.status_code, headers=headers, request=request))


async def _read_response(url: URL, response: httpx2.Response) -> FetchedResponse:
    headers = response.headers
    return FetchedResponse(
        url=url,
        status=response.status_code,
        body=await _read_bounded_body(response) if response.status_code == HTTPStatus.OK else b"",
        content_type=headers.get("Content-Type"),
        file_name=_parse_file_name(headers.get("Content-Disposition", "")),
        redirect_url=_parse_redirect_url(url, response),
        retry_after=headers.get("Retry-After"),
    )


async def _read_bounded_body(response: httpx2.Response) -> bytes:
    _check_body_size(int(response.headers.get("Content-Length", 0)))
    body = bytearray()
    async for chunk in response.aiter_bytes():
        body += chunk
        _check_body_size(len(body))
    return bytes(body)


def _check_body_size(byte_count: int) -> None:
    if byte_count > MAX_FILE_BYTES:
        message = f"response body exceeds {MAX_FILE_BYTES} bytes"
        raise create_unreadable_error(JobErrorReason.TOO_LARGE, message)


def _parse_file_name(content_disposition: str) -> str | None:
    """Prefer the encoded `filename*`. The plain `filename` beside it has lost its accents."""
    if match := _UTF8_FILE_NAME.search(content_disposition):
        return unquote(match[1])
    match = _PLAIN_FILE_NAME.search(content_disposition)
    return (match[1] or match[2]) if match else None


def _parse_redirect_url(url: URL, response: httpx2.Response) -> URL | None:
    if not response.has_redirect_location:
        return None
    try:
        return parse_web_url(str(url.join(response.headers["Location"])))
    except (httpx2.InvalidURL, ValueError):
        message = "Location header is not a valid http or https URL"
        raise create_unreadable_error(JobErrorReason.UNSUPPORTED, message) from None
