"""The development API: the real one, with the dev routes and access for the browser preview."""

from fastapi import FastAPI
from fastapi.middleware.cors import CORSMiddleware

from brefolio.app import create_app
from brefolio.services import Services
from dev import mailer, sample_site


def create_dev_app(services: Services) -> FastAPI:
    app = create_app(services)
    app.include_router(mailer.router)
    app.include_router(sample_site.router)
    app.add_middleware(
        CORSMiddleware,
        allow_origin_regex=r"http://(localhost|127\.0\.0\.1)(:\d+)?",
        allow_methods=["*"],
        allow_headers=["*"],
    )
    return app
