import pytest

from brefolio.pages.texts import choose_language, load_texts


def extract_structure(value):
    if isinstance(value, dict):
        return {key: extract_structure(item) for key, item in value.items()}
    return [extract_structure(item) for item in value] if isinstance(value, list) else None


def test_french_and_english_have_the_same_entries():
    assert extract_structure(load_texts("fr")) == extract_structure(load_texts("en"))


@pytest.mark.parametrize(
    ("parameter", "header", "expected_language"),
    [
        ("", "", "en"),
        ("", "de-DE, fr-CH;q=0.8, en;q=0.5", "fr"),
        ("en", "fr", "en"),
        ("xx", "FR", "fr"),
    ],
)
async def test_language_comes_from_parameter_then_header(parameter, header, expected_language):
    assert await choose_language(parameter, header) == expected_language
