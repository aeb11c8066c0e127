"""The SQLAlchemy engine and the declarative base."""

import enum
from collections.abc import Mapping
from datetime import UTC, datetime
from typing import Any

from sqlalchemy import URL, DateTime, Enum, Executable, MetaData, Row, Text, make_url
from sqlalchemy.ext.asyncio import (
    AsyncEngine,
    AsyncSession,
    async_sessionmaker,
    create_async_engine,
)
from sqlalchemy.orm import DeclarativeBase

from brefolio.core.settings import DatabaseSettings

# libpq options. A peer that vanishes without closing the connection is detected within 30 seconds.
_CONNECTION_OPTIONS = {
    "connect_timeout": 5,
    "keepalives_idle": 15,
    "keepalives_interval": 5,
    "keepalives_count": 3,
    "tcp_user_timeout": 30_000,
}

Database = async_sessionmaker[AsyncSession]
AnyRow = Row[*tuple[Any, ...]]


def _list_enum_values(enum_class: type[enum.Enum]) -> list[str]:
    return [member.value for member in enum_class]


class Base(DeclarativeBase):
    metadata = MetaData(
        naming_convention={
            "ix": "ix_%(table_name)s_%(column_0_N_name)s",
            "uq": "uq_%(table_name)s_%(column_0_N_name)s",
            "ck": "ck_%(table_name)s_%(constraint_name)s",
            "fk": "fk_%(table_name)s_%(column_0_name)s",
            "pk": "pk_%(table_name)s",
        }
    )
    type_annotation_map = {  # noqa: RUF012 - SQLAlchemy declares this as a class variable.
        str: Text(),
        datetime: DateTime(timezone=True),
        # Stored as text, so that a new member needs no migration.
        enum.Enum: Enum(enum.Enum, native_enum=False, length=32, values_callable=_list_enum_values),
    }


def get_current_time() -> datetime:
    return datetime.now(UTC)


def parse_database_url(database_url: str) -> URL:
    """Accept the usual `postgres://` and `postgresql://` forms and select the psycopg driver."""
    return make_url(database_url).set(drivername="postgresql+psycopg")


def create_autocommit_engine(settings: DatabaseSettings) -> AsyncEngine:
    """Most checkouts run one statement, so only a transaction changes the isolation level."""
    return create_async_engine(
        parse_database_url(settings.database_url),
        pool_size=settings.database_pool_size,
        max_overflow=0,
        # Only a round trip detects a connection that is closing, or that a firewall dropped.
        pool_pre_ping=True,
        isolation_level="AUTOCOMMIT",
        skip_autocommit_rollback=True,
        hide_parameters=True,
        # psycopg prepares a statement at its second execution on a connection, not its sixth.
        connect_args={**_CONNECTION_OPTIONS, "prepare_threshold": 1},
    )


async def fetch_row(
    engine: AsyncEngine, statement: Executable, parameters: Mapping[str, object]
) -> AnyRow | None:
    """Execute a prebuilt `statement` without the CPU time of an ORM session."""
    async with engine.connect() as connection:
        return (await connection.execute(statement, parameters)).first()
