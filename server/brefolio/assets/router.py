from urllib.parse import unquote
from uuid import UUID

from fastapi import APIRouter, UploadFile

from brefolio.assets import service
from brefolio.assets.schemas import AssetResponse
from brefolio.dependencies import AppServices, CurrentUserId

router = APIRouter(prefix="/assets", tags=["sources"])


@router.post("", status_code=201)
async def upload_asset(
    services: AppServices, user_id: CurrentUserId, file: UploadFile
) -> AssetResponse:
    # React Native percent-encodes the file name.
    file_name = unquote(file.filename or "")
    asset = await service.create_asset(services, user_id, await file.read(), file_name)
    return AssetResponse.model_validate(asset)


@router.delete("/{asset_id}", status_code=204)
async def delete_asset(services: AppServices, user_id: CurrentUserId, asset_id: UUID) -> None:
    await service.delete_asset(services, user_id, asset_id)
