"""The built-in summarizer, which ranks and selects the source's own sentences."""

from brefolio.summarization.extractive.summarizer import ExtractiveSummarizer

__all__ = ["ExtractiveSummarizer"]
