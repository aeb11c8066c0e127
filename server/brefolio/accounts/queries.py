from uuid import UUID

from sqlalchemy import ColumnElement, Select, bindparam, select
from sqlalchemy.dialects.postgresql import insert
from sqlalchemy.ext.asyncio import AsyncSession

from brefolio.accounts.models import UiLanguage, User
from brefolio.core.errors import ApiError, ErrorCode


def select_active_users() -> Select[User]:
    return select(User).where(User.deleted_at.is_(None))


def select_user_for_update(user_id: UUID | ColumnElement[UUID]) -> Select[User]:
    # `key_share` selects FOR NO KEY UPDATE, which does not block inserts that reference the user.
    return select(User).where(User.id == user_id).with_for_update(of=User, key_share=True)


_USER_LOCK_QUERY = select_user_for_update(bindparam("user_id"))


async def lock_user(session: AsyncSession, user_id: UUID) -> User:
    """Lock an active user's row, or raise `account_deleted`.

    Every transaction that changes a user's data takes this lock first. That orders quota checks,
    sync versions and deletion, and rules out deadlocks between them.
    """
    return _require_active(await session.scalar(_USER_LOCK_QUERY, {"user_id": user_id}))


async def get_active_user(session: AsyncSession, user_id: UUID) -> User:
    return _require_active(await session.get(User, user_id))


def _require_active(user: User | None) -> User:
    if user is None or user.deleted_at is not None:
        raise create_account_deleted_error()
    return user


def create_account_deleted_error() -> ApiError:
    return ApiError(ErrorCode.ACCOUNT_DELETED, "the account was deleted")


async def get_or_create_user(session: AsyncSession, email: str, ui_language: UiLanguage) -> User:
    await session.execute(
        insert(User).values(email=email, ui_language=ui_language).on_conflict_do_nothing()
    )
    return (await session.scalars(select_active_users().where(User.email == email))).one()
