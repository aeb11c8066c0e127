"""Local defaults, which the environment or a git-ignored `server/.env` file overrides."""

import os
from pathlib import Path

from dotenv import load_dotenv

SERVER_DIRECTORY = Path(__file__).parent.parent

DEFAULT_API_PORT = "8000"
DEFAULT_DATABASE_URL = "postgresql://localhost:5432/brefolio_dev"
DEFAULT_REDIS_URL = "redis://localhost:6379/0"


def apply_dev_defaults() -> None:
    load_dotenv(SERVER_DIRECTORY / ".env")
    api_port = os.environ.setdefault("API_PORT", DEFAULT_API_PORT)
    preview_port = os.environ.get("PREVIEW_PORT", "5173")
    defaults = {
        "DEV_HOST": "127.0.0.1",
        "DATABASE_URL": DEFAULT_DATABASE_URL,
        "REDIS_URL": DEFAULT_REDIS_URL,
        "REDIS_KEY_PREFIX": "brefolio-dev:",
        "SECRET_KEY": "development-only-key-that-protects-nothing",
        "PUBLIC_BASE_URL": f"http://localhost:{api_port}",
        "ASSET_DIRECTORY": str(SERVER_DIRECTORY / ".dev-data" / "assets"),
        "OPERATOR_CONTACT": "developer@example.com",
        "PASSKEY_EXTRA_ORIGINS": f'["http://localhost:{preview_port}"]',
        # Every local request has the same address.
        "SIGN_IN_LIMIT_PER_IP": "10000 per hour",
    }
    for name, value in defaults.items():
        os.environ.setdefault(name, value)
