"""Verifies, acknowledges and lists purchases through the Android Publisher API."""

import asyncio
from functools import partial
from typing import Any
from urllib.parse import quote

import httpx2
import structlog
from google.auth.credentials import Credentials, TokenState
from google.auth.exceptions import GoogleAuthError
from google.auth.transport.requests import Request

from brefolio.core.errors import ApiError, ErrorCode
from brefolio.core.settings import Settings
from brefolio.purchases.models import PurchaseStatus
from brefolio.purchases.verifier import VerifiedPurchase, parse_buyer_id

PUBLISHER_API_URL = "https://androidpublisher.googleapis.com"
PUBLISHER_SCOPE = "https://www.googleapis.com/auth/androidpublisher"
REQUEST_TIMEOUT_SECONDS = 10

_INVALID_TOKEN_STATUS_CODES = (400, 404, 410)
_STATUSES = {"PURCHASED": PurchaseStatus.PAID, "CANCELLED": PurchaseStatus.FAILED}

logger = structlog.get_logger()


class GooglePlayVerifier:
    def __init__(
        self, settings: Settings, credentials: Credentials, api_url: str = PUBLISHER_API_URL
    ) -> None:
        self._product_id = settings.lifetime_product_id
        self._credentials = credentials
        self._purchases_url = (
            f"{api_url}/androidpublisher/v3/applications/{settings.android_package_name}/purchases"
        )
        # Loading the trust store takes too long to repeat for each request.
        self._ssl_context = httpx2.create_ssl_context()

    async def verify_receipt(self, receipt: str) -> VerifiedPurchase:
        response = await self._send_request("GET", f"productsv2/tokens/{_encode_token(receipt)}")
        if response.status_code in _INVALID_TOKEN_STATUS_CODES:
            message = f"Google Play refused the token with status {response.status_code}"
            raise ApiError(ErrorCode.PURCHASE_INVALID, message)
        purchase = _parse_response(response)
        product_ids = [item.get("productId") for item in purchase.get("productLineItem", [])]
        if self._product_id not in product_ids:
            raise ApiError(ErrorCode.PURCHASE_INVALID, f"product is not {self._product_id}")

        state = purchase.get("purchaseStateContext", {}).get("purchaseState")
        status = _STATUSES.get(state, PurchaseStatus.PENDING)
        is_unacknowledged = purchase.get("acknowledgementState") == "ACKNOWLEDGEMENT_STATE_PENDING"
        return VerifiedPurchase(
            transaction_id=receipt,
            status=status,
            buyer_id=parse_buyer_id(purchase.get("obfuscatedExternalAccountId")),
            environment="Test" if "testPurchaseContext" in purchase else "Production",
            needs_acknowledgement=status is PurchaseStatus.PAID and is_unacknowledged,
        )

    async def acknowledge_purchase(self, token: str) -> None:
        """Reads the state first, since an earlier attempt can have lost only its response."""
        if (await self.verify_receipt(token)).needs_acknowledgement:
            path = f"products/{self._product_id}/tokens/{_encode_token(token)}:acknowledge"
            _require_success(await self._send_request("POST", path))

    async def list_voided_tokens(self) -> list[str]:
        """Return the tokens of the purchases refunded or charged back in the last 30 days."""
        tokens: list[str] = []
        query: dict[str, str] = {}
        while True:
            page = _parse_response(await self._send_request("GET", "voidedpurchases", query))
            tokens += [purchase["purchaseToken"] for purchase in page.get("voidedPurchases", [])]
            next_page_token = page.get("tokenPagination", {}).get("nextPageToken")
            if not next_page_token:
                return tokens
            query = {"token": next_page_token}

    async def _send_request(
        self, method: str, path: str, query: dict[str, str] | None = None
    ) -> httpx2.Response:
        try:
            headers = {"Authorization": f"Bearer {await self._get_access_token()}"}
            async with httpx2.AsyncClient(
                timeout=REQUEST_TIMEOUT_SECONDS, verify=self._ssl_context
            ) as client:
                url = f"{self._purchases_url}/{path}"
                return await client.request(method, url, params=query, headers=headers)
        except (httpx2.RequestError, GoogleAuthError) as error:
            logger.error("google_play_unreachable", error_type=type(error).__name__)
            raise ApiError(ErrorCode.STORE_UNAVAILABLE, "Google Play is unreachable") from error

    async def _get_access_token(self) -> str | None:
        if self._credentials.token_state is not TokenState.FRESH:
            request = partial(Request(), timeout=REQUEST_TIMEOUT_SECONDS)
            await asyncio.to_thread(self._credentials.refresh, request)
        return self._credentials.token


def _encode_token(token: str) -> str:
    """Keep the token within one path segment. A segment of dots would change the path."""
    if not token.strip("."):
        raise ApiError(ErrorCode.PURCHASE_INVALID, "purchase token is malformed")
    return quote(token, safe="")


def _require_success(response: httpx2.Response) -> None:
    if not response.is_success:
        logger.error("google_play_request_failed", status_code=response.status_code)
        message = f"Google Play answered with status {response.status_code}"
        raise ApiError(ErrorCode.STORE_UNAVAILABLE, message)


def _parse_response(response: httpx2.Response) -> dict[str, Any]:
    _require_success(response)
    body: dict[str, Any] = response.json()
    return body
