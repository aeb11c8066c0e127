from fastapi import APIRouter

from brefolio.accounts import deletion, service
from brefolio.accounts.schemas import UserResponse, UserUpdate
from brefolio.dependencies import AppServices, CurrentUser, CurrentUserId

router = APIRouter(prefix="/me", tags=["account"])


@router.get("")
async def get_user(services: AppServices, user: CurrentUser) -> UserResponse:
    return service.serialize_user(services, user)


@router.patch("")
async def update_user(
    services: AppServices, user_id: CurrentUserId, body: UserUpdate
) -> UserResponse:
    return service.serialize_user(services, await service.update_user(services, user_id, body))


@router.delete("", status_code=204)
async def delete_account(services: AppServices, user_id: CurrentUserId) -> None:
    await deletion.delete_account(services, user_id)
