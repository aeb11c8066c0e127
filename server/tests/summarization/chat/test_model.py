import asyncio
import logging
import traceback
from base64 import b64encode

import pytest
from structlog.testing import capture_logs

from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.summarization.chat import reply_stream
from brefolio.summarization.chat.client import ChatClient
from brefolio.summarization.chat.failures import FailureKind, ProviderError
from brefolio.summarization.chat.model import ChatModel
from brefolio.summarization.chat.retry import RetryPolicy
from tests.fakes.chat_provider import ChatProvider, ErrorReply, Fault, Reply, create_chunk

MARKER = "PRIVATE-MARKER"
MESSAGES = [{"role": "user", "content": MARKER}]
SUCCESS = Reply(["The answer."])


@pytest.fixture
async def provider():
    async with ChatProvider() as provider:
        yield provider


@pytest.fixture
def fetch_reply(provider):
    async def fetch(*replies):
        provider.replies = replies
        return await create_model(provider.base_url).fetch_reply(MESSAGES)

    return fetch


def create_model(base_url):
    return ChatModel(
        client=ChatClient(base_url, api_key=None),
        name="test-model",
        context_tokens=8_000,
        max_output_tokens=1_000,
        retry_policy=RetryPolicy(initial_delay_seconds=0),
    )


@pytest.mark.parametrize(
    "steps",
    [
        [{"choices": []}, create_chunk({"content": None}), b": comment\n\n", "", "The answer."],
        [
            create_chunk({"reasoning": "Hmm."}),
            create_chunk({"reasoning_content": "So."}),
            "The answer.",
        ],
        [
            create_chunk(
                {
                    "content": [
                        {"type": "thinking", "thinking": []},
                        {"type": "text", "text": "The answer."},
                    ]
                }
            )
        ],
        ["<thi", "nk>Hmm.</th", "ink>\n\nThe answer."],
    ],
    ids=["empty_chunks", "reasoning_fields", "content_parts", "think_tags"],
)
async def test_only_the_answer_is_returned(fetch_reply, steps):
    assert await fetch_reply(Reply(steps)) == "The answer."


@pytest.mark.parametrize(
    "failure",
    [
        ErrorReply(429),
        ErrorReply(429, [{"error": {"status": "RESOURCE_EXHAUSTED"}}], {"Retry-After": "0"}),
        ErrorReply(503),
        Reply([Fault.RESET]),
        Reply([{"error": {"message": "Overloaded"}}]),
        Reply(["<think>Hmm", Fault.RESET]),
    ],
)
async def test_transient_failure_before_any_text_is_retried(fetch_reply, failure):
    assert await fetch_reply(failure, failure, SUCCESS) == "The answer."


@pytest.mark.parametrize(
    ("failure", "kind"),
    [
        (ErrorReply(429, {"error": {"type": "insufficient_quota"}}), FailureKind.CREDIT_EXHAUSTED),
        (
            ErrorReply(429, {"error": {"code": "enforced_spend_limit_reached"}}),
            FailureKind.CREDIT_EXHAUSTED,
        ),
        (ErrorReply(402), FailureKind.CREDIT_EXHAUSTED),
        (ErrorReply(429, headers={"Retry-After": "600"}), FailureKind.RATE_LIMITED),
        (ErrorReply(401), FailureKind.INVALID_REQUEST),
        (Reply(["Partial"], finish_reason=None), FailureKind.TRANSIENT),
        (Reply(["Partial"], finish_reason="length"), FailureKind.TRUNCATED),
        (Reply([" "]), FailureKind.INVALID_REPLY),
        (Reply([b"data: not json\n\n"]), FailureKind.INVALID_REPLY),
    ],
)
async def test_failure_is_reported_without_a_retry(fetch_reply, failure, kind):
    with pytest.raises(ProviderError) as raised:
        await fetch_reply(failure, SUCCESS)

    assert (raised.value.code, raised.value.kind) == (JobErrorCode.PROVIDER_UNAVAILABLE, kind)


@pytest.mark.parametrize("failure", [Fault.RESET, {"error": {"message": "Overloaded"}}])
async def test_failure_after_the_first_text_is_not_retried(provider, failure):
    text_received = asyncio.Event()
    provider.replies = [Reply(["Partial", text_received, failure]), SUCCESS]
    texts = create_model(provider.base_url).stream_reply(MESSAGES)
    await anext(texts)

    text_received.set()

    with pytest.raises(ProviderError) as raised:
        await anext(texts)

    assert raised.value.code == JobErrorCode.PROVIDER_UNAVAILABLE
    assert raised.value.kind == FailureKind.TRANSIENT


async def test_reply_ends_at_its_marker_on_a_connection_that_stays_open(fetch_reply):
    steps = ["The answer.", create_chunk({}, "stop"), b"data: [DONE]\n\n", Fault.HANG]

    assert await fetch_reply(Reply(steps)) == "The answer."


async def test_end_of_a_reply_does_not_wait_for_the_batch_interval(provider, monkeypatch):
    monkeypatch.setattr(reply_stream, "get_batch_interval", lambda: 3_600)
    text_received = asyncio.Event()
    provider.replies = [Reply(["First,", text_received, " second,", 0.01, " third."])]
    texts = create_model(provider.base_url).stream_reply(MESSAGES)
    await anext(texts)

    text_received.set()

    async with asyncio.timeout(10):
        assert [text async for text in texts] == [" second, third."]


async def test_query_of_the_base_url_is_kept(provider):
    provider.replies = [SUCCESS]

    await create_model(f"{provider.base_url}/?api-version=1").fetch_reply(MESSAGES)

    assert provider.requests[0].path == "/v1/chat/completions?api-version=1"


async def test_credentials_in_the_base_url_are_sent_as_basic_authentication(provider):
    provider.replies = [SUCCESS]

    await create_model(provider.base_url.replace("//", "//name:secret@")).fetch_reply(MESSAGES)

    expected_header = f"Basic {b64encode(b'name:secret').decode()}"
    assert provider.requests[0].headers["authorization"] == expected_header


async def test_request_goes_through_the_configured_proxy(provider, monkeypatch):
    monkeypatch.setenv("http_proxy", provider.base_url.removesuffix("/v1"))
    monkeypatch.setenv("no_proxy", "")
    provider.replies = [SUCCESS]

    await create_model(provider.base_url).fetch_reply(MESSAGES)

    # Only a request to a proxy has an absolute URL as its target.
    assert provider.requests[0].path == f"{provider.base_url}/chat/completions"


@pytest.mark.parametrize(
    "refusal",
    [
        Reply([create_chunk({"refusal": "No."})]),
        Reply(["Partial"], finish_reason="content_filter"),
        Reply(["Partial"], finish_reason="content_filter: RECITATION"),
        ErrorReply(403, {"error": {"message": "Input was flagged by moderation"}}),
    ],
)
async def test_refusal_is_reported_as_such(fetch_reply, refusal):
    with pytest.raises(JobError) as raised:
        await fetch_reply(refusal, SUCCESS)

    assert raised.value.code == JobErrorCode.PROVIDER_REFUSED


async def test_lasting_outage_fails_after_three_attempts(fetch_reply, provider):
    with pytest.raises(ProviderError):
        await fetch_reply(ErrorReply(500))

    assert len(provider.requests) == 3


def test_retry_waits_at_least_as_long_as_the_provider_asks():
    error = ProviderError(FailureKind.RATE_LIMITED, 429, retry_after_seconds=7)

    assert RetryPolicy().compute_delay(error, attempt_count=1, elapsed_seconds=0) >= 7


@pytest.mark.parametrize(
    "failure",
    [
        ErrorReply(400, {"error": {"message": MARKER, "code": MARKER}}),
        Reply([{"error": {"message": MARKER}}]),
        Reply([{"choices": MARKER}]),
        Reply([f"data: {MARKER}\n\n".encode()]),
        Reply([MARKER], finish_reason=MARKER),
    ],
)
async def test_logs_and_tracebacks_hold_no_source_or_provider_text(fetch_reply, failure, caplog):
    caplog.set_level(logging.DEBUG)

    with capture_logs() as entries, pytest.raises(JobError) as raised:
        await fetch_reply(failure)

    assert entries
    assert raised.value.__context__ is None
    assert MARKER not in f"{entries} {caplog.text} {traceback.format_exception(raised.value)}"
