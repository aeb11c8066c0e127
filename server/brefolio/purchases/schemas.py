from typing import Annotated

from pydantic import Field

from brefolio.core.schemas import ApiModel
from brefolio.purchases.models import Store

# Apple's notification nests one signed transaction, and each has three certificates.
MAX_STORE_TOKEN_LENGTH = 50_000

StoreToken = Annotated[str, Field(max_length=MAX_STORE_TOKEN_LENGTH, pattern=r"^[!-~]+$")]


class PurchaseVerification(ApiModel):
    store: Store
    receipt: StoreToken
    """Apple's signed transaction or Google's purchase token."""


class AppleNotification(ApiModel):
    signed_payload: StoreToken
