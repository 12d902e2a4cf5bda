import asyncio
import os
import signal
import sys
from contextlib import suppress

import pytest

from benchmarks.harness import find_free_port
from dev.databases import create_scratch_database
from faults.processes import STARTUP_TIMEOUT_SECONDS, wait_until
from guitu.core.settings import SERVER_DIRECTORY


async def is_listening(port):
    try:
        _, writer = await asyncio.open_connection("127.0.0.1", port)
    except ConnectionRefusedError:
        return False
    writer.close()
    await writer.wait_closed()
    return True


@pytest.fixture
async def dev_server(settings):
    """A running `python -m dev` that leads a process group of its own."""
    settings, api_port = settings.add_database_suffix("dev"), find_free_port()
    environment = os.environ | {
        "DATABASE_URL": str(settings.database_url),
        "REDIS_KEY_PREFIX": settings.redis_key_prefix,
        "API_PORT": str(api_port),
        "SMTP_PORT": str(find_free_port()),
    }
    command = [sys.executable, "-m", "dev", "--no-demo-data"]
    with create_scratch_database(settings):
        process = await asyncio.create_subprocess_exec(
            *command, cwd=SERVER_DIRECTORY, env=environment, start_new_session=True
        )
        try:
            await wait_until(lambda: is_listening(api_port), STARTUP_TIMEOUT_SECONDS)
            yield process
        finally:
            with suppress(ProcessLookupError):
                os.killpg(process.pid, signal.SIGKILL)
            await process.wait()


async def test_sigterm_also_ends_the_worker(dev_server):
    dev_server.terminate()
    await dev_server.wait()
    with pytest.raises(ProcessLookupError):
        os.killpg(dev_server.pid, 0)
