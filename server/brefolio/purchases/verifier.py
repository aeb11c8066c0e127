"""The interface to an app store's purchase verification."""

from dataclasses import dataclass
from datetime import datetime
from typing import Protocol
from uuid import UUID

from brefolio.purchases.models import PurchaseStatus


@dataclass(frozen=True, kw_only=True)
class VerifiedPurchase:
    """What a store reported about one purchase."""

    transaction_id: str
    status: PurchaseStatus
    effective_at: datetime | None = None
    """When `status` took effect. Set for signed reports, which can arrive late or be replayed."""
    buyer_id: UUID | None = None
    """The user id that the app gave to the store at the time of purchase."""
    environment: str | None = None
    amount_cents: int | None = None
    currency: str | None = None
    needs_acknowledgement: bool = False


class PurchaseVerifier(Protocol):
    async def verify_receipt(self, receipt: str) -> VerifiedPurchase:
        """Raises `ApiError` with `purchase_invalid` or `store_unavailable`."""


def parse_buyer_id(account_token: str | None) -> UUID | None:
    """A purchase made outside the app, as with a promo code, carries no user id."""
    try:
        return UUID(account_token or "")
    except ValueError:
        return None
