"""Loopback HTTP and HTTPS servers that answer for any host name."""

import asyncio
from contextlib import AsyncExitStack, suppress
from dataclasses import dataclass, field
from ipaddress import ip_address

from brefolio.sources.fetching.address_policy import SocketAddress
from tests.certificates import create_server_context

LOOPBACK = ip_address("127.0.0.1")
HTML = "text/html; charset=utf-8"
TEXT = "text/plain; charset=utf-8"
CERTIFIED_DOMAINS = (
    "archive.org",
    "dropbox.com",
    "example.com",
    "github.com",
    "githubusercontent.com",
    "google.com",
    "gutenberg.org",
    "hackmd.io",
    "standardebooks.org",
    "wikipedia.org",
    "wikisource.org",
)


@dataclass
class Reply:
    body: str | bytes = b""
    content_type: str = HTML
    status: int = 200
    headers: dict = field(default_factory=dict)
    stalls: bool = False
    """Whether the connection stays open after `body`, as if more were to come."""


def is_fake_web_address(address):
    return address == LOOPBACK


def create_redirect(location, **headers):
    return Reply(status=302, headers={"Location": location, **headers})


def create_attachment(body, file_name, content_type="application/octet-stream"):
    disposition = f"attachment; filename*=UTF-8''{file_name}"
    return Reply(body, content_type, headers={"Content-Disposition": disposition})


class FakeWeb(AsyncExitStack):
    def __init__(self):
        super().__init__()
        self.requested_urls = []
        self.request_headers = []
        self.addresses_by_host = {}
        """Overrides the IP addresses of a host. The port is always that of these servers."""
        self.ports = {}
        self._replies = {}

    def serve_url(self, url, *replies):
        """Answer `url` with each reply in turn, repeating the last. Other URLs answer 404."""
        self._replies[url] = list(replies)

    async def start_servers(self, certificate_path):
        context = create_server_context(certificate_path)
        for scheme, tls in (("http", None), ("https", context)):
            server = await asyncio.start_server(self._handle_connection, str(LOOPBACK), 0, ssl=tls)
            await self.enter_async_context(server)
            self.ports[scheme] = server.sockets[0].getsockname()[1]

    async def resolve_host(self, host, port):
        server_port = self.ports["https" if port == 443 else "http"]
        addresses = self.addresses_by_host.get(host, [LOOPBACK])
        return [SocketAddress(ip_address(address), server_port) for address in addresses]

    async def _handle_connection(self, reader, writer):
        # The client disconnects early from a response that it refuses.
        with suppress(ConnectionError):
            request_line, *lines = (await reader.readuntil(b"\r\n\r\n")).decode().splitlines()
            headers = dict(line.split(": ", 1) for line in lines if line)
            scheme = "https" if writer.get_extra_info("ssl_object") else "http"
            url = f"{scheme}://{headers['Host']}{request_line.split()[1]}"
            self.requested_urls.append(url)
            self.request_headers.append(headers)
            replies = self._replies.get(url, [Reply(status=404)])
            reply = replies.pop(0) if len(replies) > 1 else replies[0]
            writer.write(_encode_reply(reply))
            await writer.drain()
            if reply.stalls:
                await reader.read()
        writer.close()


def _encode_reply(reply):
    body = reply.body.encode() if isinstance(reply.body, str) else reply.body
    length = {} if reply.stalls else {"Content-Length": len(body)}
    headers = {"Content-Type": reply.content_type, **length, **reply.headers}
    lines = [f"HTTP/1.1 {reply.status} Status", *(f"{n}: {v}" for n, v in headers.items()), "", ""]
    return "\r\n".join(lines).encode() + body
