import asyncio
import resource
import sys

import pytest

from tests.system.harness.processes import ManagedProcess
from tests.system.scenarios import COMPLETED_ONCE

MAX_FILE_BYTES = 400_000


@pytest.mark.parametrize("stop_process", [ManagedProcess.kill, ManagedProcess.terminate])
async def test_stream_resumes_after_an_api_restart(deployment, book, stop_process):
    stop_process(deployment.api)
    await deployment.api.wait_for_exit()
    await deployment.api.ensure_running()

    assert await book.finish() == COMPLETED_ONCE
    assert book.follower.connection_count > 1
    assert book.list_requested_chapters() == [1, 2, 3, 4]


@pytest.mark.skipif(sys.platform != "linux", reason="prlimit exists only on Linux")
async def test_upload_to_a_full_disk_is_refused_and_leaves_no_file(deployment):
    api = deployment.create_api()
    await api.ensure_running()
    # A write beyond this size fails partway, as on a full disk.
    resource.prlimit(api.pid, resource.RLIMIT_FSIZE, (MAX_FILE_BYTES, MAX_FILE_BYTES))
    account = await deployment.create_account(api)
    # The second file is large enough to be spooled to a temporary file before it is stored.
    files = [b"word " * 100_000, b"word " * 220_000]

    responses = await asyncio.gather(*(account.upload(data, "notes.txt") for data in files))

    assert [response.json()["code"] for response in responses] == ["storage_unavailable"] * 2
    assert list(deployment.services.settings.asset_directory.iterdir()) == []
