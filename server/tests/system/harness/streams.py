"""A client of the summary stream that follows the same rules as the app."""

import asyncio
import json
from collections.abc import AsyncGenerator
from contextlib import aclosing, suppress
from typing import Any

import httpx2

from tests.fixtures.account import Account

RECONNECT_DELAY_SECONDS = 0.1

Event = dict[str, Any]


async def stream_events(account: Account, summary_id: str) -> AsyncGenerator[Event, None]:
    """Yield the events of one connection as they arrive."""
    headers = {"Authorization": f"Bearer {account.token}"}
    path = f"/summaries/{summary_id}/stream"
    async with account.client.stream("GET", path, headers=headers) as response:
        async for line in response.raise_for_status().aiter_lines():
            if line.startswith('data: {"type"'):
                yield json.loads(line.removeprefix("data: "))


class StreamFollower:
    """Holds the text that a reader would see, and reconnects until the job has ended."""

    def __init__(self, account: Account, summary_id: str) -> None:
        self.summary_id = summary_id
        self.texts: dict[int | None, str] = {}
        """By chapter index. The key is None in Overall mode."""
        self.connection_count = 0
        self._account = account
        self._task = asyncio.create_task(self._follow_stream())

    async def wait_for_outcome(self, timeout_seconds: float = 90) -> Event:
        return await asyncio.wait_for(self._task, timeout_seconds)

    async def _follow_stream(self) -> Event:
        while True:
            self.connection_count += 1
            # The API can be down, or answer 503, during a fault.
            with suppress(httpx2.HTTPError):
                async with aclosing(stream_events(self._account, self.summary_id)) as events:
                    async for event in events:
                        if event["type"] in ("done", "error"):
                            return event
                        self._apply_event(event)
            await asyncio.sleep(RECONNECT_DELAY_SECONDS)

    def _apply_event(self, event: Event) -> None:
        index = event.get("index")
        if event.get("reset"):
            self.texts.clear()
        if event["type"] == "chapter_start":
            self.texts[index] = ""
        if "text" in event:
            self.texts[index] = self.texts.get(index, "") + event["text"]
