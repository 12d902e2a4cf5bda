import asyncio
import json
from dataclasses import replace

import httpx2
from aiohttp import web

from guitu.integrations.sentry import SentryReporter

DOCUMENT_NUMBER = "450103199001011234"


async def test_crash_report_has_the_stack_and_no_personal_data(
    app, context, buyer, start_mock_server, monkeypatch
):
    envelopes = []

    async def receive_envelope(request):
        envelopes.append(await request.text())
        return web.Response()

    async def fail_to_quote(*arguments):
        local_variable = DOCUMENT_NUMBER
        raise ValueError(local_variable)

    url = await start_mock_server(receive_envelope)
    reporter = SentryReporter(url.replace("//", "//key@") + "1")
    context.integrations = replace(context.integrations, telemetry_reporter=reporter)
    monkeypatch.setattr("guitu.checkout.router.get_own_order", fail_to_quote)
    transport = httpx2.ASGITransport(app, raise_app_exceptions=False)
    async with httpx2.AsyncClient(transport=transport, headers=buyer.account.headers) as client:
        await client.get(f"http://localhost/api/orders/GT1/refund-quote?q={DOCUMENT_NUMBER}")
    await asyncio.to_thread(reporter.close)

    [envelope] = envelopes
    event = json.loads(envelope.splitlines()[-1])
    assert event["exception"]["values"] == [{"type": "ValueError"}]
    assert "fail_to_quote" in event["extra"]["stack"]
    assert not event.keys() & {"request", "user", "breadcrumbs"}
    assert DOCUMENT_NUMBER not in envelope
