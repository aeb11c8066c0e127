from contextlib import ExitStack

import pytest

from brefolio.summarization.batching import count_running_job, get_batch_interval


@pytest.mark.parametrize(("job_count", "expected_seconds"), [(1, 0.01), (50, 0.5), (5_000, 2)])
def test_batch_interval_grows_with_the_job_count(job_count, expected_seconds):
    with ExitStack() as jobs:
        for _ in range(job_count):
            jobs.enter_context(count_running_job())

        assert get_batch_interval() == expected_seconds
