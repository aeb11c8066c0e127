"""Turns a store receipt into the lifetime unlock."""

from uuid import UUID

from sqlalchemy.ext.asyncio import AsyncSession

from brefolio.accounts.models import User
from brefolio.accounts.queries import lock_user, select_active_users
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.core.rate_limits import RateCounter
from brefolio.purchases.ledger import apply_report, lock_purchase
from brefolio.purchases.models import Purchase, PurchaseStatus, Store
from brefolio.purchases.verifier import VerifiedPurchase
from brefolio.services import Services

_ERROR_CODES = {
    PurchaseStatus.PENDING: ErrorCode.PURCHASE_PENDING,
    PurchaseStatus.FAILED: ErrorCode.PURCHASE_INVALID,
    PurchaseStatus.REFUNDED: ErrorCode.PURCHASE_REFUNDED,
}


async def verify_purchase(services: Services, user_id: UUID, store: Store, receipt: str) -> User:
    """Link the purchase to the user. Sending a receipt again changes nothing."""
    counter = RateCounter("purchase", services.settings.purchase_limit_per_user, str(user_id))
    await services.rate_limiter.count_request(counter)
    report = await _verify_receipt(services, user_id, store, receipt)

    async with services.database.begin() as session:
        user = await lock_user(session, user_id)
        purchase = await lock_purchase(session, store, report.transaction_id)
        owner_id = await _find_owner_id(session, purchase, report) or user_id
        apply_report(purchase, report)
        if purchase.status is not PurchaseStatus.REFUNDED and purchase.user_id != owner_id:
            # Another buyer is linked by their own request, which holds their user lock.
            purchase.user_id = user_id if owner_id == user_id else None
        await session.flush()
        await session.refresh(user, ["lifetime"])

    # Raised after the commit, since the store's report is recorded in every case.
    if purchase.status is not PurchaseStatus.PAID:
        raise ApiError(_ERROR_CODES[purchase.status], f"purchase has status {purchase.status}")
    if owner_id != user_id:
        raise ApiError(ErrorCode.PURCHASE_ALREADY_LINKED, "purchase belongs to another account")
    return user


async def _verify_receipt(
    services: Services, user_id: UUID, store: Store, receipt: str
) -> VerifiedPurchase:
    verifier = services.purchase_verifiers.get(store)
    if verifier is None:
        raise ApiError(ErrorCode.STORE_UNAVAILABLE, f"store {store} is not configured")
    try:
        return await verifier.verify_receipt(receipt)
    except ApiError as error:
        if error.code is ErrorCode.PURCHASE_INVALID:
            await _record_refusal(services, user_id, store)
        raise


async def _record_refusal(services: Services, user_id: UUID, store: Store) -> None:
    async with services.database.begin() as session:
        await lock_user(session, user_id)
        session.add(Purchase(user_id=user_id, store=store, status=PurchaseStatus.FAILED))


async def _find_owner_id(
    session: AsyncSession, purchase: Purchase, report: VerifiedPurchase
) -> UUID | None:
    """Return the live account that the purchase unlocks, or else the one that bought it."""
    if purchase.status is PurchaseStatus.PAID and purchase.user_id is not None:
        return purchase.user_id
    buyer = await session.scalar(select_active_users().where(User.id == report.buyer_id))
    return buyer.id if buyer else None
