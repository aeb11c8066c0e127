"""Assembles the API from its routers."""

from collections.abc import AsyncIterator
from contextlib import asynccontextmanager

from fastapi import APIRouter, FastAPI
from fastapi.routing import APIRoute

from brefolio.accounts.router import router as accounts_router
from brefolio.assets.router import router as assets_router
from brefolio.auth.router import router as auth_router
from brefolio.core.error_handlers import add_error_handlers
from brefolio.core.middleware import BodyLimitMiddleware, RequestContextMiddleware
from brefolio.pages.router import router as pages_router
from brefolio.passkeys.router import router as passkeys_router
from brefolio.previews.router import router as previews_router
from brefolio.publications.router import router as publications_router
from brefolio.purchases.router import router as purchases_router
from brefolio.services import Services
from brefolio.summaries.router import router as summaries_router
from brefolio.system.router import router as system_router
from brefolio.warm_up import warm_up_process

ROUTERS: list[APIRouter] = [
    auth_router,
    accounts_router,
    assets_router,
    previews_router,
    summaries_router,
    publications_router,
    purchases_router,
    passkeys_router,
    pages_router,
    system_router,
]

# Spelled out, because FastAPI would otherwise use the media type of each route's success response.
_ERROR_RESPONSE = {
    "description": "Error",
    "content": {"application/json": {"schema": {"$ref": "#/components/schemas/ErrorResponse"}}},
}


def create_app(services: Services) -> FastAPI:
    app = create_app_without_services()
    app.state.services = services
    return app


def create_app_without_services() -> FastAPI:
    """Enough to describe the API, which is how openapi.json is generated."""
    app = FastAPI(
        title="Brefolio API",
        version="1.0.0",
        lifespan=_manage_lifespan,
        generate_unique_id_function=_get_operation_id,
        responses={"4XX": _ERROR_RESPONSE, "5XX": _ERROR_RESPONSE},
        # Also turns off the documentation pages, which load scripts from a third party.
        openapi_url=None,
    )
    for router in ROUTERS:
        app.include_router(router)
    add_error_handlers(app)
    app.add_middleware(BodyLimitMiddleware)
    app.add_middleware(RequestContextMiddleware)
    return app


@asynccontextmanager
async def _manage_lifespan(app: FastAPI) -> AsyncIterator[None]:
    await warm_up_process(app.state.services)
    yield
    await app.state.services.close_connections()


def _get_operation_id(route: APIRoute) -> str:
    return route.name
