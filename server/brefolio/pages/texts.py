"""The text of the web pages, from one TOML file for each language."""

import tomllib
from functools import cache
from importlib.resources import files
from typing import Any

from brefolio.accounts.models import UiLanguage


@cache
def load_texts(language: UiLanguage) -> dict[str, Any]:
    return tomllib.loads(
        files("brefolio.pages").joinpath(f"locales/{language}.toml").read_text("utf-8")
    )
