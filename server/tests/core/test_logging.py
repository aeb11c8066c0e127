import io
import json
import logging
from contextlib import redirect_stderr

import pytest
import structlog

from brefolio.core.logging import configure_logging

MARKER = "confidential-marker"


@pytest.fixture
def log_output():
    root_handlers = logging.root.handlers[:]
    output = io.StringIO()
    with redirect_stderr(output):
        configure_logging()
    yield output
    structlog.reset_defaults()
    logging.root.handlers[:] = root_handlers


async def test_crashed_job_logs_no_source_text(account, summarizer, worker, log_output):
    summarizer.fail_after_first_delta(ValueError(MARKER))

    await account.summarize(text=f"{MARKER} is the source.")

    logs = log_output.getvalue()
    assert "builtins.ValueError" in logs
    assert MARKER not in logs


async def test_request_is_logged_with_its_id_and_route(account, log_output):
    response = await account.request("GET", f"/summaries/{account.user_id}")

    entry = json.loads(log_output.getvalue())
    assert entry["request_id"] == response.headers["X-Request-Id"]
    assert entry["route"] == "/summaries/{summary_id}"
