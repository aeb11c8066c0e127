"""A fetched response, and the rules that decide from its status whether it can be read."""

from dataclasses import dataclass
from http import HTTPStatus

from httpx2 import URL

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason
from brefolio.sources.file_types import HTML_MIME_TYPES, parse_mime_type

_REASONS_BY_STATUS: dict[int, JobErrorReason] = {
    # Bot challenges answer 202, 403, 405, 406 and 429 to an ordinary GET.
    HTTPStatus.ACCEPTED: JobErrorReason.BLOCKED,
    HTTPStatus.NO_CONTENT: JobErrorReason.TOO_SHORT,
    HTTPStatus.BAD_REQUEST: JobErrorReason.NOT_FOUND,
    HTTPStatus.UNAUTHORIZED: JobErrorReason.LOGIN_REQUIRED,
    HTTPStatus.PAYMENT_REQUIRED: JobErrorReason.SUBSCRIPTION_REQUIRED,
    HTTPStatus.FORBIDDEN: JobErrorReason.BLOCKED,
    HTTPStatus.NOT_FOUND: JobErrorReason.NOT_FOUND,
    HTTPStatus.METHOD_NOT_ALLOWED: JobErrorReason.BLOCKED,
    HTTPStatus.NOT_ACCEPTABLE: JobErrorReason.BLOCKED,
    HTTPStatus.GONE: JobErrorReason.NOT_FOUND,
    HTTPStatus.TOO_MANY_REQUESTS: JobErrorReason.BLOCKED,
    HTTPStatus.UNAVAILABLE_FOR_LEGAL_REASONS: JobErrorReason.BLOCKED,
}
_SIGN_IN_HOSTS = frozenset({"accounts.google.com", "login.live.com", "login.microsoftonline.com"})


@dataclass(frozen=True)
class FetchedResponse:
    url: URL
    status: int
    body: bytes = b""
    """Decompressed. Empty unless `status` is 200."""
    content_type: str | None = None
    file_name: str | None = None
    """From the Content-Disposition header."""
    redirect_url: URL | None = None
    retry_after: str | None = None

    @property
    def media_type(self) -> str:
        return parse_mime_type(self.content_type)

    @property
    def is_html(self) -> bool:
        return self.media_type in HTML_MIME_TYPES


def create_unreadable_error(reason: JobErrorReason, message: str) -> JobError:
    return JobError(JobErrorCode.URL_UNREADABLE, message, reason)


def is_sign_in_url(url: URL) -> bool:
    return url.host in _SIGN_IN_HOSTS


def raise_for_unreadable_status(status: int, url: str | None) -> None:
    """Raise JobError unless a response with `status` from the final `url` can hold a document."""
    if url is not None and is_sign_in_url(URL(url)):
        raise create_unreadable_error(JobErrorReason.LOGIN_REQUIRED, "final URL is a sign-in page")
    if status != HTTPStatus.OK:
        reason = _REASONS_BY_STATUS.get(status, JobErrorReason.UNREACHABLE)
        raise create_unreadable_error(reason, f"response status is {status}")
