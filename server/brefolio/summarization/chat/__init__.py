"""The summarizer and cover recognizer that call an OpenAI-compatible chat provider."""

from brefolio.summarization.chat.cover_recognizer import ChatCoverRecognizer
from brefolio.summarization.chat.summarizer import ChatSummarizer

__all__ = ["ChatCoverRecognizer", "ChatSummarizer"]
