"""Exceptions which mean that PostgreSQL or Redis is temporarily unavailable."""

import redis.exceptions
import sqlalchemy.exc

INFRASTRUCTURE_ERRORS = (
    redis.exceptions.ConnectionError,
    redis.exceptions.TimeoutError,
    # A connection that is lost while arq watches a key.
    redis.exceptions.WatchError,
    # `maxmemory` is reached, or the server became a replica in a failover.
    redis.exceptions.OutOfMemoryError,
    redis.exceptions.ReadOnlyError,
    sqlalchemy.exc.OperationalError,
    sqlalchemy.exc.TimeoutError,
)
