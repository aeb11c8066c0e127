from sqlalchemy import select

from brefolio.purchases.models import Purchase


async def send_receipt(account, store, receipt):
    return await account.request(
        "POST", "/purchases/verify", json={"store": store, "receipt": receipt}
    )


async def has_lifetime(account):
    return (await account.get_json("/me"))["lifetime"]


async def list_purchases(services):
    async with services.database() as session:
        return (await session.scalars(select(Purchase).order_by(Purchase.created_at))).all()


async def list_statuses(services):
    return [purchase.status for purchase in await list_purchases(services)]
