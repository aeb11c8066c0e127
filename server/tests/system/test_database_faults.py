import asyncio
from functools import partial

from sqlalchemy import text

from brefolio.accounts.queries import lock_user
from tests.polling import wait_until
from tests.system.harness.streams import StreamFollower
from tests.system.scenarios import COMPLETED_ONCE

OTHER_CONNECTIONS = "datname = current_database() AND pid <> pg_backend_pid()"


async def drop_connections(deployment, condition="true"):
    """Terminate the matching connections to the deployment's database, and return their count."""
    query = (
        "SELECT count(pg_terminate_backend(pid)) FROM pg_stat_activity "
        f"WHERE {OTHER_CONNECTIONS} AND backend_type = 'client backend' AND {condition}"
    )
    async with deployment.services.database() as session:
        return await session.scalar(text(query))


async def test_book_completes_after_all_connections_are_dropped(deployment, book):
    assert await drop_connections(deployment) > 0

    assert await book.finish() == COMPLETED_ONCE


async def test_book_completes_after_a_connection_is_dropped_in_a_transaction(deployment, book):
    async with deployment.services.database.begin() as session:
        await lock_user(session, book.account.user_id)
        book.gate.set()
        await wait_until(partial(drop_connections, deployment, "wait_event_type = 'Lock'"))

    assert await book.finish() == COMPLETED_ONCE


async def test_request_succeeds_right_after_connections_are_dropped(deployment, account):
    await account.get_json("/me")

    await drop_connections(deployment)

    assert (await account.request("GET", "/me")).status_code == 200


async def test_more_streams_than_pooled_connections_can_be_open(deployment, book):
    stream_count = 3 * deployment.services.settings.database_pool_size
    followers = [
        StreamFollower(book.account, book.follower.summary_id) for _ in range(stream_count)
    ]
    await wait_until(lambda: all(follower.texts for follower in followers))

    assert await book.finish() == COMPLETED_ONCE
    await asyncio.gather(*(follower.wait_for_outcome() for follower in followers))
