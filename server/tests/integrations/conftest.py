"""Every adapter under test is pointed at a mock server on the loopback interface."""

import socket

import pytest
from aiohttp import web
from aiohttp.test_utils import TestServer

from tests.integrations.key_pairs import KeyPair


@pytest.fixture(autouse=True)
def refuse_remote_hosts(monkeypatch):
    """Keeps a vendor's address unreachable even if an SDK ignores the mock server's."""
    resolve_host = socket.getaddrinfo

    def resolve_local_host(host, *args, **kwargs):
        if host not in ("127.0.0.1", b"127.0.0.1", "localhost", b"localhost"):
            pytest.fail(f"A test tried to resolve host={host}")
        return resolve_host(host, *args, **kwargs)

    monkeypatch.setattr(socket, "getaddrinfo", resolve_local_host)
    monkeypatch.setenv("no_proxy", "*")


@pytest.fixture(scope="session")
def merchant_keys(tmp_path_factory):
    return KeyPair(tmp_path_factory.mktemp("merchant-keys"))


@pytest.fixture(scope="session")
def vendor_keys(tmp_path_factory):
    return KeyPair(tmp_path_factory.mktemp("vendor-keys"))


@pytest.fixture
async def start_mock_server():
    """Return a function that serves one aiohttp handler at every path, and returns its URL."""
    servers = []

    async def start_server(handler):
        application = web.Application()
        application.router.add_route("*", "/{path:.*}", handler)
        servers.append(TestServer(application, host="127.0.0.1"))
        await servers[-1].start_server()
        return str(servers[-1].make_url("/"))

    yield start_server
    for server in servers:
        await server.close()
