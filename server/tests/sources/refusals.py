import pytest

from brefolio.core.job_errors import JobError


def capture_refusal(function, *args, **kwargs):
    """Return the code and the reason of the `JobError` that the call must raise."""
    with pytest.raises(JobError) as raised:
        function(*args, **kwargs)
    return raised.value.code, raised.value.reason
