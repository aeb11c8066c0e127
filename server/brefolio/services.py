"""Everything that the API and the worker depend on. An entry point chooses the implementations."""

import asyncio
from collections.abc import Mapping
from dataclasses import dataclass

from arq import ArqRedis
from sqlalchemy.ext.asyncio import AsyncEngine, async_sessionmaker

from brefolio.assets.storage import AssetStorage
from brefolio.auth.mailer import Mailer
from brefolio.core.database import Database, create_autocommit_engine
from brefolio.core.queue import create_redis
from brefolio.core.rate_limits import RateLimiter
from brefolio.core.settings import Settings
from brefolio.purchases.models import Store
from brefolio.purchases.verifier import PurchaseVerifier
from brefolio.sources.fetching.address_policy import AddressPolicy
from brefolio.sources.settings import SourceSettings
from brefolio.sources.url_reader import UrlReader, create_url_reader
from brefolio.summarization.chat.client import close_provider_connections
from brefolio.summarization.summarizer import CoverRecognizer, Summarizer

MAX_CONCURRENT_STREAM_OPENINGS = 2


@dataclass(frozen=True, kw_only=True)
class Services:
    settings: Settings
    source_settings: SourceSettings
    autocommit_engine: AsyncEngine
    """Owns the connection pool, which the two session factories share."""
    database: Database
    autocommit_database: Database
    """For statements that need no common transaction. It saves the BEGIN and COMMIT round trips."""
    redis: ArqRedis
    rate_limiter: RateLimiter
    asset_storage: AssetStorage
    url_reader: UrlReader
    mailer: Mailer
    summarizer: Summarizer
    cover_recognizer: CoverRecognizer | None
    purchase_verifiers: Mapping[Store, PurchaseVerifier]
    stream_opening_limiter: asyncio.Semaphore

    async def close_connections(self) -> None:
        await close_provider_connections()
        await self.autocommit_engine.dispose()
        await self.redis.aclose(close_connection_pool=True)


def create_services(
    settings: Settings,
    *,
    source_settings: SourceSettings,
    address_policy: AddressPolicy,
    mailer: Mailer,
    summarizer: Summarizer,
    cover_recognizer: CoverRecognizer | None,
    purchase_verifiers: Mapping[Store, PurchaseVerifier],
) -> Services:
    """Connections open on first use, so this needs no event loop."""
    autocommit_engine = create_autocommit_engine(settings)
    transaction_engine = autocommit_engine.execution_options(isolation_level="READ COMMITTED")
    redis = create_redis(settings)
    return Services(
        settings=settings,
        source_settings=source_settings,
        autocommit_engine=autocommit_engine,
        database=async_sessionmaker(transaction_engine, expire_on_commit=False),
        autocommit_database=async_sessionmaker(autocommit_engine, expire_on_commit=False),
        redis=redis,
        rate_limiter=RateLimiter(settings, redis),
        asset_storage=AssetStorage(settings.asset_directory),
        url_reader=create_url_reader(
            source_settings, redis, settings.redis_key_prefix, address_policy
        ),
        mailer=mailer,
        summarizer=summarizer,
        cover_recognizer=cover_recognizer,
        purchase_verifiers=purchase_verifiers,
        stream_opening_limiter=asyncio.Semaphore(MAX_CONCURRENT_STREAM_OPENINGS),
    )
