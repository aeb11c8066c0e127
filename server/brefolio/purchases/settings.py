"""The stores' credentials, described in docs/billing-and-passkeys.md."""

from typing import Self

from pydantic import FilePath, model_validator

from brefolio.core.settings import EnvironmentSettings


class StoreSettings(EnvironmentSettings):
    apple_app_id: int | None = None
    apple_root_certificate_file: FilePath | None = None
    google_service_account_file: FilePath | None = None

    @model_validator(mode="after")
    def validate_apple_settings(self) -> Self:
        if (self.apple_app_id is None) != (self.apple_root_certificate_file is None):
            raise ValueError("APPLE_APP_ID and APPLE_ROOT_CERTIFICATE_FILE must be set together")
        return self
