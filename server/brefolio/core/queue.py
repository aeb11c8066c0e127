"""The Redis client, which is also the arq queue."""

import json
from typing import Any

from arq import ArqRedis
from redis.asyncio import ConnectionPool

from brefolio.core.settings import Settings

SOCKET_TIMEOUT_SECONDS = 10


def serialize_job(job: dict[str, Any]) -> bytes:
    """Replaces arq's default, pickle, with which write access to Redis would run code."""
    return json.dumps(job).encode()


deserialize_job = json.loads


def create_redis(settings: Settings) -> ArqRedis:
    connection_pool = ConnectionPool.from_url(
        settings.redis_url,
        socket_connect_timeout=SOCKET_TIMEOUT_SECONDS,
        socket_timeout=SOCKET_TIMEOUT_SECONDS,
    )
    return ArqRedis(
        connection_pool,
        job_serializer=serialize_job,
        job_deserializer=deserialize_job,
        default_queue_name=f"{settings.redis_key_prefix}queue",
    )
