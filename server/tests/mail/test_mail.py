from datetime import timedelta

import pytest

from benchmarks.harness import find_free_port
from faults.inbox import SmtpInbox
from guitu.mail.service import Mail, enqueue_mail
from guitu.outbox.models import OutboxJob
from guitu.worker import run_due_jobs
from tests.mail.smtp import run_smtp_server
from tests.rows import list_rows


@pytest.fixture(autouse=True)
async def queue_mail(context, clock, settings, monkeypatch):
    monkeypatch.setattr(settings, "smtp_port", find_free_port())
    mail = Mail(
        recipient="wei@example.com",
        subject="桂途\r\nBcc: other@example.com",
        body="验证码 secret-code",
        expires_at=clock.time + timedelta(minutes=10),
    )
    async with context.open_transaction() as session:
        enqueue_mail(session, settings, mail)


async def test_mail_is_delivered_once_the_server_is_back(client, context, clock, settings):
    await run_due_jobs(context)
    clock.advance_time(seconds=5)
    with run_smtp_server(settings):
        await run_due_jobs(context)
    [mail] = (await client.get("/dev/mail.json")).json()
    assert (mail["recipient"], mail["body"].strip()) == ("wei@example.com", "验证码 secret-code")


async def test_mail_whose_acknowledgment_is_lost_keeps_its_message_id(context, clock, settings):
    inbox = SmtpInbox(settings.smtp_port)
    await inbox.start_server()
    for drops_acknowledgments in (True, False):
        inbox.drops_acknowledgments = drops_acknowledgments
        await run_due_jobs(context)
        clock.advance_time(seconds=5)
    inbox.stop_server()
    [first_id, second_id] = inbox.message_ids_by_recipient["wei@example.com"]
    assert first_id == second_id


async def test_line_break_in_the_subject_adds_no_header(client, context, settings):
    with run_smtp_server(settings):
        await run_due_jobs(context)
    [mail] = (await client.get("/dev/mail.json")).json()
    assert mail["subject"] == "桂途 Bcc: other@example.com"


async def test_expired_mail_is_discarded(context, clock):
    clock.advance_time(minutes=10)
    await run_due_jobs(context)
    assert await list_rows(context, OutboxJob) == []


async def test_queued_mail_is_encrypted(context):
    [job] = await list_rows(context, OutboxJob)
    assert "secret-code" not in str(job.arguments)
