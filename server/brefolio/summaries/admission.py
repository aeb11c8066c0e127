"""Decides whether a user may start a job. Submit, Retry and "Summarize again" share it."""

from datetime import timedelta

from brefolio.accounts.models import User
from brefolio.core.database import get_current_time
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.core.rate_limits import RateCounter
from brefolio.services import Services
from brefolio.summaries.jobs.attempts import queue_next_attempt
from brefolio.summaries.models import Summary, SummaryMode


async def admit_job(
    services: Services, locked_user: User, active_count: int, summary: Summary
) -> None:
    """Mark `summary` as queued, or raise. The caller enqueues it after the commit."""
    settings = services.settings
    _check_quota(locked_user, active_count, settings.max_running_jobs_per_user)
    _check_provider(services, locked_user, summary)
    await _count_job(services, locked_user)

    timeout_seconds = (
        settings.chapters_timeout_seconds
        if summary.mode is SummaryMode.CHAPTERS
        else settings.overall_timeout_seconds
    )
    summary.deadline_at = get_current_time() + timedelta(seconds=timeout_seconds)
    summary.model_name = services.summarizer.get_model_name(summary.model)
    queue_next_attempt(summary)


def _check_quota(user: User, active_count: int, max_running_jobs: int) -> None:
    if not user.lifetime and user.free_remaining == 0:
        raise ApiError(ErrorCode.QUOTA_EXCEEDED, "freeRemaining is 0")
    if not user.lifetime and active_count >= user.free_remaining:
        raise ApiError(ErrorCode.QUOTA_RESERVED, "running jobs reserve all free summaries")
    if active_count >= max_running_jobs:
        raise ApiError(ErrorCode.TOO_MANY_RUNNING_JOBS, f"{active_count} jobs are running")


def _check_provider(services: Services, user: User, summary: Summary) -> None:
    if summary.mode is SummaryMode.BOOKSCAN and services.cover_recognizer is None:
        raise ApiError(ErrorCode.COVER_SCAN_UNAVAILABLE, "no vision model is configured")
    if not user.may_use_provider(services.summarizer.provider_name):
        raise ApiError(ErrorCode.CONSENT_REQUIRED, "aiConsent is false")


async def _count_job(services: Services, user: User) -> None:
    settings = services.settings
    subject = str(user.id)
    hourly_counter = RateCounter("jobs", f"{settings.max_jobs_per_hour} per hour", subject)
    await services.rate_limiter.count_request(hourly_counter)
    if not user.lifetime:
        daily_counter = RateCounter("jobs", f"{settings.max_free_jobs_per_day} per day", subject)
        await services.rate_limiter.count_request(daily_counter)
