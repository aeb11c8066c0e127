from sqlalchemy import update

from brefolio.accounts.models import User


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
