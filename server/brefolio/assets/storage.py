"""Uploaded bytes on disk, in a directory that all API and worker processes share."""

import asyncio
from datetime import datetime
from pathlib import Path
from uuid import uuid4

import aiofiles

STORAGE_KEY_PATTERN = "*.asset"


class AssetStorage:
    def __init__(self, directory: Path) -> None:
        directory.mkdir(mode=0o700, parents=True, exist_ok=True)
        self._directory = directory

    async def write_file(self, data: bytes) -> str:
        """Store `data` and return its generated key. A failed write leaves no partial file."""
        storage_key = STORAGE_KEY_PATTERN.replace("*", uuid4().hex)
        try:
            async with aiofiles.open(self._directory / storage_key, "xb") as file:
                await file.write(data)
        except OSError:
            await self.delete_file(storage_key)
            raise
        return storage_key

    async def read_file(self, storage_key: str) -> bytes:
        async with aiofiles.open(self._directory / storage_key, "rb") as file:
            return await file.read()

    async def delete_file(self, storage_key: str) -> None:
        await asyncio.to_thread((self._directory / storage_key).unlink, missing_ok=True)

    async def list_keys_written_before(self, cutoff: datetime) -> set[str]:
        return await asyncio.to_thread(self._scan_directory, cutoff.timestamp())

    def _scan_directory(self, cutoff_timestamp: float) -> set[str]:
        storage_keys = set()
        for path in self._directory.glob(STORAGE_KEY_PATTERN):
            try:
                if path.stat().st_mtime < cutoff_timestamp:
                    storage_keys.add(path.name)
            except FileNotFoundError:
                continue  # Another process deleted the file during the scan.
        return storage_keys
