import json

import pytest

from brefolio.purchases.app_store import AppStoreVerifier
from brefolio.purchases.factory import create_purchase_verifiers
from brefolio.purchases.google_play import GooglePlayVerifier
from brefolio.purchases.settings import StoreSettings
from tests.fakes.app_store import APP_ID


def test_no_credentials_give_no_verifier(settings):
    assert create_purchase_verifiers(settings, StoreSettings()) == {}


def test_credentials_give_the_real_verifiers(settings, tmp_path, app_store, google_play):
    (tmp_path / "root.cer").write_bytes(app_store.root_certificate)
    (tmp_path / "account.json").write_text(json.dumps(google_play.service_account_info))
    store_settings = StoreSettings(
        apple_app_id=APP_ID,
        apple_root_certificate_file=tmp_path / "root.cer",
        google_service_account_file=tmp_path / "account.json",
    )

    verifiers = create_purchase_verifiers(settings, store_settings)

    assert isinstance(verifiers["apple"], AppStoreVerifier)
    assert isinstance(verifiers["google"], GooglePlayVerifier)


def test_incomplete_apple_settings_are_refused():
    with pytest.raises(ValueError, match="must be set together"):
        StoreSettings(apple_app_id=APP_ID)


def test_malformed_root_certificate_is_refused(settings, tmp_path):
    path = tmp_path / "root.cer"
    path.write_text("not a certificate")
    store_settings = StoreSettings(apple_app_id=APP_ID, apple_root_certificate_file=path)

    with pytest.raises(ValueError, match="error parsing"):
        create_purchase_verifiers(settings, store_settings)
