"""The summarizer that calls a chat provider."""

import asyncio
from collections.abc import AsyncGenerator, Mapping
from contextlib import aclosing

from brefolio.core.stream_events import StreamEvent
from brefolio.summarization.chat.failures import FailureKind, ProviderError
from brefolio.summarization.chat.model import ChatModel, Messages
from brefolio.summarization.chat.pieces import estimate_token_count, split_into_pieces
from brefolio.summarization.chat.prompts import build_notes_messages, build_summary_messages
from brefolio.summarization.chat.reply_checks import limit_to_source_length, reject_unknown_book
from brefolio.summarization.options import SummaryModel
from brefolio.summarization.summarizer import SummaryRequest

INSTRUCTION_TOKENS = 1_000
MIN_SOURCE_TOKENS = 500
MAX_NOTES_WORD_COUNT = 500
# Notes of at most this many words per token of the piece are about a quarter of its size.
NOTES_WORDS_PER_TOKEN = 0.125
# A round of notes that shrinks the text less than this would not converge.
MAX_NOTES_SHARE = 0.8


class ChatSummarizer:
    can_translate = True

    def __init__(self, models: Mapping[SummaryModel, ChatModel], provider_name: str | None) -> None:
        self._models = models
        self.provider_name = provider_name

    def get_model_name(self, model: SummaryModel) -> str:
        return self._models[model].name

    async def stream_summary(self, request: SummaryRequest) -> AsyncGenerator[StreamEvent, None]:
        model = self._models[request.model]
        if request.text is None:
            texts = reject_unknown_book(
                _stream_call(model, request, build_summary_messages(request))
            )
        else:
            texts = _stream_text_summary(model, request, request.text)
            # Character counts are not comparable across languages.
            if not request.needs_translation:
                texts = limit_to_source_length(texts, request.text)
        async with aclosing(texts):
            async for text in texts:
                if text:
                    yield request.create_delta(text)


async def _stream_text_summary(
    model: ChatModel, request: SummaryRequest, source_text: str
) -> AsyncGenerator[str, None]:
    max_tokens = model.context_tokens - model.max_output_tokens - INSTRUCTION_TOKENS
    has_text = False
    while True:
        try:
            notes = await _condense_to_fit(model, request, source_text, max_tokens)
            messages = build_summary_messages(request, notes=notes)
            async with aclosing(_stream_call(model, request, messages)) as texts:
                async for text in texts:
                    has_text = True
                    yield text
            return
        except ProviderError as error:
            # The token count is an estimate: digits and rare scripts can exceed it.
            max_tokens = min(max_tokens, estimate_token_count(source_text)) // 2
            can_split = not has_text and max_tokens >= MIN_SOURCE_TOKENS
            if error.kind is not FailureKind.CONTEXT_OVERFLOW or not can_split:
                raise


async def _condense_to_fit(
    model: ChatModel, request: SummaryRequest, source_text: str, max_tokens: int
) -> str | None:
    """Return notes on all of `source_text` within `max_tokens`, or None if it fits as it is."""
    notes = None
    text = source_text
    while (token_count := estimate_token_count(text)) > max_tokens:
        notes = await _fetch_notes(model, request, split_into_pieces(text, max_tokens))
        if estimate_token_count(notes) > max(max_tokens, token_count * MAX_NOTES_SHARE):
            raise ProviderError(FailureKind.INVALID_REPLY)
        text = notes
    return notes


async def _fetch_notes(model: ChatModel, request: SummaryRequest, pieces: list[str]) -> str:
    async def fetch_piece_notes(piece: str) -> str:
        word_count = int(estimate_token_count(piece) * NOTES_WORDS_PER_TOKEN) + 1
        async with request.call_limiter:
            return await model.fetch_reply(
                build_notes_messages(request, piece, min(word_count, MAX_NOTES_WORD_COUNT))
            )

    try:
        async with asyncio.TaskGroup() as task_group:
            tasks = [task_group.create_task(fetch_piece_notes(piece)) for piece in pieces]
    except ExceptionGroup as errors:
        raise errors.exceptions[0] from None
    return "\n\n".join(task.result() for task in tasks)


async def _stream_call(
    model: ChatModel, request: SummaryRequest, messages: Messages
) -> AsyncGenerator[str, None]:
    async with request.call_limiter, aclosing(model.stream_reply(messages)) as texts:
        async for text in texts:
            yield text
