import asyncio
from contextlib import suppress
from uuid import uuid4

import pytest

from brefolio.core.stream_events import Stage, StreamEvent
from brefolio.summaries.jobs.publisher import EventPublisher, compute_batch_interval


class CancellationLosingLog:
    """Behaves like redis-py when a cancellation arrives just as a write completes."""

    def __init__(self):
        self.write_started = asyncio.Event()

    async def append_events(self, events):
        self.write_started.set()
        with suppress(asyncio.CancelledError):
            await asyncio.Event().wait()
        return True


@pytest.mark.parametrize(("job_count", "expected_seconds"), [(1, 0.1), (100, 0.5), (5_000, 1)])
def test_batch_interval_grows_with_the_job_count(job_count, expected_seconds):
    assert compute_batch_interval(job_count) == expected_seconds


async def test_publisher_stops_when_a_write_loses_its_cancellation():
    event_log = CancellationLosingLog()
    publisher = EventPublisher(event_log)
    publisher.publish_event(StreamEvent(type="stage", summary_id=uuid4(), stage=Stage.FETCHING))
    task = asyncio.create_task(publisher.flush_continuously())
    await event_log.write_started.wait()

    task.cancel()

    finished_tasks, _ = await asyncio.wait([task], timeout=10)
    assert finished_tasks == {task}
