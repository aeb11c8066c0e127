"""The text of the web pages, from one TOML file for each language."""

import tomllib
from functools import cache
from pathlib import Path
from typing import Annotated, Any

from fastapi import Depends, Header

from brefolio.accounts.models import UiLanguage

_LOCALE_DIRECTORY = Path(__file__).parent / "locales"


@cache
def load_texts(language: UiLanguage) -> dict[str, Any]:
    return tomllib.loads((_LOCALE_DIRECTORY / f"{language}.toml").read_text("utf-8"))


async def choose_language(
    language: str = "", accept_language: Annotated[str, Header()] = ""
) -> UiLanguage:
    """The query parameter wins. Browsers list their languages in order of preference."""
    for tag in (language, *accept_language.split(",")):
        primary_subtag = tag.partition(";")[0].partition("-")[0].strip().lower()
        if primary_subtag in list(UiLanguage):
            return UiLanguage(primary_subtag)
    return UiLanguage.EN


PageLanguage = Annotated[UiLanguage, Depends(choose_language)]
