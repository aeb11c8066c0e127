"""Language identification."""

from functools import cache

from py3langid.langid import MODEL_FILE, RAW_FLOOR, LanguageIdentifier

DEFAULT_LANGUAGE = "en"

_SAMPLE_COUNT = 10
_SAMPLE_LENGTH = 60
# A few words carry little evidence, so the languages of the app get a prior (in log units).
_LANGUAGE_PRIORS = {"en": 12.0, "fr": 9.0, "es": 9.0, "de": 9.0, "it": 9.0, "pt": 9.0}


@cache
def load_language_model() -> LanguageIdentifier:
    """Load the model once per process. This takes about a second, so call it at start-up."""
    return LanguageIdentifier.from_model_file(MODEL_FILE)


def detect_language(text: str) -> str:
    """Return the ISO 639-1 code of `text`, or `DEFAULT_LANGUAGE` if it shows no language."""
    sample = _sample_text(text)
    ranking: list[tuple[str, float]] = load_language_model().rank(sample)
    # ISO 639-1 cannot name the varieties that have a three-letter code. `set_languages` would also
    # exclude them, but leaves the model in column order, which makes each call slower.
    scores = {language: score for language, score in ranking if len(language) == 2}
    if not any(map(str.isalpha, sample)) or max(scores.values()) == RAW_FLOOR:
        return DEFAULT_LANGUAGE
    return max(scores, key=lambda language: scores[language] + _LANGUAGE_PRIORS.get(language, 0))


def _sample_text(text: str) -> str:
    """Sample evenly, because front matter and references are often in another language."""
    if len(text) <= _SAMPLE_COUNT * _SAMPLE_LENGTH:
        return text
    stride = len(text) // _SAMPLE_COUNT
    starts = range((stride - _SAMPLE_LENGTH) // 2, stride * _SAMPLE_COUNT, stride)
    return " ".join(text[start : start + _SAMPLE_LENGTH] for start in starts)
