import pytest
from sqlalchemy import make_url, select, update

from brefolio.accounts.models import User
from brefolio.core.database import create_autocommit_engine, fetch_row
from brefolio.core.settings import DatabaseSettings
from tests.fakes.tcp_proxy import TcpProxy


@pytest.fixture
async def proxy(database_url):
    url = make_url(database_url)
    async with TcpProxy(url.host or "localhost", url.port or 5432) as proxy:
        yield proxy


@pytest.fixture
async def proxied_engine(database_url, proxy):
    url = make_url(database_url).set(host="127.0.0.1", port=proxy.port)
    settings = DatabaseSettings(database_url=url.render_as_string(hide_password=False))
    engine = create_autocommit_engine(settings)
    yield engine
    await engine.dispose()


async def test_transaction_rolls_back_on_a_connection_that_was_in_autocommit(account, services):
    await account.get_free_remaining()

    async with services.database() as session:
        await session.execute(update(User).values(free_remaining=0))
        await session.rollback()

    assert await account.get_free_remaining() == 3


async def test_autocommit_is_restored_after_a_transaction(account, services):
    await account.set_free_remaining(2)

    async with services.autocommit_database() as session:
        await session.execute(update(User).values(free_remaining=1))

    assert await account.get_free_remaining() == 1


async def test_statement_succeeds_after_an_idle_connection_is_lost_silently(proxied_engine, proxy):
    await fetch_row(proxied_engine, select(1), {})

    proxy.drop_connections()

    assert await fetch_row(proxied_engine, select(1), {}) == (1,)
