"""Provider replies, and a book job that is paused halfway so that a test can inject a fault."""

import asyncio
import re
from dataclasses import dataclass

from tests.fakes.chat_provider import ChatProvider, Reply
from tests.fixtures.account import Account, build_book_text
from tests.polling import wait_until
from tests.system.harness.streams import StreamFollower

CHAPTER_COUNT = 4
FIRST_PAUSED_NUMBER = 3
BOOK_TEXT = build_book_text(CHAPTER_COUNT)
OPENING = "The ship sails north. "
ENDING = "It reaches the harbor."
BODY = OPENING + ENDING
CHAPTER_OPENINGS = [f"On day {index + 1}, the ship sails north. " for index in range(CHAPTER_COUNT)]
CHAPTER_BODIES = {index: opening + ENDING for index, opening in enumerate(CHAPTER_OPENINGS)}
COMPLETED_ONCE = {
    "last_event_type": "done",
    "streamed_texts": CHAPTER_BODIES,
    "status": "done",
    "stored_texts": CHAPTER_BODIES,
    "finished_chapter_count": CHAPTER_COUNT,
    "free_remaining": 2,
}
# After a restart, only the chapters that were not stored are requested again.
RESUMED_CHAPTER_REQUESTS = [1, 2, 3, 3, 4, 4]


def get_chapter_number(request):
    return int(re.search(r"^Chapter: Chapter (\d+)$", request.source, re.MULTILINE)[1])


async def follow_overall_job(account):
    return StreamFollower(account, await account.start_summary(sourceType="text", text=BOOK_TEXT))


@dataclass
class PausedBook:
    """Chapters 1 and 2 are stored. Chapters 3 and 4 have sent their opening and await `gate`."""

    account: Account
    provider: ChatProvider
    follower: StreamFollower
    gate: asyncio.Event

    def list_requested_chapters(self):
        return sorted(map(get_chapter_number, self.provider.requests))

    async def finish(self):
        """Resume the provider, and return the end state for comparison with `COMPLETED_ONCE`."""
        self.gate.set()
        outcome = await self.follower.wait_for_outcome()
        summary = await self.account.get_summary(self.follower.summary_id)
        return {
            "last_event_type": outcome["type"],
            "streamed_texts": self.follower.texts,
            "status": summary["status"],
            "stored_texts": {chapter["index"]: chapter["body"] for chapter in summary["chapters"]},
            "finished_chapter_count": summary["finishedChapterCount"],
            "free_remaining": await self.account.get_free_remaining(),
        }


async def start_paused_book(account, provider, first_ending=ENDING):
    """`first_ending` is the step after the pause, unless the chapter is requested again later."""
    gate = asyncio.Event()

    def create_reply(request):
        number = get_chapter_number(request)
        is_paused = number >= FIRST_PAUSED_NUMBER and not gate.is_set()
        later_steps = [gate, first_ending] if is_paused else [ENDING]
        return Reply([CHAPTER_OPENINGS[number - 1], *later_steps])

    provider.replies = [create_reply]
    summary_id = await account.start_summary(sourceType="text", text=BOOK_TEXT, mode="chapters")
    follower = StreamFollower(account, summary_id)
    await wait_until(lambda: follower.texts.get(FIRST_PAUSED_NUMBER - 1))
    await provider.wait_for_requests(CHAPTER_COUNT)
    return PausedBook(account, provider, follower, gate)
