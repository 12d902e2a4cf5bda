"""Prepares the development database, then runs the API, the worker and the mail catcher."""

import asyncio
import logging
import multiprocessing
import signal
import sys

import typer
import uvicorn

from dev.app import build_dev_integrations
from dev.databases import create_database_if_absent, drop_database
from dev.demo.seed import seed_demo_data
from dev.mail import start_mail_catcher
from dev.settings import DevSettings
from guitu.cli import require_connections
from guitu.core.context import AppContext
from guitu.core.settings import load_settings
from guitu.migration import migrate_database
from guitu.worker import create_worker


async def load_demo_data(settings: DevSettings) -> None:
    context = AppContext(settings, build_dev_integrations(settings))
    try:
        await seed_demo_data(context)
    finally:
        await context.close()


def run_dev_worker(settings: DevSettings) -> None:
    logging.basicConfig(level=logging.WARNING)
    asyncio.set_event_loop(asyncio.new_event_loop())
    create_worker(settings, build_dev_integrations(settings)).run()


def main(demo_data: bool = True, fresh: bool = False, reload: bool = False) -> None:
    """--fresh drops the database first; --reload restarts the API when a source file changes."""
    settings = load_settings(DevSettings)
    if fresh:
        drop_database(settings)
    create_database_if_absent(settings)
    require_connections(settings)
    migrate_database(settings)
    if demo_data:
        asyncio.run(load_demo_data(settings))

    worker = multiprocessing.Process(target=run_dev_worker, args=[settings])
    worker.start()
    # uvicorn raises SIGTERM again after its shutdown. The default action would skip `finally`.
    signal.signal(signal.SIGTERM, lambda *_: sys.exit())
    try:
        start_mail_catcher(settings)
        uvicorn.run(
            "dev.app:create_dev_app",
            factory=True,
            port=settings.api_port,
            reload=reload,
            log_level="warning",
        )
    finally:
        worker.terminate()
        worker.join()


if __name__ == "__main__":
    typer.run(main)
