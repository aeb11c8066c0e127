"""The provider client over TLS."""

from contextlib import AsyncExitStack
from ipaddress import ip_address

import pytest
from cryptography import x509

from brefolio.summarization.chat.client import ChatClient, close_provider_connections
from brefolio.summarization.chat.failures import ProviderError
from tests.certificates import create_certificate_pem, create_server_context
from tests.fakes.chat_provider import ChatProvider, Reply

LOOPBACK_NAME = x509.IPAddress(ip_address("127.0.0.1"))


@pytest.fixture(autouse=True)
async def new_connection_pool():
    """The pool reads the trust store when it is created."""
    await close_provider_connections()
    yield
    await close_provider_connections()


@pytest.fixture
async def start_provider(tmp_path, monkeypatch):
    async def start(subject_name, *, is_trusted):
        certificate_path = tmp_path / "certificate.pem"
        certificate_path.write_bytes(create_certificate_pem([subject_name]))
        if is_trusted:
            monkeypatch.setenv("SSL_CERT_FILE", str(certificate_path))
        tls_context = create_server_context(certificate_path)
        provider = ChatProvider(Reply(["The answer."]), tls_context=tls_context)
        return await exit_stack.enter_async_context(provider)

    async with AsyncExitStack() as exit_stack:
        yield start


async def fetch_first_payload(provider):
    async with ChatClient(provider.base_url, "secret-key").open_stream({}) as stream:
        return (await stream.read_batch())[0]


async def test_provider_with_a_trusted_certificate_is_called(start_provider):
    provider = await start_provider(LOOPBACK_NAME, is_trusted=True)

    assert b"The answer." in await fetch_first_payload(provider)


@pytest.mark.parametrize(
    ("subject_name", "is_trusted"),
    [(LOOPBACK_NAME, False), (x509.DNSName("ai.example.com"), True)],
    ids=["unknown issuer", "other host"],
)
async def test_provider_with_an_invalid_certificate_receives_no_request(
    start_provider, subject_name, is_trusted
):
    provider = await start_provider(subject_name, is_trusted=is_trusted)

    with pytest.raises(ProviderError):
        await fetch_first_payload(provider)

    assert provider.requests == []
