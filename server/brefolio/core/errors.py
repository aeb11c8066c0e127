"""Request errors. Every error response has the `ErrorResponse` shape."""

from enum import StrEnum

from brefolio.core.job_errors import JobErrorCode, JobErrorReason
from brefolio.core.schemas import ApiModel


class ErrorCode(StrEnum):
    BAD_REQUEST = "bad_request"
    CODE_INVALID = "code_invalid"
    CODE_EXPIRED = "code_expired"
    PASSKEY_INVALID = "passkey_invalid"
    PASSKEY_UNKNOWN = "passkey_unknown"
    PURCHASE_INVALID = "purchase_invalid"
    SESSION_EXPIRED = "session_expired"
    ACCOUNT_DELETED = "account_deleted"
    QUOTA_EXCEEDED = "quota_exceeded"
    CONSENT_REQUIRED = "consent_required"
    NOT_FOUND = "not_found"
    METHOD_NOT_ALLOWED = "method_not_allowed"
    QUOTA_RESERVED = "quota_reserved"
    TOO_MANY_RUNNING_JOBS = "too_many_running_jobs"
    INVALID_STATE = "invalid_state"
    COVER_SCAN_UNAVAILABLE = "cover_scan_unavailable"
    PURCHASE_ALREADY_LINKED = "purchase_already_linked"
    PURCHASE_PENDING = "purchase_pending"
    PURCHASE_REFUNDED = "purchase_refunded"
    PAYLOAD_TOO_LARGE = "payload_too_large"
    VALIDATION_FAILED = "validation_failed"
    SOURCE_UNREADABLE = "source_unreadable"
    RATE_LIMITED = "rate_limited"
    INTERNAL_ERROR = "internal_error"
    SERVICE_UNAVAILABLE = "service_unavailable"
    MAIL_UNAVAILABLE = "mail_unavailable"
    STORE_UNAVAILABLE = "store_unavailable"
    STORAGE_UNAVAILABLE = "storage_unavailable"


_STATUS_CODES = {
    ErrorCode.BAD_REQUEST: 400,
    ErrorCode.CODE_INVALID: 400,
    ErrorCode.CODE_EXPIRED: 400,
    ErrorCode.PASSKEY_INVALID: 400,
    ErrorCode.PASSKEY_UNKNOWN: 400,
    ErrorCode.PURCHASE_INVALID: 400,
    ErrorCode.SESSION_EXPIRED: 401,
    ErrorCode.ACCOUNT_DELETED: 401,
    ErrorCode.QUOTA_EXCEEDED: 402,
    ErrorCode.CONSENT_REQUIRED: 403,
    ErrorCode.NOT_FOUND: 404,
    ErrorCode.METHOD_NOT_ALLOWED: 405,
    ErrorCode.QUOTA_RESERVED: 409,
    ErrorCode.TOO_MANY_RUNNING_JOBS: 409,
    ErrorCode.INVALID_STATE: 409,
    ErrorCode.COVER_SCAN_UNAVAILABLE: 409,
    ErrorCode.PURCHASE_ALREADY_LINKED: 409,
    ErrorCode.PURCHASE_PENDING: 409,
    ErrorCode.PURCHASE_REFUNDED: 409,
    ErrorCode.PAYLOAD_TOO_LARGE: 413,
    ErrorCode.VALIDATION_FAILED: 422,
    ErrorCode.SOURCE_UNREADABLE: 422,
    ErrorCode.RATE_LIMITED: 429,
    ErrorCode.INTERNAL_ERROR: 500,
    ErrorCode.SERVICE_UNAVAILABLE: 503,
    ErrorCode.MAIL_UNAVAILABLE: 503,
    ErrorCode.STORE_UNAVAILABLE: 503,
    ErrorCode.STORAGE_UNAVAILABLE: 503,
}


class ErrorDetails(ApiModel):
    retry_after_seconds: int | None = None
    """With `rate_limited`."""
    fields: list[str] | None = None
    """With `validation_failed`: the paths of the invalid fields."""
    job_error_code: JobErrorCode | None = None
    """With `source_unreadable`: the code with which a job on this source would fail."""
    job_error_reason: JobErrorReason | None = None


class ErrorResponse(ApiModel):
    code: ErrorCode
    message: str
    """Technical English. The app translates `code` instead."""
    details: ErrorDetails


class ApiError(Exception):
    def __init__(self, code: ErrorCode, message: str, details: ErrorDetails | None = None) -> None:
        super().__init__(message)
        self.code = code
        self.message = message
        self.details = details or ErrorDetails()

    @property
    def status_code(self) -> int:
        return _STATUS_CODES[self.code]
