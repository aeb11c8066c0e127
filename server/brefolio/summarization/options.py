"""The options that a reader chooses for a summary."""

from enum import StrEnum


class SummaryLength(StrEnum):
    SHORT = "short"
    MEDIUM = "medium"
    LONG = "long"


class SummaryFormat(StrEnum):
    PARAGRAPH = "paragraph"
    KEYPOINTS = "keypoints"
    PHILOSOPHY = "philosophy"


class SummaryModel(StrEnum):
    LITERARY = "literary"
    ANALYTICAL = "analytical"
    FAST = "fast"


class OutputLanguage(StrEnum):
    AUTO = "auto"
    FR = "fr"
    EN = "en"
    ES = "es"
    DE = "de"
    IT = "it"
    PT = "pt"


TARGET_WORD_COUNTS = {SummaryLength.SHORT: 120, SummaryLength.MEDIUM: 300, SummaryLength.LONG: 700}
