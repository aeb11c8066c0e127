"""How long a provider's chunks accumulate before a job reads them.

A batch costs the worker, Redis and the API about the same whatever its size. The jobs of a process
share a number of batches per second, so under load text arrives in larger batches instead of late.
"""

from collections.abc import Iterator
from contextlib import contextmanager

MAX_BATCHES_PER_SECOND = 100
MAX_BATCH_INTERVAL_SECONDS = 2

_running_job_count = 0


@contextmanager
def count_running_job() -> Iterator[None]:
    global _running_job_count
    _running_job_count += 1
    try:
        yield
    finally:
        _running_job_count -= 1


def get_batch_interval() -> float:
    return min(_running_job_count / MAX_BATCHES_PER_SECOND, MAX_BATCH_INTERVAL_SECONDS)
