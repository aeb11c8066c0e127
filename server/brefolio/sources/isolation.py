"""Runs parsers of untrusted input in reused worker processes with bounded resources."""

import importlib
import os
import resource
import sys
from collections.abc import Callable
from functools import cache
from pathlib import Path
from typing import TypeVar, TypeVarTuple

import anyio
import anyio.to_process

from brefolio.core.job_errors import JobError, JobErrorCode, JobErrorReason
from brefolio.core.language import detect_language

TIMEOUT_SECONDS = 45.0
MEMORY_LIMIT_BYTES = 1024**3
NICE_INCREMENT = 10
# A container or `taskset` can allow fewer cores than the machine has.
_CORE_COUNT = len(os.sched_getaffinity(0)) if sys.platform == "linux" else os.cpu_count()
MAX_PROCESS_COUNT = min(_CORE_COUNT or 1, 4)

_Arguments = TypeVarTuple("_Arguments")
_Result = TypeVar("_Result")

_process_limiter = anyio.CapacityLimiter(MAX_PROCESS_COUNT)


async def run_isolated(function: Callable[[*_Arguments], _Result], *args: *_Arguments) -> _Result:
    """Return `function(*args)` from a worker process. Both, and the result, must be picklable.

    A timeout, a crash or memory exhaustion raises `JobError`. Other exceptions propagate.
    Time spent waiting for a free process does not count toward `TIMEOUT_SECONDS`.
    """
    try:
        async with _process_limiter:
            with anyio.fail_after(TIMEOUT_SECONDS):
                return await anyio.to_process.run_sync(
                    _call_within_limits, function, args, cancellable=True
                )
    except TimeoutError as error:
        raise JobError(
            JobErrorCode.TIMEOUT, f"Worker process exceeded TIMEOUT_SECONDS={TIMEOUT_SECONDS}"
        ) from error
    except MemoryError as error:
        raise JobError(
            JobErrorCode.FILE_UNREADABLE,
            f"Worker process exceeded MEMORY_LIMIT_BYTES={MEMORY_LIMIT_BYTES}",
            JobErrorReason.TOO_LARGE,
        ) from error
    except anyio.BrokenWorkerProcess as error:
        raise JobError(
            JobErrorCode.FILE_UNREADABLE, "Worker process crashed", JobErrorReason.DAMAGED
        ) from error


async def warm_up_isolation() -> None:
    """Start a worker process, which loads the parsers and the language model."""
    await run_isolated(_initialize_process)


def _call_within_limits(
    function: Callable[[*_Arguments], _Result], args: tuple[*_Arguments]
) -> _Result:
    _initialize_process()
    return function(*args)


@cache
def _initialize_process() -> None:
    # At the lowered priority, loading could use up TIMEOUT_SECONDS on a busy machine.
    _load_parsers()
    _limit_process()


def _load_parsers() -> None:
    # Imported by name because the extraction module imports this one.
    importlib.import_module("brefolio.sources.extraction")
    detect_language("Load the model.")


def _limit_process() -> None:
    # Parsing a book must not take CPU time from the event loop that streams other readers' text.
    os.nice(NICE_INCREMENT)
    # macOS rejects or ignores RLIMIT_AS, so only the timeout applies there.
    if sys.platform != "linux":
        return
    # Importing numpy has reserved address space for one OpenBLAS thread per core. Adding the
    # limit to the current size gives parsers the same amount on every machine.
    page_count = int(Path("/proc/self/statm").read_text().split()[0])
    limit = page_count * resource.getpagesize() + MEMORY_LIMIT_BYTES
    _, hard_limit = resource.getrlimit(resource.RLIMIT_AS)
    if hard_limit == resource.RLIM_INFINITY or limit < hard_limit:
        resource.setrlimit(resource.RLIMIT_AS, (limit, hard_limit))
