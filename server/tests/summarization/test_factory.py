import os

import pytest

from brefolio.summarization.extractive import ExtractiveSummarizer
from brefolio.summarization.factory import create_cover_recognizer, create_summarizer
from brefolio.summarization.options import SummaryModel
from brefolio.summarization.settings import AiSettings
from tests.fakes.chat_provider import ChatProvider, Reply
from tests.summarization.support import collect_text, create_request

PROVIDER = {
    "AI_BASE_URL": "https://ai.example.com/v1",
    "AI_MODEL": "shared-model",
    "AI_CONTEXT_TOKENS": "128000",
}


@pytest.fixture
def load_settings(monkeypatch):
    def load(variables):
        monkeypatch.setattr(os, "environ", variables)
        return AiSettings()

    return load


def test_builtin_summarizer_needs_no_provider(load_settings):
    settings = load_settings({"AI_SUMMARIZER": "builtin"})

    assert isinstance(create_summarizer(settings), ExtractiveSummarizer)


@pytest.mark.parametrize("variable", PROVIDER)
def test_missing_variable_is_named(load_settings, variable):
    settings = load_settings(PROVIDER | {variable: ""})

    with pytest.raises(ValueError, match=variable):
        create_summarizer(settings)


def test_model_setting_overrides_the_shared_one(load_settings):
    summarizer = create_summarizer(load_settings(PROVIDER | {"AI_FAST_MODEL": "small-model"}))

    names = [summarizer.get_model_name(model) for model in SummaryModel]

    assert names == ["shared-model", "shared-model", "small-model"]


@pytest.mark.parametrize(
    ("variables", "expected"),
    [
        ({"AI_PROVIDER_NAME": "Example AI"}, "Example AI"),
        ({}, "ai.example.com"),
        ({"AI_SELF_HOSTED": "true"}, None),
        ({"AI_BASE_URL": "http://127.0.0.1:11434/v1"}, None),
        ({"AI_VISION_BASE_URL": "https://example.org/v1"}, "ai.example.com, example.org"),
    ],
)
def test_outside_provider_always_has_a_name(load_settings, variables, expected):
    assert create_summarizer(load_settings(PROVIDER | variables)).provider_name == expected


@pytest.mark.parametrize(
    ("variables", "is_available"),
    [
        ({}, False),
        ({"AI_VISION_MODEL": "vision-model"}, True),
        ({"AI_VISION_MODEL": "vision-model", "AI_SUMMARIZER": "builtin"}, False),
    ],
)
def test_cover_recognizer_needs_a_vision_model_and_a_chat_summarizer(
    load_settings, variables, is_available
):
    recognizer = create_cover_recognizer(load_settings(PROVIDER | variables))

    assert (recognizer is not None) == is_available


async def test_request_holds_only_the_configured_fields(load_settings):
    async with ChatProvider(Reply(["Done."])) as provider:
        variables = {
            "AI_BASE_URL": provider.base_url,
            "AI_ANALYTICAL_LIMIT_FIELD": "max_completion_tokens",
            "AI_ANALYTICAL_EXTRA_BODY": '{"store": false}',
        }
        await collect_text(create_summarizer(load_settings(PROVIDER | variables)), create_request())

    body = provider.requests[0].body
    assert body == {
        "model": "shared-model",
        "messages": body["messages"],
        "stream": True,
        "max_completion_tokens": 8192,
        "store": False,
    }


@pytest.mark.parametrize(
    ("address_variable", "expected_key"),
    [("AI_BASE_URL", "shared-key"), ("AI_ANALYTICAL_BASE_URL", "unused")],
)
async def test_shared_key_goes_only_to_the_shared_address(
    load_settings, address_variable, expected_key
):
    async with ChatProvider(Reply(["Done."])) as provider:
        variables = {"AI_API_KEY": "shared-key", address_variable: provider.base_url}
        await collect_text(create_summarizer(load_settings(PROVIDER | variables)), create_request())

    assert provider.requests[0].headers["authorization"] == f"Bearer {expected_key}"
