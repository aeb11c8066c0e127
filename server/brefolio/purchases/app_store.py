"""Verifies the transactions and notifications that Apple signs."""

import asyncio
from collections.abc import Callable
from dataclasses import replace
from datetime import UTC, datetime
from typing import TypeVar

from appstoreserverlibrary.models.Environment import Environment
from appstoreserverlibrary.models.JWSTransactionDecodedPayload import JWSTransactionDecodedPayload
from appstoreserverlibrary.models.NotificationTypeV2 import NotificationTypeV2
from appstoreserverlibrary.models.Type import Type
from appstoreserverlibrary.signed_data_verifier import (
    SignedDataVerifier,
    VerificationException,
    VerificationStatus,
)

from brefolio.core.errors import ApiError, ErrorCode
from brefolio.core.settings import Settings
from brefolio.purchases.models import PurchaseStatus
from brefolio.purchases.verifier import VerifiedPurchase, parse_buyer_id

Payload = TypeVar("Payload")

_REFUND_NOTIFICATION_TYPES = (
    NotificationTypeV2.REFUND,
    NotificationTypeV2.REVOKE,
    NotificationTypeV2.REFUND_REVERSED,
)
# A Sandbox notification has no app id, so Production can refuse it with either status.
_OTHER_ENVIRONMENT_STATUSES = (
    VerificationStatus.INVALID_ENVIRONMENT,
    VerificationStatus.INVALID_APP_IDENTIFIER,
)


class AppStoreVerifier:
    def __init__(
        self, settings: Settings, app_id: int, root_certificate: bytes, *, use_ocsp: bool = True
    ) -> None:
        self._product_id = settings.lifetime_product_id
        # App Review buys in Sandbox. The library checks no signature in its other environments.
        self._production, self._sandbox = (
            SignedDataVerifier(
                [root_certificate], use_ocsp, environment, settings.apple_bundle_id, app_id
            )
            for environment in (Environment.PRODUCTION, Environment.SANDBOX)
        )

    async def verify_receipt(self, receipt: str) -> VerifiedPurchase:
        report = await self._verify_transaction(receipt)
        if report is None:
            raise ApiError(ErrorCode.PURCHASE_INVALID, f"product is not {self._product_id}")
        return report

    async def verify_notification(self, signed_payload: str) -> VerifiedPurchase | None:
        """Return the refund or its reversal, or None for a notification about anything else."""
        notification = await self._decode_payload(
            SignedDataVerifier.verify_and_decode_notification, signed_payload
        )
        transaction = notification.data.signedTransactionInfo if notification.data else None
        if notification.notificationType not in _REFUND_NOTIFICATION_TYPES or transaction is None:
            return None
        report = await self._verify_transaction(transaction)
        if report and notification.notificationType is NotificationTypeV2.REFUND_REVERSED:
            reversed_at = _parse_timestamp(notification.signedDate)
            return replace(report, status=PurchaseStatus.PAID, effective_at=reversed_at)
        return report

    async def _verify_transaction(self, signed_transaction: str) -> VerifiedPurchase | None:
        """Return None for another product than the lifetime unlock."""
        transaction = await self._decode_payload(
            SignedDataVerifier.verify_and_decode_signed_transaction, signed_transaction
        )
        if transaction.productId != self._product_id or transaction.type is not Type.NON_CONSUMABLE:
            return None
        return _build_report(transaction)

    async def _decode_payload(
        self, decode: Callable[[SignedDataVerifier, str], Payload], signed_data: str
    ) -> Payload:
        def decode_in_either_environment() -> Payload:
            try:
                return decode(self._production, signed_data)
            except VerificationException as error:
                if error.status not in _OTHER_ENVIRONMENT_STATUSES:
                    raise
            return decode(self._sandbox, signed_data)

        try:
            # The OCSP requests block.
            return await asyncio.to_thread(decode_in_either_environment)
        except VerificationException as error:
            is_retryable = error.status is VerificationStatus.RETRYABLE_VERIFICATION_FAILURE
            code = ErrorCode.STORE_UNAVAILABLE if is_retryable else ErrorCode.PURCHASE_INVALID
            raise ApiError(code, f"verification failed with {error.status.name}") from error


def _build_report(transaction: JWSTransactionDecodedPayload) -> VerifiedPurchase:
    # The environments number their transactions independently.
    prefix = "sandbox:" if transaction.environment is Environment.SANDBOX else ""
    return VerifiedPurchase(
        transaction_id=f"{prefix}{transaction.originalTransactionId}",
        status=PurchaseStatus.REFUNDED if transaction.revocationDate else PurchaseStatus.PAID,
        effective_at=_parse_timestamp(transaction.revocationDate or transaction.purchaseDate),
        buyer_id=parse_buyer_id(transaction.appAccountToken),
        environment=transaction.rawEnvironment,
        # Apple's price is in thousandths of the currency unit.
        amount_cents=None if transaction.price is None else transaction.price // 10,
        currency=transaction.currency,
    )


def _parse_timestamp(milliseconds: int | None) -> datetime | None:
    return None if milliseconds is None else datetime.fromtimestamp(milliseconds / 1000, UTC)
