"""Chapter detection. docs/files-and-chapters.md describes the rules."""

from brefolio.sources.chapters.detection import detect_chapters

__all__ = ["detect_chapters"]
