from brefolio.core.settings import Settings
from brefolio.purchases.models import Store
from brefolio.services import Services, create_services
from brefolio.sources.fetching.address_policy import IpAddress, is_public_address
from brefolio.sources.settings import SourceSettings
from brefolio.summarization.factory import create_cover_recognizer, create_summarizer
from brefolio.summarization.settings import AiSettings
from dev.covers import SampleBookSummarizer, SampleCoverRecognizer
from dev.mailer import DevMailer
from dev.purchases import DevPurchaseVerifier


def create_dev_services() -> Services:
    settings = Settings()
    ai_settings = AiSettings()
    has_provider = ai_settings.has_provider
    return create_services(
        settings,
        source_settings=SourceSettings(),
        address_policy=_is_public_or_loopback,
        mailer=DevMailer(settings),
        summarizer=create_summarizer(ai_settings) if has_provider else SampleBookSummarizer(),
        cover_recognizer=(
            create_cover_recognizer(ai_settings) if has_provider else SampleCoverRecognizer()
        ),
        purchase_verifiers={store: DevPurchaseVerifier() for store in Store},
    )


def _is_public_or_loopback(address: IpAddress) -> bool:
    """Loopback is allowed so that the sample site can be summarized."""
    return address.is_loopback or is_public_address(address)
