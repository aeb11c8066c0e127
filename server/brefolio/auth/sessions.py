"""Session tokens: a JWT that names a user and a revocable session row."""

from dataclasses import dataclass
from datetime import timedelta
from functools import cache
from uuid import UUID, uuid4

import jwt
from pydantic import SecretStr
from sqlalchemy import and_, bindparam, delete, update

from brefolio.accounts.models import User
from brefolio.accounts.queries import create_account_deleted_error, lock_user, select_active_users
from brefolio.accounts.service import serialize_user
from brefolio.auth.models import AuthSession
from brefolio.auth.schemas import SessionResponse
from brefolio.core.database import fetch_row, get_current_time
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.services import Services

SESSION_IDLE_LIFETIME = timedelta(days=90)
LAST_USE_UPDATE_INTERVAL = timedelta(hours=1)
JWT_ALGORITHM = "HS256"

# Built once, since every request runs it.
_LAST_USE_QUERY = (
    select_active_users()
    .with_only_columns(User.id, AuthSession.last_used_at)
    .outerjoin(
        AuthSession, and_(AuthSession.user_id == User.id, AuthSession.id == bindparam("session_id"))
    )
    .where(User.id == bindparam("user_id"))
)


@dataclass(frozen=True)
class Authentication:
    user_id: UUID
    session_id: UUID


async def create_session(services: Services, user_id: UUID) -> SessionResponse:
    session_id = uuid4()
    async with services.database.begin() as session:
        user = await lock_user(session, user_id)
        session.add(AuthSession(id=session_id, user_id=user_id))
    claims = {"sub": str(user_id), "sid": str(session_id)}
    token = jwt.encode(claims, _load_key(services.settings.secret_key), JWT_ALGORITHM)
    return SessionResponse(token=token, user=serialize_user(services, user))


async def authenticate_token(services: Services, token: str) -> Authentication:
    try:
        claims = jwt.decode(token, _load_key(services.settings.secret_key), [JWT_ALGORITHM])
    except jwt.InvalidTokenError:
        raise ApiError(ErrorCode.SESSION_EXPIRED, "bearer token is invalid") from None

    user_id, session_id = UUID(claims["sub"]), UUID(claims["sid"])
    parameters = {"user_id": user_id, "session_id": session_id}
    row = await fetch_row(services.autocommit_engine, _LAST_USE_QUERY, parameters)
    # The token is signed, so its user once existed. This code makes other phones erase their copy,
    # also after the purge.
    if row is None:
        raise create_account_deleted_error()
    now = get_current_time()
    if row.last_used_at is None or now - row.last_used_at > SESSION_IDLE_LIFETIME:
        raise ApiError(ErrorCode.SESSION_EXPIRED, "the session expired or was revoked")
    if now - row.last_used_at > LAST_USE_UPDATE_INTERVAL:
        async with services.autocommit_database() as session:
            await session.execute(
                update(AuthSession).where(AuthSession.id == session_id).values(last_used_at=now)
            )
    return Authentication(user_id, session_id)


async def revoke_session(services: Services, session_id: UUID) -> None:
    async with services.database.begin() as session:
        await session.execute(delete(AuthSession).where(AuthSession.id == session_id))


async def delete_expired_sessions(services: Services) -> None:
    cutoff = get_current_time() - SESSION_IDLE_LIFETIME
    async with services.database.begin() as session:
        await session.execute(delete(AuthSession).where(AuthSession.last_used_at < cutoff))


@cache
def _load_key(secret_key: SecretStr) -> jwt.Key:
    return jwt.Key.load(secret_key.get_secret_value(), JWT_ALGORITHM)
