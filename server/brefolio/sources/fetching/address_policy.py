"""Which network addresses the server may connect to, and how host names become addresses."""

import asyncio
import socket
from collections.abc import Awaitable, Callable, Sequence
from ipaddress import IPv4Address, IPv6Address, ip_address, ip_network
from typing import NamedTuple

IpAddress = IPv4Address | IPv6Address


class SocketAddress(NamedTuple):
    ip: IpAddress
    port: int


AddressPolicy = Callable[[IpAddress], bool]
"""Returns whether a connection to the address is allowed."""

HostResolver = Callable[[str, int], Awaitable[Sequence[SocketAddress]]]
"""Maps a host and port to socket addresses, like `getaddrinfo`. Raises OSError on failure."""

_GLOBAL_UNICAST_NETWORK = ip_network("2000::/3")
_NAT64_NETWORK = ip_network("64:ff9b::/96")
# `is_global` accepts some of these, depending on the Python version.
_RESERVED_NETWORKS = (
    ip_network("168.63.129.16/32"),  # Azure's host agent
    ip_network("192.0.0.0/24"),  # IETF protocol assignments
    ip_network("192.88.99.0/24"),  # 6to4 relays
    ip_network("2001::/23"),  # IETF protocol assignments, including Teredo
    ip_network("2002::/16"),  # 6to4
    ip_network("3fff::/20"),  # documentation
)


def is_public_address(address: IpAddress) -> bool:
    """Return whether `address` is a unicast address on the public internet."""
    if isinstance(address, IPv6Address):
        if address.ipv4_mapped or address in _NAT64_NETWORK:
            return is_public_address(IPv4Address(address.packed[-4:]))
        if address not in _GLOBAL_UNICAST_NETWORK:
            return False
    is_reserved = any(address in network for network in _RESERVED_NETWORKS)
    return address.is_global and not address.is_multicast and not is_reserved


async def resolve_with_system_dns(host: str, port: int) -> list[SocketAddress]:
    records = await asyncio.get_running_loop().getaddrinfo(host, port, type=socket.SOCK_STREAM)
    return [SocketAddress(ip_address(address[0]), port) for *_, address in records]
