"""Assembles the arq worker from the jobs of each domain."""

import asyncio
import signal
from collections.abc import Awaitable, Callable, Collection, Coroutine
from typing import Any
from uuid import UUID

import structlog
from arq.cron import CronJob, cron
from arq.worker import Worker, func
from redis import RedisError

from brefolio.accounts.deletion import PURGE_ACCOUNT_JOB, purge_account
from brefolio.cleanup import clean_up_storage
from brefolio.core.queue import BatchClaimWorker, deserialize_job, serialize_job
from brefolio.purchases.reconciliation import acknowledge_purchases, record_voided_purchases
from brefolio.services import Services
from brefolio.summaries.jobs.attempts import SUMMARY_JOB
from brefolio.summaries.jobs.recovery import recover_jobs, restart_attempt
from brefolio.summaries.jobs.runner import run_attempt
from brefolio.warm_up import warm_up_process

POLL_INTERVAL_SECONDS = 0.025
RECONNECT_DELAY_SECONDS = 1
REQUEUE_TIMEOUT_SECONDS = 5

logger = structlog.get_logger()

JobContext = dict[str, Any]
# arq's own type for a job accepts only functions that are declared with *args and **kwargs.
JobFunction = Callable[..., Coroutine[Any, Any, None]]


def create_worker(services: Services) -> Worker:
    async def run_summary_job(context: JobContext, summary_id: str, attempt: int) -> None:
        with structlog.contextvars.bound_contextvars(job_id=context["job_id"]):
            try:
                await _log_failure(run_attempt(services, UUID(summary_id), attempt))
            except asyncio.CancelledError:
                # This worker is stopping. Another one takes over without waiting for recovery.
                await _log_failure(restart_attempt(services, UUID(summary_id), attempt))
                raise

    async def run_purge_job(_: JobContext, user_id: str) -> None:
        await _log_failure(purge_account(services, UUID(user_id)))

    jobs: dict[str, JobFunction] = {SUMMARY_JOB: run_summary_job, PURGE_ACCOUNT_JOB: run_purge_job}
    return BatchClaimWorker(
        functions=[func(job, name=name) for name, job in jobs.items()],
        cron_jobs=[
            _schedule_job(services, recover_jobs, second=set(range(0, 60, 5))),
            _schedule_job(services, clean_up_storage, minute=set(range(0, 60, 10))),
            _schedule_job(services, acknowledge_purchases, minute=set(range(5, 60, 10))),
            _schedule_job(services, record_voided_purchases, hour={3}, minute={15}),
        ],
        redis_pool=services.redis,
        queue_name=services.redis.default_queue_name,
        job_serializer=serialize_job,
        job_deserializer=deserialize_job,
        max_jobs=services.settings.worker_max_jobs,
        # A summary job enforces its own deadline. This one is only a backstop.
        job_timeout=services.settings.chapters_timeout_seconds + 60,
        keep_result=0,
        retry_jobs=False,
        poll_delay=POLL_INTERVAL_SECONDS,
        health_check_interval=10,
        handle_signals=False,
    )


async def run_worker(services: Services) -> None:
    """Process jobs until SIGINT or SIGTERM, then let running jobs finish for a grace period."""
    await warm_up_process(services)
    # arq's own handlers stop one `Worker`, and so lose a signal that arrives while Redis is down.
    stop_requested = asyncio.Event()
    for signal_number in (signal.SIGINT, signal.SIGTERM):
        asyncio.get_running_loop().add_signal_handler(signal_number, stop_requested.set)
    logger.info("worker_started")

    job_tasks: set[asyncio.Task[Any]] = set()
    while not stop_requested.is_set():
        # A `Worker` that has raised keeps its failed tasks and job slots, so it is not reused.
        worker = create_worker(services)
        await _poll_queue(worker, stop_requested)
        job_tasks = {task for task in (*job_tasks, *worker.tasks.values()) if not task.done()}

    logger.info("worker_stopping", job_count=len(job_tasks))
    if job_tasks:
        await asyncio.wait(job_tasks, timeout=services.settings.worker_shutdown_grace_seconds)
    await cancel_tasks(job_tasks, REQUEUE_TIMEOUT_SECONDS)
    await services.close_connections()
    logger.info("worker_stopped")


async def cancel_tasks(tasks: Collection[asyncio.Task[Any]], interval_seconds: float) -> None:
    """Cancel until all have ended, since redis-py can lose a cancellation on Python 3.11."""
    while running_tasks := [task for task in tasks if not task.done()]:
        for task in running_tasks:
            task.cancel()
        await asyncio.wait(running_tasks, timeout=interval_seconds)


async def _poll_queue(worker: Worker, stop_requested: asyncio.Event) -> None:
    """Start jobs until a stop is requested or Redis fails."""
    poll_task = asyncio.create_task(worker.main())
    stop_task = asyncio.create_task(stop_requested.wait())
    await asyncio.wait([poll_task, stop_task], return_when=asyncio.FIRST_COMPLETED)
    await cancel_tasks([poll_task, stop_task], POLL_INTERVAL_SECONDS)
    if poll_task.cancelled():
        return
    try:
        poll_task.result()
    except RedisError:
        logger.exception("worker_disconnected")
        await asyncio.sleep(RECONNECT_DELAY_SECONDS)


def _schedule_job(
    services: Services,
    job: Callable[[Services], Awaitable[None]],
    *,
    hour: set[int] | None = None,
    minute: set[int] | None = None,
    second: set[int] | int = 0,
) -> CronJob:
    async def run_scheduled_job(_: JobContext) -> None:
        await _log_failure(job(services))

    # arq's job keys have no namespace, so the name keeps deployments on one Redis apart.
    name = f"{services.settings.redis_key_prefix}{job.__name__}"
    function: JobFunction = run_scheduled_job
    return cron(function, name=name, hour=hour, minute=minute, second=second)


async def _log_failure(job: Awaitable[None]) -> None:
    """arq would log the exception's message, which can quote user content."""
    try:
        await job
    except Exception:
        logger.exception("job_aborted")
