"""The production services, built from the environment. A missing setting stops the start."""

from brefolio.auth.mailer import SmtpMailer, SmtpSettings
from brefolio.core.settings import Settings
from brefolio.purchases.factory import create_purchase_verifiers
from brefolio.purchases.settings import StoreSettings
from brefolio.services import Services, create_services
from brefolio.sources.fetching.address_policy import is_public_address
from brefolio.sources.settings import SourceSettings
from brefolio.summarization.factory import create_cover_recognizer, create_summarizer
from brefolio.summarization.settings import AiSettings


def create_production_services() -> Services:
    settings = Settings()
    ai_settings = AiSettings()
    return create_services(
        settings,
        source_settings=SourceSettings(),
        address_policy=is_public_address,
        mailer=SmtpMailer(SmtpSettings()),
        summarizer=create_summarizer(ai_settings),
        cover_recognizer=create_cover_recognizer(ai_settings),
        purchase_verifiers=create_purchase_verifiers(settings, StoreSettings()),
    )
