from fastapi import APIRouter

from brefolio.accounts.schemas import UserResponse
from brefolio.accounts.service import serialize_user
from brefolio.dependencies import AppServices, CurrentUser
from brefolio.purchases import service
from brefolio.purchases.schemas import PurchaseVerification

router = APIRouter(prefix="/purchases", tags=["purchases"])


@router.post("/verify")
async def verify_purchase(
    services: AppServices, user: CurrentUser, body: PurchaseVerification
) -> UserResponse:
    """Unlocks the account, or fails with a `purchase_*` code or `store_unavailable`."""
    unlocked_user = await service.verify_purchase(services, user.id, body.store, body.receipt)
    return serialize_user(services, unlocked_user)
