"""Assembles the arq worker from the jobs of each domain."""

import asyncio
from collections.abc import Awaitable, Callable, Coroutine
from typing import Any
from uuid import UUID

import structlog
from arq.cron import CronJob, cron
from arq.worker import Worker, func

from brefolio.accounts.deletion import PURGE_ACCOUNT_JOB, purge_account
from brefolio.cleanup import clean_up_storage
from brefolio.core.infrastructure_errors import INFRASTRUCTURE_ERRORS
from brefolio.core.language import load_language_model
from brefolio.core.queue import deserialize_job, serialize_job
from brefolio.purchases.reconciliation import acknowledge_purchases, record_voided_purchases
from brefolio.services import Services
from brefolio.sources.isolation import warm_up_isolation
from brefolio.summaries.jobs.attempts import SUMMARY_JOB
from brefolio.summaries.jobs.recovery import recover_jobs
from brefolio.summaries.jobs.runner import run_attempt

POLL_INTERVAL_SECONDS = 0.025
RECONNECT_DELAY_SECONDS = 1
SHUTDOWN_GRACE_SECONDS = 20

logger = structlog.get_logger()

JobContext = dict[str, Any]
# arq's own type for a job accepts only functions that are declared with *args and **kwargs.
JobFunction = Callable[..., Coroutine[Any, Any, None]]


def create_worker(services: Services, *, handle_signals: bool = True) -> Worker:
    async def run_summary_job(context: JobContext, summary_id: str, attempt: int) -> None:
        # arq leaves a running job in the queue and spends three round trips on it at every poll.
        # `recover_jobs` restarts lost jobs, so the entry is no longer needed.
        await services.redis.zrem(services.redis.default_queue_name, context["job_id"])
        with structlog.contextvars.bound_contextvars(job_id=context["job_id"]):
            await _log_failure(run_attempt(services, UUID(summary_id), attempt))

    async def run_purge_job(_: JobContext, user_id: str) -> None:
        await _log_failure(purge_account(services, UUID(user_id)))

    jobs: dict[str, JobFunction] = {SUMMARY_JOB: run_summary_job, PURGE_ACCOUNT_JOB: run_purge_job}
    return Worker(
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
        handle_signals=handle_signals,
        job_completion_wait=SHUTDOWN_GRACE_SECONDS,
    )


async def run_worker(services: Services) -> None:
    """Process jobs until SIGINT or SIGTERM, then let running jobs finish for a grace period."""
    await asyncio.gather(asyncio.to_thread(load_language_model), warm_up_isolation())
    logger.info("worker_started")
    while True:
        worker = create_worker(services)
        try:
            await worker.async_run()
        except INFRASTRUCTURE_ERRORS:
            # arq's poll loop ends on a Redis error.
            logger.exception("worker_disconnected")
            await asyncio.sleep(RECONNECT_DELAY_SECONDS)
        except asyncio.CancelledError:
            # arq's signal handler cancels the poll loop and the jobs that are still running.
            await asyncio.gather(*worker.tasks.values(), return_exceptions=True)
            await services.close_connections()
            logger.info("worker_stopped")
            return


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
