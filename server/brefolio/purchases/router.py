from fastapi import APIRouter, BackgroundTasks

from brefolio.accounts.schemas import UserResponse
from brefolio.accounts.service import serialize_user
from brefolio.dependencies import AppServices, CurrentUserId
from brefolio.purchases import reconciliation, service
from brefolio.purchases.schemas import AppleNotification, PurchaseVerification

router = APIRouter(prefix="/purchases", tags=["purchases"])


@router.post("/verify")
async def verify_purchase(
    services: AppServices,
    user_id: CurrentUserId,
    body: PurchaseVerification,
    background_tasks: BackgroundTasks,
) -> UserResponse:
    """Unlocks the account, or fails with a `purchase_*` code or `store_unavailable`."""
    unlocked_user = await service.verify_purchase(services, user_id, body.store, body.receipt)
    background_tasks.add_task(reconciliation.acknowledge_purchases, services, user_id)
    return serialize_user(services, unlocked_user)


@router.post("/apple/notifications", include_in_schema=False)
async def receive_apple_notification(services: AppServices, body: AppleNotification) -> None:
    """App Store Server Notifications V2. Apple's signature is the authentication."""
    await reconciliation.process_apple_notification(services, body.signed_payload)
