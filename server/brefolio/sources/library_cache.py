"""A cache shared by all users. It holds public library content and nothing else."""

import asyncio
import hashlib
import zlib
from collections.abc import Awaitable, Callable
from datetime import timedelta
from typing import TypeVar

from pydantic import TypeAdapter
from redis.asyncio import Redis

from brefolio.sources.document import Document

DOCUMENT_ADAPTER = TypeAdapter(Document)

_TTL = timedelta(days=1)
# Increment when a cached type changes shape, so that old entries are not read.
_FORMAT_VERSION = 1

Value = TypeVar("Value")


class LibraryCache:
    def __init__(self, redis: Redis, key_prefix: str) -> None:
        self._redis = redis
        self._key_prefix = f"{key_prefix}library:{_FORMAT_VERSION}:"

    async def get_or_load(
        self, name: str, adapter: TypeAdapter[Value], load: Callable[[], Awaitable[Value]]
    ) -> Value:
        """Return the value cached under `name`, or cache what `load` returns."""
        key = self._key_prefix + hashlib.sha256(name.encode()).hexdigest()
        # A book is megabytes long, so compression runs outside the event loop.
        if cached := await self._redis.get(key):
            return adapter.validate_json(await asyncio.to_thread(zlib.decompress, cached))
        value = await load()
        compressed = await asyncio.to_thread(zlib.compress, adapter.dump_json(value))
        await self._redis.set(key, compressed, ex=_TTL)
        return value
