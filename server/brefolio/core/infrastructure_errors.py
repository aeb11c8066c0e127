"""Exceptions which mean that PostgreSQL or Redis is temporarily unavailable."""

import redis.exceptions
import sqlalchemy.exc

INFRASTRUCTURE_ERRORS = (
    redis.exceptions.ConnectionError,
    redis.exceptions.TimeoutError,
    sqlalchemy.exc.OperationalError,
    sqlalchemy.exc.TimeoutError,
)
