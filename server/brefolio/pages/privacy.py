"""The privacy statement, which both the web page and the app show."""

from brefolio.accounts.models import UiLanguage
from brefolio.pages.schemas import PrivacySection, PrivacyStatement
from brefolio.pages.texts import load_texts
from brefolio.services import Services


def build_privacy_statement(services: Services, language: UiLanguage) -> PrivacyStatement:
    texts = load_texts(language)
    provider_name = services.summarizer.provider_name
    provider_text = texts["privacy_provider"]["outside" if provider_name else "none"]
    values = {
        "provider_paragraph": provider_text.format(provider=provider_name),
        "deletion_url": f"{services.settings.public_base_url}/account/delete",
        "contact": services.source_settings.operator_contact,
    }
    return PrivacyStatement(
        sections=[
            PrivacySection(
                title=section["title"],
                paragraphs=[paragraph.format_map(values) for paragraph in section["paragraphs"]],
            )
            for section in texts["privacy_statement"]
        ]
    )
