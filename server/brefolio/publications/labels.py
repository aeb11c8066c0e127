"""The public page's labels, in each language that a summary can be requested in."""

import tomllib
from pathlib import Path
from typing import Any

from brefolio.core.language import DEFAULT_LANGUAGE
from brefolio.summaries.models import Summary

LABELS: dict[str, dict[str, Any]] = tomllib.loads(
    Path(__file__).with_name("labels.toml").read_text("utf-8")
)


def get_label_language(summary: Summary) -> str:
    """Auto can produce a summary in a language that has no labels."""
    language = summary.output_language
    return language if language is not None and language in LABELS else DEFAULT_LANGUAGE
