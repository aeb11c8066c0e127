import os
import signal
import sys

import pytest

from brefolio.core.job_errors import JobError
from brefolio.core.language import load_language_model
from brefolio.sources import isolation
from brefolio.sources.extraction import extract_document
from brefolio.sources.isolation import run_isolated, warm_up_isolation


async def capture_isolated_refusal(function, *args):
    with pytest.raises(JobError) as raised:
        await run_isolated(function, *args)
    return raised.value.code, raised.value.reason


def is_language_model_loaded():
    return load_language_model.cache_info().currsize == 1


async def test_timeout_fails_the_job_and_the_next_call_works(monkeypatch):
    await run_isolated(os.getpid)
    with monkeypatch.context() as patch:
        patch.setattr(isolation, "TIMEOUT_SECONDS", 0.05)
        assert await capture_isolated_refusal(signal.pause) == ("timeout", None)

    assert await run_isolated(abs, -1) == 1


async def test_crash_fails_the_job_and_the_next_call_works():
    assert await capture_isolated_refusal(os._exit, 1) == ("file_unreadable", "damaged")
    assert await run_isolated(abs, -1) == 1


@pytest.mark.skipif(sys.platform != "linux", reason="Only Linux enforces RLIMIT_AS")
async def test_memory_exhaustion_fails_the_job_and_the_next_call_works():
    refusal = await capture_isolated_refusal(bytes, 2 * isolation.MEMORY_LIMIT_BYTES)

    assert refusal == ("file_unreadable", "too_large")
    assert await run_isolated(abs, -1) == 1


async def test_reuses_the_warmed_up_process():
    process_id = await run_isolated(os.getpid)

    await warm_up_isolation()

    assert await run_isolated(os.getpid) == process_id != os.getpid()


async def test_replacement_process_has_the_language_model_before_its_first_call():
    await capture_isolated_refusal(os._exit, 1)

    assert await run_isolated(is_language_model_loaded)


async def test_document_crosses_the_process_boundary():
    document = await extract_document(b"The tide is low.", content_type="text/plain")

    assert document.text == "The tide is low."


async def test_refusal_crosses_the_process_boundary():
    with pytest.raises(JobError, match=r"file_no_text \(reason=empty\)"):
        await extract_document(b"", content_type="text/plain")
