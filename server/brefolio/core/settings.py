"""Settings from the environment. docs/configuration.md describes each one."""

from pathlib import Path
from typing import Annotated

import limits
from pydantic import AfterValidator, Field, SecretStr
from pydantic_settings import BaseSettings, SettingsConfigDict


def _validate_rate_limit(value: str) -> str:
    limits.parse(value)
    return value


RateLimit = Annotated[str, AfterValidator(_validate_rate_limit)]
BaseUrl = Annotated[str, Field(pattern="^https?://"), AfterValidator(lambda url: url.rstrip("/"))]
Sha256Fingerprint = Annotated[str, Field(pattern="^[0-9A-F]{2}(:[0-9A-F]{2}){31}$")]


class EnvironmentSettings(BaseSettings):
    model_config = SettingsConfigDict(hide_input_in_errors=True, env_ignore_empty=True)


class DatabaseSettings(EnvironmentSettings):
    database_url: str
    database_pool_size: int = Field(default=10, ge=1)


class Settings(DatabaseSettings):
    redis_url: str
    redis_key_prefix: str = "brefolio:"
    secret_key: SecretStr = Field(min_length=32)
    public_base_url: BaseUrl
    asset_directory: Path

    worker_max_jobs: int = Field(default=300, ge=1)
    worker_shutdown_grace_seconds: float = Field(default=20, ge=0)
    chapter_concurrency: int = Field(default=10, ge=1)
    overall_timeout_seconds: float = Field(default=60, gt=0)
    chapters_timeout_seconds: float = Field(default=600, gt=0)

    max_running_jobs_per_user: int = Field(default=3, ge=1)
    max_jobs_per_hour: int = Field(default=60, ge=1)
    max_free_jobs_per_day: int = Field(default=20, ge=1)

    code_request_limit_per_email: RateLimit = "5 per 10 minutes"
    code_attempt_limit_per_email: RateLimit = "10 per hour"
    sign_in_limit_per_ip: RateLimit = "60 per hour"
    preview_limit_per_user: RateLimit = "30 per 10 minutes"
    upload_limit_per_user: RateLimit = "60 per hour"
    purchase_limit_per_user: RateLimit = "30 per hour"

    lifetime_product_id: str = "com.brefolio.lifetime"
    apple_bundle_id: str = "com.brefolio.app"
    apple_team_id: str | None = None
    android_package_name: str = "com.brefolio.app"
    android_certificate_fingerprints: list[Sha256Fingerprint] = []
    passkey_domain: str | None = None
    passkey_extra_origins: list[BaseUrl] = []
