"""FastAPI dependencies shared by the routers. All are async, to avoid the thread pool."""

from typing import Annotated
from uuid import UUID

from fastapi import Depends, Request
from fastapi.security import HTTPAuthorizationCredentials, HTTPBearer

from brefolio.accounts.models import User
from brefolio.accounts.queries import get_active_user
from brefolio.auth.sessions import Authentication, authenticate_token
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.services import Services


async def get_services(request: Request) -> Services:
    services: Services = request.app.state.services
    return services


AppServices = Annotated[Services, Depends(get_services)]


async def get_client_ip(request: Request) -> str:
    """uvicorn takes it from X-Forwarded-For only for the proxies in FORWARDED_ALLOW_IPS."""
    return request.client.host if request.client else "unknown"


ClientIp = Annotated[str, Depends(get_client_ip)]


async def authenticate_request(
    services: AppServices,
    bearer: Annotated[HTTPAuthorizationCredentials | None, Depends(HTTPBearer(auto_error=False))],
) -> Authentication:
    if bearer is None:
        raise ApiError(ErrorCode.SESSION_EXPIRED, "Authorization header has no bearer token")
    return await authenticate_token(services, bearer.credentials)


CurrentAuthentication = Annotated[Authentication, Depends(authenticate_request)]


async def get_current_user_id(authentication: CurrentAuthentication) -> UUID:
    return authentication.user_id


CurrentUserId = Annotated[UUID, Depends(get_current_user_id)]


async def load_current_user(services: AppServices, user_id: CurrentUserId) -> User:
    async with services.autocommit_database() as session:
        return await get_active_user(session, user_id)


CurrentUser = Annotated[User, Depends(load_current_user)]
