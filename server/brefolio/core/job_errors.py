"""The ways in which a summary job can fail. The app translates each code and reason."""

from enum import StrEnum


class JobErrorCode(StrEnum):
    URL_UNREADABLE = "url_unreadable"
    SOURCE_TOO_LONG = "source_too_long"
    FILE_UNREADABLE = "file_unreadable"
    FILE_ENCRYPTED = "file_encrypted"
    FILE_NO_TEXT = "file_no_text"
    COVER_UNRECOGNIZED = "cover_unrecognized"
    TRANSLATION_UNAVAILABLE = "translation_unavailable"
    PROVIDER_UNAVAILABLE = "provider_unavailable"
    PROVIDER_REFUSED = "provider_refused"
    TIMEOUT = "timeout"
    INTERNAL_ERROR = "internal_error"


class JobErrorReason(StrEnum):
    # url_unreadable
    LOGIN_REQUIRED = "login_required"
    PRIVATE_DOCUMENT = "private_document"
    SUBSCRIPTION_REQUIRED = "subscription_required"
    NOT_FOUND = "not_found"
    BLOCKED = "blocked"
    TOO_SHORT = "too_short"
    UNREACHABLE = "unreachable"
    DISAMBIGUATION = "disambiguation"
    EDITION_LIST = "edition_list"
    # url_unreadable, file_unreadable
    UNSUPPORTED = "unsupported"
    # url_unreadable, file_unreadable, and source_too_long when Chapters mode would not help
    TOO_LARGE = "too_large"
    # file_unreadable
    DAMAGED = "damaged"
    TYPE_MISMATCH = "type_mismatch"
    # file_no_text
    EMPTY = "empty"
    SCANNED = "scanned"
    # cover_unrecognized
    UNKNOWN_BOOK = "unknown_book"


class JobError(Exception):
    """An expected job failure. `message` is logged, so it must not contain user content."""

    is_retryable = True
    """Whether repeating the same call at once could succeed."""

    def __init__(
        self, code: JobErrorCode, message: str, reason: JobErrorReason | None = None
    ) -> None:
        # All arguments go to `args` so that the error can be pickled across a process boundary.
        super().__init__(code, message, reason)
        self.code = code
        self.message = message
        self.reason = reason

    def __str__(self) -> str:
        return f"{self.code} (reason={self.reason}): {self.message}"
