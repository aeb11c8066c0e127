"""Applies a store's report to the purchase's row."""

from sqlalchemy import select
from sqlalchemy.dialects.postgresql import insert
from sqlalchemy.ext.asyncio import AsyncSession

from brefolio.purchases.models import Purchase, PurchaseStatus, Store
from brefolio.purchases.verifier import VerifiedPurchase


async def lock_purchase(session: AsyncSession, store: Store, transaction_id: str) -> Purchase:
    """Lock the row of a transaction, which is created as pending if it is new."""
    await session.execute(
        insert(Purchase)
        .values(store=store, transaction_id=transaction_id, status=PurchaseStatus.PENDING)
        .on_conflict_do_nothing()
    )
    query = select(Purchase).filter_by(store=store, transaction_id=transaction_id)
    return (await session.scalars(query.with_for_update())).one()


def apply_report(purchase: Purchase, report: VerifiedPurchase) -> None:
    if not _is_superseded(purchase, report):
        return
    # Google reports a refunded purchase and an abandoned payment alike, as cancelled.
    is_revoked = purchase.status is PurchaseStatus.PAID and report.status is PurchaseStatus.FAILED
    purchase.status = PurchaseStatus.REFUNDED if is_revoked else report.status
    purchase.effective_at = report.effective_at
    purchase.needs_acknowledgement = report.needs_acknowledgement
    purchase.environment = report.environment or purchase.environment
    purchase.amount_cents = report.amount_cents
    purchase.currency = report.currency


def _is_superseded(purchase: Purchase, report: VerifiedPurchase) -> bool:
    """A receipt saved before a refund still verifies, so only a later event undoes a refund."""
    if report.effective_at is not None and purchase.effective_at is not None:
        if report.status is PurchaseStatus.REFUNDED:
            return report.effective_at >= purchase.effective_at
        return report.effective_at > purchase.effective_at
    if report.status is PurchaseStatus.PENDING:
        return purchase.status is PurchaseStatus.PENDING
    return purchase.status is not PurchaseStatus.REFUNDED
