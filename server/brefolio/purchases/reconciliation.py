"""Synchronizes purchases with the stores after the sale: acknowledgements and refunds."""

from uuid import UUID

import structlog
from sqlalchemy import select, update

from brefolio.core.errors import ApiError, ErrorCode
from brefolio.purchases.app_store import AppStoreVerifier
from brefolio.purchases.google_play import GooglePlayVerifier
from brefolio.purchases.ledger import apply_report, lock_purchase
from brefolio.purchases.models import Purchase, PurchaseStatus, Store
from brefolio.purchases.verifier import VerifiedPurchase
from brefolio.services import Services

logger = structlog.get_logger()


async def acknowledge_purchases(services: Services, user_id: UUID | None = None) -> None:
    """Acknowledge the granted purchases of `user_id`, or of everyone.

    Google refunds a purchase that is not acknowledged within three days.
    """
    verifier = services.purchase_verifiers.get(Store.GOOGLE)
    if not isinstance(verifier, GooglePlayVerifier):
        return
    is_granted = Purchase.user_id == user_id if user_id else Purchase.user_id.is_not(None)
    query = select(Purchase).where(Purchase.needs_acknowledgement, is_granted)
    async with services.database() as session:
        purchases = (await session.scalars(query)).all()

    for purchase in purchases:
        try:
            await verifier.acknowledge_purchase(str(purchase.transaction_id))
        except ApiError:
            # The flag stays set, so the scheduled job tries again.
            logger.exception("purchase_not_acknowledged", purchase_id=str(purchase.id))
            continue
        async with services.database.begin() as session:
            await session.execute(
                update(Purchase).filter_by(id=purchase.id).values(needs_acknowledgement=False)
            )


async def record_voided_purchases(services: Services) -> None:
    verifier = services.purchase_verifiers.get(Store.GOOGLE)
    if not isinstance(verifier, GooglePlayVerifier):
        return
    for token in await verifier.list_voided_tokens():
        report = VerifiedPurchase(transaction_id=token, status=PurchaseStatus.REFUNDED)
        await _record_report(services, Store.GOOGLE, report)


async def process_apple_notification(services: Services, signed_payload: str) -> None:
    verifier = services.purchase_verifiers.get(Store.APPLE)
    if not isinstance(verifier, AppStoreVerifier):
        raise ApiError(ErrorCode.STORE_UNAVAILABLE, f"store {Store.APPLE} is not configured")
    if report := await verifier.verify_notification(signed_payload):
        await _record_report(services, Store.APPLE, report)


async def _record_report(services: Services, store: Store, report: VerifiedPurchase) -> None:
    """An unknown purchase is recorded too, so that its receipt is refused when it arrives."""
    async with services.database.begin() as session:
        apply_report(await lock_purchase(session, store, report.transaction_id), report)
