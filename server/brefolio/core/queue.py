"""The Redis client, which is also the arq queue, and the worker that polls it."""

import asyncio
import json
from typing import Any

from arq import ArqRedis, Worker
from redis.asyncio import BlockingConnectionPool

from brefolio.core.settings import Settings

SOCKET_TIMEOUT_SECONDS = 10
# Each open stream holds one. Redis accepts 10,000 clients by default.
MAX_CONNECTION_COUNT = 5_000


class ConcurrentStartWorker(Worker):
    """arq claims jobs one by one, at four round trips each, which a busy event loop makes slow."""

    async def start_jobs(self, job_ids: list[bytes]) -> None:
        start_jobs = super().start_jobs
        await asyncio.gather(*(start_jobs([job_id]) for job_id in job_ids))


def serialize_job(job: dict[str, Any]) -> bytes:
    """Replaces arq's default, pickle, with which write access to Redis would run code."""
    return json.dumps(job).encode()


deserialize_job = json.loads


def create_redis(settings: Settings) -> ArqRedis:
    # The default pool checks and opens connections under one lock, which serializes all commands.
    connection_pool = BlockingConnectionPool.from_url(
        settings.redis_url,
        max_connections=MAX_CONNECTION_COUNT,
        timeout=SOCKET_TIMEOUT_SECONDS,
        # Without these, a new connection sends two CLIENT SETINFO commands.
        lib_name=None,
        lib_version=None,
        socket_connect_timeout=SOCKET_TIMEOUT_SECONDS,
        socket_timeout=SOCKET_TIMEOUT_SECONDS,
    )
    return ArqRedis(
        connection_pool,
        job_serializer=serialize_job,
        job_deserializer=deserialize_job,
        default_queue_name=f"{settings.redis_key_prefix}queue",
    )
