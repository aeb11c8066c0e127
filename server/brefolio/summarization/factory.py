"""Builds the summarizer and the cover recognizer that the settings select."""

from brefolio.summarization.chat import ChatCoverRecognizer, ChatSummarizer
from brefolio.summarization.chat.client import ChatClient
from brefolio.summarization.chat.model import ChatModel
from brefolio.summarization.extractive import ExtractiveSummarizer
from brefolio.summarization.options import SummaryModel
from brefolio.summarization.settings import AiSettings, ModelSettings
from brefolio.summarization.summarizer import CoverRecognizer, Summarizer

DEFAULT_MAX_OUTPUT_TOKENS = 8_192
MAX_OUTPUT_SHARE_OF_CONTEXT = 0.4
LOOPBACK_HOSTS = frozenset({"localhost", "127.0.0.1", "[::1]"})


def create_summarizer(settings: AiSettings) -> Summarizer:
    """Raise `ValueError`, naming the variable, if the provider's configuration is incomplete."""
    if settings.summarizer == "builtin":
        return ExtractiveSummarizer()
    if not settings.has_provider:
        raise ValueError(
            "No AI provider is configured: set AI_BASE_URL, AI_MODEL and AI_CONTEXT_TOKENS "
            "(see docs/providers.md), or select AI_SUMMARIZER=builtin."
        )
    overrides = {
        SummaryModel.LITERARY: settings.literary,
        SummaryModel.ANALYTICAL: settings.analytical,
        SummaryModel.FAST: settings.fast,
    }
    models = {role: _create_model(settings, overrides[role], role) for role in SummaryModel}
    return ChatSummarizer(models, provider_name=_get_provider_name(settings))


def create_cover_recognizer(settings: AiSettings) -> CoverRecognizer | None:
    # The built-in summarizer cannot summarize a book from its title, so it disables Book scan.
    if settings.summarizer == "builtin" or settings.vision.model is None:
        return None
    return ChatCoverRecognizer(_create_model(settings, settings.vision, "vision"))


def _create_model(shared: AiSettings, override: ModelSettings, role: str) -> ChatModel:
    def create_missing_error(suffix: str) -> ValueError:
        return ValueError(f"The {role} model needs AI_{role.upper()}_{suffix} or AI_{suffix}.")

    if (base_url := override.base_url or shared.base_url) is None:
        raise create_missing_error("BASE_URL")
    if (name := override.model or shared.model) is None:
        raise create_missing_error("MODEL")
    # There is no safe default: some servers silently truncate a prompt that exceeds the context.
    if (context_tokens := override.context_tokens or shared.context_tokens) is None:
        raise create_missing_error("CONTEXT_TOKENS")

    # The shared key is never sent to another provider's address.
    uses_shared_address = shared.base_url in (None, base_url)
    api_key = override.api_key or (shared.api_key if uses_shared_address else None)
    output_tokens = override.max_output_tokens or shared.max_output_tokens
    extra_body = shared.extra_body if override.extra_body is None else override.extra_body
    return ChatModel(
        client=ChatClient(str(base_url), api_key.get_secret_value() if api_key else None),
        name=name,
        context_tokens=context_tokens,
        max_output_tokens=min(
            output_tokens or DEFAULT_MAX_OUTPUT_TOKENS,
            int(context_tokens * MAX_OUTPUT_SHARE_OF_CONTEXT),
        ),
        limit_field=override.limit_field or shared.limit_field or "max_tokens",
        extra_body=extra_body or {},
    )


def _get_provider_name(settings: AiSettings) -> str | None:
    """Fall back to the remote host names, so that an unset name cannot disable the consent step."""
    if settings.provider_name or settings.self_hosted:
        return settings.provider_name
    overrides = (settings.literary, settings.analytical, settings.fast, settings.vision)
    urls = (override.base_url or settings.base_url for override in overrides)
    remote_hosts = {url.host for url in urls if url and url.host} - LOOPBACK_HOSTS
    return ", ".join(sorted(remote_hosts)) or None
