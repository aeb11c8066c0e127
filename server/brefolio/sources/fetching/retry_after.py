"""How long a site has asked its clients to wait."""

from datetime import UTC, datetime
from email.utils import parsedate_to_datetime
from http import HTTPStatus

from brefolio.sources.responses import FetchedResponse

DEFAULT_DELAY_SECONDS = 5
MAX_DELAY_SECONDS = 3_600


def get_retry_delay(response: FetchedResponse) -> float | None:
    """Return the delay in seconds, or None if `response` does not ask the client to slow down."""
    asks_for_delay = response.status == HTTPStatus.TOO_MANY_REQUESTS or (
        response.status == HTTPStatus.SERVICE_UNAVAILABLE and response.retry_after is not None
    )
    if not asks_for_delay:
        return None
    return min(max(_parse_retry_after(response.retry_after or ""), 0), MAX_DELAY_SECONDS)


def _parse_retry_after(header: str) -> float:
    if header.isdecimal():
        return float(header)
    try:
        retry_time = parsedate_to_datetime(header)
    except (ValueError, OverflowError):
        return DEFAULT_DELAY_SECONDS
    return (retry_time.replace(tzinfo=retry_time.tzinfo or UTC) - datetime.now(UTC)).total_seconds()
