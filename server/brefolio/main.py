"""Production entry point of the API: `uvicorn --factory brefolio.main:create_production_app`."""

from fastapi import FastAPI

from brefolio.app import create_app
from brefolio.core.logging import configure_logging
from brefolio.production import create_production_services


def create_production_app() -> FastAPI:
    configure_logging()
    return create_app(create_production_services())
