"""The Redis client, which is also the arq queue, and the worker that polls it."""

import asyncio
import json
from itertools import compress
from typing import Any

import arq.jobs
from arq import ArqRedis, Worker
from arq.constants import job_key_prefix
from arq.utils import timestamp_ms
from redis.asyncio import BlockingConnectionPool
from redis.asyncio.client import Pipeline

from brefolio.core.settings import Settings

SOCKET_TIMEOUT_SECONDS = 10
# Each open stream holds one. Redis accepts 10,000 clients by default.
MAX_CONNECTION_COUNT = 5_000


class BatchClaimWorker(Worker):
    """Claims all due jobs in one round trip, by removing them from the queue.

    arq claims one job at a time, in four round trips, and leaves it in the queue, where it costs
    three more at every poll. The scheduled jobs restart what is lost with a worker.
    """

    async def start_jobs(self, job_ids: list[bytes]) -> None:
        free_slot_count = self.max_jobs - len(self.tasks)
        candidate_ids = [job_id.decode() for job_id in job_ids[:free_slot_count]]
        pipeline = self.pool.pipeline(transaction=False)
        for job_id in candidate_ids:
            pipeline.zrem(self.queue_name, job_id)
        for job_id in compress(candidate_ids, await pipeline.execute()):
            self.tasks[job_id] = asyncio.create_task(self.run_job(job_id, timestamp_ms()))


def serialize_job(job: dict[str, Any]) -> bytes:
    """Replaces arq's default, pickle, with which write access to Redis would run code."""
    return json.dumps(job).encode()


deserialize_job = json.loads


def add_job(
    redis: ArqRedis,
    pipeline: Pipeline,
    name: str,
    arguments: tuple[object, ...],
    *,
    job_id: str,
    lifetime_seconds: float,
) -> None:
    """Like `enqueue_job`, without the three round trips that check that `job_id` is new."""
    now_ms = timestamp_ms()
    job = arq.jobs.serialize_job(name, arguments, {}, None, now_ms, serializer=serialize_job)
    pipeline.set(job_key_prefix + job_id, job, px=int(lifetime_seconds * 1000))
    pipeline.zadd(redis.default_queue_name, {job_id: now_ms})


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
