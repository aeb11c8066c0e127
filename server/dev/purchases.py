"""The counterpart of the app's fake `Billing`."""

from brefolio.core.errors import ApiError, ErrorCode
from brefolio.purchases.models import PurchaseStatus
from brefolio.purchases.verifier import VerifiedPurchase

DEV_RECEIPT_PREFIX = "dev-receipt:"


class DevPurchaseVerifier:
    async def verify_receipt(self, receipt: str) -> VerifiedPurchase:
        if not receipt.startswith(DEV_RECEIPT_PREFIX):
            message = f"receipt does not start with {DEV_RECEIPT_PREFIX}"
            raise ApiError(ErrorCode.PURCHASE_INVALID, message)
        return VerifiedPurchase(
            transaction_id=receipt,
            status=PurchaseStatus.PAID,
            environment="Development",
            amount_cents=200,
            currency="EUR",
        )
