"""Classification only: no test here opens a connection."""

from ipaddress import ip_address

import pytest

from brefolio.sources.fetching.address_policy import is_public_address, resolve_with_system_dns


@pytest.mark.parametrize(
    "address", ["93.184.215.14", "2606:2800:21f::1", "::ffff:93.184.215.14", "64:ff9b::5db8:d70e"]
)
def test_public_address_is_accepted(address):
    assert is_public_address(ip_address(address))


@pytest.mark.parametrize(
    "address",
    [
        *("0.0.0.0", "10.0.0.1", "100.64.0.1", "127.0.0.1", "169.254.0.1", "172.16.0.1"),
        *("168.63.129.16", "192.0.0.192", "192.168.0.1", "224.0.0.1", "255.255.255.255"),
        *("::", "::1", "fc00::1", "fe80::1", "fec0::1", "ff0e::1", "2001:db8::1"),
        *("::127.0.0.1", "::ffff:10.0.0.1", "::ffff:100.64.0.1", "64:ff9b::7f00:1"),
        *("64:ff9b:1::1", "2001::1", "2002:7f00:1::"),
    ],
)
def test_non_public_address_is_rejected(address):
    assert not is_public_address(ip_address(address))


async def test_system_resolver_returns_a_numeric_host_unchanged():
    assert await resolve_with_system_dns("127.0.0.1", 8080) == [(ip_address("127.0.0.1"), 8080)]
