import socket
from uuid import uuid4

import pytest
from anyio import CapacityLimiter
from cryptography import x509
from redis.asyncio import Redis

from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.sources.settings import SourceSettings
from brefolio.sources.url_reader import create_url_reader
from tests.certificates import create_certificate_pem
from tests.fixtures.infrastructure import REDIS_URL
from tests.sources.fake_web import CERTIFIED_DOMAINS, LOOPBACK, FakeWeb, is_fake_web_address


@pytest.fixture(scope="session")
def certificate_path(tmp_path_factory):
    path = tmp_path_factory.mktemp("tls") / "certificate.pem"
    hosts = [x509.DNSName(prefix + domain) for domain in CERTIFIED_DOMAINS for prefix in ("", "*.")]
    path.write_bytes(create_certificate_pem(hosts))
    return path


@pytest.fixture
async def source_redis():
    async with Redis.from_url(REDIS_URL) as redis:
        yield redis


@pytest.fixture
async def source_key_prefix(source_redis):
    prefix = f"test-{uuid4().hex}:"
    yield prefix
    for key in await source_redis.keys(f"{prefix}*"):
        await source_redis.delete(key)


@pytest.fixture
async def web(certificate_path, source_redis, monkeypatch):
    """The fake web. System DNS is off, so even a faulty fetcher reaches no other host."""
    redis_host = source_redis.connection_pool.connection_kwargs.get("host")
    system_getaddrinfo = socket.getaddrinfo

    def getaddrinfo(host, *args, **kwargs):
        assert host in (redis_host, str(LOOPBACK)), f"unexpected DNS lookup of {host!r}"
        return system_getaddrinfo(host, *args, **kwargs)

    monkeypatch.setattr(socket, "getaddrinfo", getaddrinfo)
    monkeypatch.setenv("SSL_CERT_FILE", str(certificate_path))
    async with FakeWeb() as fake_web:
        await fake_web.start_servers(certificate_path)
        yield fake_web


@pytest.fixture
def source_settings():
    return SourceSettings(
        operator_contact="operator@example.com", gutenberg_mirror_url="https://mirror.example.com"
    )


@pytest.fixture
def url_reader(web, source_settings, source_redis, source_key_prefix, monkeypatch):
    # Each further worker process would take seconds to import the parsers.
    monkeypatch.setattr("brefolio.sources.isolation._process_limiter", CapacityLimiter(1))
    return create_url_reader(
        source_settings, source_redis, source_key_prefix, is_fake_web_address, web.resolve_host
    )


@pytest.fixture
def read_refusal_reason(url_reader):
    async def read_reason(link):
        with pytest.raises(JobError) as raised:
            await url_reader.read_document(link)
        assert raised.value.code is JobErrorCode.URL_UNREADABLE
        return raised.value.reason

    return read_reason
