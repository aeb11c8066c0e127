"""Keeps a previewed `Document` briefly, under its user's id, so that the job need not refetch."""

from datetime import timedelta
from uuid import UUID

from pydantic import TypeAdapter

from brefolio.core.digests import compute_digest
from brefolio.services import Services
from brefolio.sources.document import Document

PREVIEW_LIFETIME = timedelta(minutes=10)

_document_adapter = TypeAdapter(Document)


async def read_preview(services: Services, user_id: UUID, url: str) -> Document | None:
    document_json = await services.redis.get(_get_key(services, user_id, url))
    return _document_adapter.validate_json(document_json) if document_json else None


async def write_preview(services: Services, user_id: UUID, url: str, document: Document) -> None:
    document_json = _document_adapter.dump_json(document)
    await services.redis.set(_get_key(services, user_id, url), document_json, ex=PREVIEW_LIFETIME)


async def delete_preview(services: Services, user_id: UUID, url: str) -> None:
    await services.redis.delete(_get_key(services, user_id, url))


async def delete_user_previews(services: Services, user_id: UUID) -> None:
    pattern = f"{_get_key_prefix(services, user_id)}*"
    async for key in services.redis.scan_iter(pattern, count=1_000):
        await services.redis.delete(key)


def _get_key_prefix(services: Services, user_id: UUID) -> str:
    return f"{services.settings.redis_key_prefix}preview:{user_id}:"


def _get_key(services: Services, user_id: UUID, url: str) -> str:
    return _get_key_prefix(services, user_id) + compute_digest(services.settings, url)
