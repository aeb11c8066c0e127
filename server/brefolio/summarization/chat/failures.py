"""Classification of provider failures. No text that the provider sent leaves this module."""

import re
from enum import StrEnum
from http import HTTPStatus

from brefolio.core.job_errors import JobError, JobErrorCode


class FailureKind(StrEnum):
    RATE_LIMITED = "rate_limited"
    TRANSIENT = "transient"
    CREDIT_EXHAUSTED = "credit_exhausted"
    CONTEXT_OVERFLOW = "context_overflow"
    REFUSED = "refused"
    TRUNCATED = "truncated"
    INVALID_REQUEST = "invalid_request"
    INVALID_REPLY = "invalid_reply"


class ProviderError(JobError):
    def __init__(
        self, kind: FailureKind, status: int | None = None, retry_after_seconds: float = 0
    ) -> None:
        is_refusal = kind is FailureKind.REFUSED
        super().__init__(
            JobErrorCode.PROVIDER_REFUSED if is_refusal else JobErrorCode.PROVIDER_UNAVAILABLE,
            f"Provider call failed: kind={kind}, status={status}",
        )
        self.is_retryable = kind not in (FailureKind.CREDIT_EXHAUSTED, FailureKind.INVALID_REQUEST)
        self.kind = kind
        self.status = status
        self.retry_after_seconds = retry_after_seconds


# Providers disagree on the status and on the shape of the body, so the whole body is searched.
_KINDS_BY_BODY_PATTERN = {
    r"insufficient_quota|credit.balance|(usage|spend)_limit": FailureKind.CREDIT_EXHAUSTED,
    r"context.(length|size|window)|prompt is too long|input token count": (
        FailureKind.CONTEXT_OVERFLOW
    ),
    r"content.(filter|policy)|moderation|flagged": FailureKind.REFUSED,
    r"rate.limit": FailureKind.RATE_LIMITED,
}
_KINDS_BY_STATUS: dict[int, FailureKind] = {
    HTTPStatus.PAYMENT_REQUIRED: FailureKind.CREDIT_EXHAUSTED,
    HTTPStatus.REQUEST_TIMEOUT: FailureKind.TRANSIENT,
    HTTPStatus.CONFLICT: FailureKind.TRANSIENT,
    HTTPStatus.REQUEST_ENTITY_TOO_LARGE: FailureKind.CONTEXT_OVERFLOW,
    HTTPStatus.TOO_MANY_REQUESTS: FailureKind.RATE_LIMITED,
}


def classify_error_response(status: int, body: str, retry_after: str) -> ProviderError:
    is_server_error = status >= HTTPStatus.INTERNAL_SERVER_ERROR
    default_kind = FailureKind.TRANSIENT if is_server_error else FailureKind.INVALID_REQUEST
    return ProviderError(
        _find_body_kind(body) or _KINDS_BY_STATUS.get(status, default_kind),
        status,
        retry_after_seconds=float(retry_after) if retry_after.isdecimal() else 0,
    )


def classify_error_frame(body: str) -> ProviderError:
    """Classify an error that arrives inside a stream with status 200."""
    return ProviderError(_find_body_kind(body) or FailureKind.TRANSIENT)


def _find_body_kind(body: str) -> FailureKind | None:
    for pattern, kind in _KINDS_BY_BODY_PATTERN.items():
        if re.search(pattern, body, re.IGNORECASE):
            return kind
    return None


def check_finish_reason(finish_reason: str | None) -> None:
    """Raise unless the reply is complete. Some providers append a detail to the reason."""
    reason = (finish_reason or "").lower()
    if reason.startswith("stop"):
        return
    if reason.startswith(("content_filter", "refusal", "recitation", "safety")):
        raise ProviderError(FailureKind.REFUSED)
    if reason.startswith(("length", "model_length")):
        raise ProviderError(FailureKind.TRUNCATED)
    raise ProviderError(FailureKind.TRANSIENT)
