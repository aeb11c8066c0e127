from cryptography import x509
from google.oauth2.service_account import Credentials

from brefolio.core.settings import Settings
from brefolio.purchases.app_store import AppStoreVerifier
from brefolio.purchases.google_play import PUBLISHER_SCOPE, GooglePlayVerifier
from brefolio.purchases.models import Store
from brefolio.purchases.settings import StoreSettings
from brefolio.purchases.verifier import PurchaseVerifier


def create_purchase_verifiers(
    settings: Settings, store_settings: StoreSettings
) -> dict[Store, PurchaseVerifier]:
    """Return a verifier for each store that is configured. An unreadable file stops the start."""
    verifiers: dict[Store, PurchaseVerifier] = {}
    if store_settings.apple_app_id and store_settings.apple_root_certificate_file:
        root_certificate = store_settings.apple_root_certificate_file.read_bytes()
        # Apple's library parses it only with a receipt, which it would then call invalid.
        x509.load_der_x509_certificate(root_certificate)
        verifiers[Store.APPLE] = AppStoreVerifier(
            settings, store_settings.apple_app_id, root_certificate
        )
    if store_settings.google_service_account_file:
        credentials = Credentials.from_service_account_file(  # type: ignore[no-untyped-call]  # google-auth has no annotations.
            store_settings.google_service_account_file, scopes=[PUBLISHER_SCOPE]
        )
        verifiers[Store.GOOGLE] = GooglePlayVerifier(settings, credentials)
    return verifiers
