"""Assembles the API."""

import asyncio
from collections.abc import AsyncIterator
from contextlib import asynccontextmanager

from fastapi import Depends, FastAPI

import guitu.models  # noqa: F401 (foreign keys resolve against the whole schema)
from guitu.core.context import AppContext
from guitu.core.dependencies import check_tenant
from guitu.core.error_handlers import add_error_handlers
from guitu.core.errors import ErrorResponse
from guitu.core.garbage_collection import tune_garbage_collector
from guitu.core.live_updates import LiveUpdateHub
from guitu.core.settings import Settings, load_settings
from guitu.integrations import Integrations
from guitu.integrations.production import load_production_integrations
from guitu.middleware import RequestMiddleware
from guitu.monitoring.router import health_router, metrics_router
from guitu.routers import ROUTERS

MAX_BODY_BYTES = 1024 * 1024
"""Routers that take files set a limit of their own."""


@asynccontextmanager
async def lifespan(app: FastAPI) -> AsyncIterator[None]:
    tune_garbage_collector()
    listener = asyncio.create_task(app.state.live_update_hub.forward_notifications())
    yield
    listener.cancel()
    await asyncio.wait([listener])
    await app.state.context.close()


def build_api() -> FastAPI:
    """Build the routes alone, which is enough to export the OpenAPI file."""
    app = FastAPI(
        title="Guitu API",
        version="1.2.0",
        openapi_url="/api/openapi.json",
        docs=None,
        lifespan=lifespan,
        max_body_size=MAX_BODY_BYTES,
        dependencies=[Depends(check_tenant)],
        responses={"default": {"model": ErrorResponse, "description": "Refusal or failure"}},
        generate_unique_id_function=lambda route: route.name,
    )
    add_error_handlers(app)
    for router in [health_router, *ROUTERS]:
        app.include_router(router, prefix="/api")
    app.include_router(metrics_router)
    return app


def create_app(settings: Settings, integrations: Integrations) -> FastAPI:
    app = build_api()
    app.state.context = AppContext(settings, integrations)
    app.add_middleware(RequestMiddleware, context=app.state.context)
    app.state.live_update_hub = LiveUpdateHub(settings)
    return app


def create_production_app() -> FastAPI:
    return create_app(load_settings(Settings), load_production_integrations())
