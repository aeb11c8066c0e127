"""Work that the API and the worker do at start-up, so that no request or job pays for it."""

import asyncio
import gc
from contextlib import AsyncExitStack, suppress

from sqlalchemy.orm import configure_mappers

from brefolio.core.infrastructure_errors import INFRASTRUCTURE_ERRORS
from brefolio.core.language import load_language_model
from brefolio.services import Services
from brefolio.sources.isolation import warm_up_isolation

# At the default of 700, most objects of a running job are still alive and are traversed repeatedly.
GC_ALLOCATION_THRESHOLD = 20_000


async def warm_up_process(services: Services) -> None:
    await asyncio.gather(asyncio.to_thread(load_language_model), warm_up_isolation())
    configure_mappers()
    await _fill_database_pool(services)
    # A full collection would otherwise traverse every imported object, and block the event loop.
    gc.freeze()
    gc.set_threshold(GC_ALLOCATION_THRESHOLD)


async def _fill_database_pool(services: Services) -> None:
    # The process starts without PostgreSQL too, and /health/ready reports the outage.
    with suppress(*INFRASTRUCTURE_ERRORS):
        async with AsyncExitStack() as connections:
            for _ in range(services.settings.database_pool_size):
                await connections.enter_async_context(services.autocommit_engine.connect())
