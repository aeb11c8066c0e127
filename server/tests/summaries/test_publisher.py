import asyncio
from contextlib import suppress
from uuid import uuid4

from brefolio.core.stream_events import Stage, StreamEvent
from brefolio.summaries.jobs.publisher import EventPublisher


class CancellationLosingLog:
    """Behaves like redis-py when a cancellation arrives just as a write completes."""

    def __init__(self):
        self.write_started = asyncio.Event()

    async def append_events(self, events):
        self.write_started.set()
        with suppress(asyncio.CancelledError):
            await asyncio.Event().wait()
        return True


async def test_publisher_stops_when_a_write_loses_its_cancellation():
    event_log = CancellationLosingLog()
    publisher = EventPublisher(event_log)
    publisher.publish_event(StreamEvent(type="stage", summary_id=uuid4(), stage=Stage.FETCHING))
    task = asyncio.create_task(publisher.flush_continuously())
    await event_log.write_started.wait()

    task.cancel()

    finished_tasks, _ = await asyncio.wait([task], timeout=10)
    assert finished_tasks == {task}
