"""Checks PostgreSQL and Redis, creates the database and applies the migrations."""

import getpass

import psycopg
import redis
from alembic import command
from alembic.config import Config
from psycopg import sql
from sqlalchemy import URL, make_url

from dev.settings import SERVER_DIRECTORY


class SetupError(Exception):
    """A problem that the developer must fix. The message says how."""


def check_redis(redis_url: str) -> None:
    try:
        with redis.Redis.from_url(redis_url, socket_connect_timeout=3) as client:
            client.ping()
    except redis.RedisError as error:
        raise SetupError(
            f"Redis cannot be reached at {make_url(redis_url)} ({error}).\n"
            "Start it with `redis-server`, or set REDIS_URL to its address."
        ) from None


def delete_redis_keys(redis_url: str, key_prefix: str) -> None:
    with redis.Redis.from_url(redis_url) as client:
        for key in client.scan_iter(f"{key_prefix}*", count=1_000):
            client.delete(key)


def create_database_if_missing(database_url: str) -> None:
    url = make_url(database_url)
    with _connect_to_server(url) as connection:
        query = "SELECT 1 FROM pg_database WHERE datname = %s"
        if connection.execute(query, [url.database]).fetchone():
            return
        try:
            connection.execute(_format_statement("CREATE DATABASE {} ENCODING 'UTF8'", url))
        except psycopg.errors.InsufficientPrivilege:
            role = _get_role(url)
            raise SetupError(
                f'The PostgreSQL role "{role}" may not create the database at {url}.\n'
                f"Run `sudo -u postgres psql -c 'ALTER ROLE \"{role}\" CREATEDB'`, "
                "or set DATABASE_URL to an existing database."
            ) from None


def drop_database(database_url: str) -> None:
    url = make_url(database_url)
    with _connect_to_server(url) as connection:
        connection.execute(_format_statement("DROP DATABASE IF EXISTS {} WITH (FORCE)", url))


def create_alembic_config(database_url: str) -> Config:
    return Config(SERVER_DIRECTORY / "alembic.ini", attributes={"database_url": database_url})


def prepare_database(database_url: str) -> None:
    create_database_if_missing(database_url)
    command.upgrade(create_alembic_config(database_url), "head")


def _connect_to_server(url: URL) -> psycopg.Connection:
    maintenance_url = url.set(drivername="postgresql", database="postgres")
    try:
        return psycopg.connect(
            maintenance_url.render_as_string(hide_password=False),
            autocommit=True,
            connect_timeout=3,
        )
    except psycopg.OperationalError as error:
        raise SetupError(_explain_connection_error(url, str(error))) from None


def _explain_connection_error(url: URL, error_text: str) -> str:
    role = _get_role(url)
    if "role" in error_text or "authentication" in error_text or "password" in error_text:
        return (
            f'PostgreSQL at {url} refused the role "{role}": it is missing or needs a password.\n'
            f"Create it with `sudo -u postgres createuser --createdb --pwprompt {role}`, then set "
            f"DATABASE_URL=postgresql://{role}:PASSWORD@localhost:5432/{url.database}"
        )
    return f"PostgreSQL cannot be reached at {url}.\nStart it, or set DATABASE_URL to its address."


def _format_statement(template: str, url: URL) -> sql.Composed:
    if not url.database:
        raise SetupError(f"DATABASE_URL must end with a database name: {url}")
    return sql.SQL(template).format(sql.Identifier(url.database))


def _get_role(url: URL) -> str:
    return url.username or getpass.getuser()
