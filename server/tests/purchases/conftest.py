import pytest

from brefolio.purchases.app_store import AppStoreVerifier
from brefolio.purchases.models import Store
from tests.fakes.app_store import APP_ID, FakeAppStore
from tests.fakes.google_play import FakeGooglePlay


@pytest.fixture(scope="session")
def app_store():
    return FakeAppStore()


@pytest.fixture
def google_play():
    server = FakeGooglePlay()
    yield server
    server.stop_server()


@pytest.fixture
def purchase_verifiers(settings, app_store):
    """The real Apple verifier, which trusts the generated root."""
    verifier = AppStoreVerifier(settings, APP_ID, app_store.root_certificate, use_ocsp=False)
    return {Store.APPLE: verifier}
