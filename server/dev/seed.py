"""Creates the test logins. The Lifetime one gets a history from the running API and worker."""

import os
from datetime import timedelta
from pathlib import Path
from uuid import UUID

import httpx2
from sqlalchemy import update

from brefolio.accounts.models import UiLanguage, User
from brefolio.accounts.queries import get_or_create_user, lock_user
from brefolio.assets.service import create_asset
from brefolio.purchases.models import Purchase, PurchaseStatus, Store
from brefolio.services import Services
from brefolio.summaries.models import Summary
from brefolio.summaries.schemas import SummaryCreate
from brefolio.summaries.streaming import open_stream
from brefolio.summaries.submission import submit_summary
from dev.covers import COVER_DIRECTORY

FREE_EMAIL = "free@example.com"
LIFETIME_EMAIL = "lifetime@example.com"
SAMPLE_TEXT_PATH = Path(__file__).parent / "sample_texts" / "slow-reading.txt"
API_CONNECT_RETRY_COUNT = 8

_DEFAULT_OPTIONS = {"mode": "overall", "length": "medium", "language": "auto", "model": "literary"}


async def create_test_logins(services: Services) -> None:
    async with services.database.begin() as session:
        await get_or_create_user(session, FREE_EMAIL, UiLanguage.EN)
        user = await get_or_create_user(session, LIFETIME_EMAIL, UiLanguage.EN)
        is_new = not user.lifetime
        if is_new:
            session.add(Purchase(user_id=user.id, store=Store.APPLE, status=PurchaseStatus.PAID))
    # With an outside provider, the history would spend credit without the developer's consent.
    if is_new and services.summarizer.provider_name is None:
        await _create_history(services, user)
    await services.close_connections()


async def _create_history(services: Services, user: User) -> None:
    site_url = f"http://127.0.0.1:{os.environ['API_PORT']}/dev/samples"
    transport = httpx2.AsyncHTTPTransport(retries=API_CONNECT_RETRY_COUNT)
    async with httpx2.AsyncClient(transport=transport, trust_env=False) as client:
        (await client.get(site_url)).raise_for_status()

    def build_link_fields(path: str) -> dict[str, object]:
        return {"source_type": "url", "source_url": f"{site_url}/{path}"}

    text = {"source_type": "text", "text": SAMPLE_TEXT_PATH.read_text("utf-8"), "length": "short"}
    requests_by_age_in_days: list[tuple[int, dict[str, object]]] = [
        (
            0,
            {
                **build_link_fields("book"),
                "mode": "chapters",
                "length": "short",
                "format": "keypoints",
            },
        ),
        (0, {**build_link_fields("blog"), "format": "philosophy"}),
        (1, {**text, "format": "paragraph"}),
        (3, {**build_link_fields("encyclopedia"), "format": "keypoints", "model": "analytical"}),
        (12, {**build_link_fields("shared-document"), "format": "paragraph", "model": "fast"}),
    ]
    if services.cover_recognizer is not None:
        photo = (COVER_DIRECTORY / "meditations.jpg").read_bytes()
        asset = await create_asset(services, user.id, photo, "cover.jpg")
        cover = {"source_type": "cover", "asset_id": asset.id, "format": "philosophy"}
        requests_by_age_in_days.append((4, cover))

    for age_in_days, fields in requests_by_age_in_days:
        request = SummaryCreate.model_validate({**_DEFAULT_OPTIONS, **fields})
        summary = await submit_summary(services, user.id, request, idempotency_key=None)
        async for _ in await open_stream(services, user.id, summary.id):
            pass  # The stream ends with the job.
        await _backdate_summary(services, user.id, summary.id, timedelta(days=age_in_days))


async def _backdate_summary(
    services: Services, user_id: UUID, summary_id: UUID, age: timedelta
) -> None:
    async with services.database.begin() as session:
        user = await lock_user(session, user_id)
        await session.execute(
            update(Summary)
            .where(Summary.id == summary_id)
            .values(created_at=Summary.created_at - age, sync_version=user.increment_sync_version())
        )
