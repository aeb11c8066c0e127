"""Inserts a summary with one prebuilt statement, where the ORM needs three."""

from sqlalchemy import Select, bindparam, insert, select, update
from sqlalchemy.ext.asyncio import AsyncSession

from brefolio.accounts.models import User
from brefolio.core.database import Base
from brefolio.summaries.models import Summary, SummarySource


def _build_statement(*models: type[Base]) -> Select[int]:
    """Insert a row into each of `models`, and give the summary's `sync_version` to its owner."""
    owner_update = (
        update(User)
        .where(User.id == bindparam("new_user_id"))
        .values(sync_version=bindparam("new_sync_version"))
    )
    inserts = [
        insert(model).values({name: bindparam(f"new_{name}") for name in _list_columns(model)})
        for model in models
    ]
    return select(1).add_cte(*(statement.cte() for statement in (owner_update, *inserts)))


def _list_columns(model: type[Base]) -> list[str]:
    return model.__table__.columns.keys()


_SUMMARY_STATEMENT = _build_statement(Summary)
_SUMMARY_AND_SOURCE_STATEMENT = _build_statement(Summary, SummarySource)


async def insert_summary(
    session: AsyncSession, locked_user: User, summary: Summary, source: SummarySource | None
) -> None:
    """`summary` must have every required value, since the statement names every column."""
    # `increment_sync_version` would make the session send a second UPDATE.
    summary.sync_version = locked_user.sync_version + 1
    rows = [summary, source] if source else [summary]
    parameters = {
        f"new_{name}": getattr(row, name) for row in rows for name in _list_columns(type(row))
    }
    statement = _SUMMARY_AND_SOURCE_STATEMENT if source else _SUMMARY_STATEMENT
    await session.execute(statement, parameters)
