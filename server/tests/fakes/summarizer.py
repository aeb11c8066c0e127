"""A `Summarizer` that emits canned events, and that a test can pause or make fail."""

import asyncio

from brefolio.core.stream_events import StreamEvent
from brefolio.summarization.summarizer import RecognizedBook

CANNED_DELTAS = ["The first sentence of the summary. ", "The second sentence of the summary."]
CANNED_BODY = "".join(CANNED_DELTAS)


class FakeSummarizer:
    can_translate = True

    def __init__(self):
        self.provider_name = None
        self.deltas = CANNED_DELTAS
        self.requests = []
        self.open_call_count = 0
        self._errors = {}
        self._gates = {}

    def get_model_name(self, model):
        return f"fake-{model}"

    def pause_after_first_delta(self, chapter_title=None):
        """Return the event that resumes the calls for `chapter_title` (None in Overall mode)."""
        self._gates[chapter_title] = asyncio.Event()
        return self._gates[chapter_title]

    def fail_after_first_delta(self, error, chapter_title=None, count=1):
        self._errors[chapter_title] = [error] * count

    async def stream_summary(self, request):
        self.requests.append(request)
        self.open_call_count += 1
        try:
            first_delta, *other_deltas = self.deltas
            yield StreamEvent(type="delta", summary_id=request.summary_id, text=first_delta)
            if gate := self._gates.get(request.chapter_title):
                await gate.wait()
            if errors := self._errors.get(request.chapter_title):
                raise errors.pop()
            for delta in other_deltas:
                yield StreamEvent(type="delta", summary_id=request.summary_id, text=delta)
        finally:
            self.open_call_count -= 1


class FakeCoverRecognizer:
    def __init__(self):
        self.book = RecognizedBook("Walden", "Henry David Thoreau", "en")
        self.error = None

    async def recognize_cover(self, jpeg_bytes):
        if self.error:
            raise self.error
        return self.book
