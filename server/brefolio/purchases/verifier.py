"""The interface to an app store's purchase verification."""

from dataclasses import dataclass
from typing import Protocol

from brefolio.purchases.models import PurchaseStatus


@dataclass(frozen=True, kw_only=True)
class VerifiedPurchase:
    transaction_id: str
    status: PurchaseStatus
    environment: str
    amount_cents: int | None = None
    currency: str | None = None
    needs_acknowledgement: bool = False


class PurchaseVerifier(Protocol):
    async def verify_receipt(self, receipt: str) -> VerifiedPurchase:
        """Raises `ApiError` with `purchase_invalid` or `store_unavailable`."""
