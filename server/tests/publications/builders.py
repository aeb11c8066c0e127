"""Stores finished summaries directly, so that a test controls every field."""

from uuid import uuid4

from brefolio.core.database import get_current_time
from brefolio.summaries.models import Chapter, Summary

SLUG = "k7Qm2xTb9A"
PAGE_PATH = f"/s/{SLUG}"
IMAGE_PATH = f"{PAGE_PATH}/preview.png"


def build_quote(text, **fields):
    return {
        "text": text,
        "verification": "verified",
        "sectionTitle": None,
        "contextBefore": None,
        "contextAfter": None,
        "translation": None,
        **fields,
    }


async def store_summary(account, chapters=(), **fields):
    """The summary is published at `PAGE_PATH`. Each of `chapters` is a dict of column values."""
    now = get_current_time()
    defaults = {
        "id": uuid4(),
        "title": "Notes on Tides",
        "body": None if chapters else "The moon moves the sea.",
        "public_slug": SLUG,
        "source_type": "text",
        "source_kind": "text",
        "detected_language": "en",
        "mode": "chapters" if chapters else "overall",
        "length": "short",
        "format": "paragraph",
        "language": "auto",
        "model": "fast",
        "status": "done",
        "created_at": now,
        "input_chars": 0,
        "charged_free": False,
        "quotes": [],
        "chapter_count": len(chapters),
        "finished_chapter_count": 0,
    }
    summary = Summary(
        user_id=account.user_id,
        sync_version=0,
        attempt=1,
        deadline_at=now,
        heartbeat_at=now,
        **(defaults | fields),
    )
    chapter_defaults = {
        "start_offset": 0,
        "end_offset": 0,
        "covers_remainder": False,
        "status": "done",
        "quotes": [],
    }
    async with account.services.database.begin() as session:
        session.add(summary)
        await session.flush()
        for index, chapter in enumerate(chapters):
            session.add(Chapter(summary_id=summary.id, index=index, **(chapter_defaults | chapter)))
    return summary.id
