"""Work that the API and the worker do at start-up, so that no request or job pays for it."""

import asyncio
import gc

from sqlalchemy.orm import configure_mappers

from brefolio.core.language import load_language_model
from brefolio.sources.isolation import warm_up_isolation

# At the default of 700, most objects of a running job are still alive and are traversed repeatedly.
GC_ALLOCATION_THRESHOLD = 20_000


async def warm_up_process() -> None:
    await asyncio.gather(asyncio.to_thread(load_language_model), warm_up_isolation())
    configure_mappers()
    # A full collection would otherwise traverse every imported object, and block the event loop.
    gc.freeze()
    gc.set_threshold(GC_ALLOCATION_THRESHOLD)
