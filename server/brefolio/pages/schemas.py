from brefolio.core.schemas import ApiModel


class PrivacySection(ApiModel):
    title: str
    paragraphs: list[str]
    """Plain text."""


class PrivacyStatement(ApiModel):
    sections: list[PrivacySection]
