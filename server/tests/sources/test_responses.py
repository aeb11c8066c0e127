import pytest

from brefolio.core.job_errors import JobError
from brefolio.sources.responses import raise_for_unreadable_status


@pytest.mark.parametrize(
    ("status", "url", "expected_reason"),
    [
        (202, "https://example.com/", "blocked"),
        (401, "https://example.com/", "login_required"),
        (402, "https://example.com/", "subscription_required"),
        (403, "https://example.com/", "blocked"),
        (404, None, "not_found"),
        (429, "https://example.com/", "blocked"),
        (500, "https://example.com/", "unreachable"),
        (200, "https://accounts.google.com/ServiceLogin", "login_required"),
    ],
)
def test_unreadable_response_has_a_reason(status, url, expected_reason):
    with pytest.raises(JobError) as raised:
        raise_for_unreadable_status(status, url)

    assert raised.value.reason == expected_reason
