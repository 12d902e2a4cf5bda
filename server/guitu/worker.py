"""Assembles the background worker."""

import asyncio
import logging
from collections.abc import Awaitable, Callable
from typing import Any

from arq import Worker, cron, func
from arq.cron import CronJob

import guitu.models  # noqa: F401 (foreign keys resolve against the whole schema)
from guitu.account_deletion.complaints import delete_retained_complaints
from guitu.account_deletion.erasure import anonymize_retained_orders, erase_due_accounts
from guitu.accounts.jobs import delete_expired_credentials
from guitu.appointments.jobs import (
    advance_waitlists,
    announce_waitlist_offer,
    send_appointment_reminders,
)
from guitu.campaigns.contests.voting import announce_vote_counts
from guitu.campaigns.quizzes.attempts import grade_expired_attempts
from guitu.catalog.statistics import refresh_all_place_statistics
from guitu.checkout.gateway_jobs import reconcile_payment, transfer_refund
from guitu.checkout.jobs import close_lapsed_lines, expire_unpaid_orders
from guitu.closures.jobs import settle_closure
from guitu.content.jobs import delete_unused_content_files, index_scheduled_articles
from guitu.core.clock import CHINA_TIME_ZONE
from guitu.core.context import AppContext
from guitu.core.garbage_collection import tune_garbage_collector
from guitu.core.logs import current_log_id, generate_log_id
from guitu.core.settings import Settings
from guitu.flash_sales.jobs import send_flash_sale_reminders
from guitu.guides.recordings import delete_unused_recordings
from guitu.health_codes.service import delete_old_health_codes
from guitu.imports.jobs import apply_import, delete_old_imports, preview_import
from guitu.integrations import Integrations
from guitu.integrations.telemetry import build_crash_report, send_telemetry
from guitu.mail.service import send_mail
from guitu.outbox.service import JobHandler, run_next_job
from guitu.rankings.service import refresh_rankings
from guitu.returns.jobs import advance_overdue_returns
from guitu.reviews.cleanup import withdraw_orphaned_review_cases
from guitu.reviews.ratings import apply_review_verdict
from guitu.shipments.service import receive_overdue_shipments
from guitu.studio.jobs import delete_orphaned_videos, run_video_jobs
from guitu.support.complaints.workflow import escalate_overdue_complaints
from guitu.uploads.jobs import delete_orphaned_uploads, delete_unclaimed_uploads

SHUTDOWN_TIMEOUT_SECONDS = 20
HEARTBEAT_INTERVAL_SECONDS = 10
MAX_CONCURRENT_GATEWAY_JOBS = 4

PeriodicTask = Callable[[AppContext], Awaitable[None]]

logger = logging.getLogger(__name__)

GATEWAY_JOB_HANDLERS: dict[str, JobHandler] = {
    "reconcile_payment": reconcile_payment,
    "transfer_refund": transfer_refund,
}
JOB_HANDLERS: dict[str, JobHandler] = {
    "send_mail": send_mail,
    "announce_waitlist_offer": announce_waitlist_offer,
    "apply_review_verdict": apply_review_verdict,
    "settle_closure": settle_closure,
    "preview_import": preview_import,
    "apply_import": apply_import,
}


# arq runs 10 tasks at a time. A gateway that hangs must not occupy them all.
_gateway_semaphore = asyncio.Semaphore(MAX_CONCURRENT_GATEWAY_JOBS)


async def run_due_jobs(context: AppContext) -> None:
    while await run_next_job(context, JOB_HANDLERS):
        pass
    if not _gateway_semaphore.locked():
        async with _gateway_semaphore:
            while await run_next_job(context, GATEWAY_JOB_HANDLERS):
                pass


EVERY_FIVE_SECONDS = {"second": set(range(0, 60, 5))}
EVERY_MINUTE = {"second": 0}

# Each schedule holds keyword arguments of `arq.cron`, in China's time zone.
PERIODIC_TASKS: list[tuple[PeriodicTask, dict[str, Any]]] = [
    (delete_expired_credentials, {"minute": 10}),
    (erase_due_accounts, {"hour": 3, "minute": 30}),
    (anonymize_retained_orders, {"hour": 3, "minute": 40}),
    (delete_retained_complaints, {"hour": 3, "minute": 50}),
    (escalate_overdue_complaints, {"minute": 5}),
    (withdraw_orphaned_review_cases, {"minute": 55}),
    (delete_unclaimed_uploads, {"hour": 4, "minute": 0}),
    (delete_orphaned_uploads, {"hour": 4, "minute": 10}),
    (delete_unused_recordings, {"hour": 4, "minute": 20}),
    (delete_unused_content_files, {"hour": 4, "minute": 25}),
    (index_scheduled_articles, EVERY_MINUTE),
    (delete_old_imports, {"hour": 4, "minute": 20}),
    (delete_orphaned_videos, {"hour": 4, "minute": 30}),
    (run_video_jobs, {"second": set(range(0, 60, 2))}),
    (run_due_jobs, EVERY_FIVE_SECONDS),
    (advance_waitlists, EVERY_FIVE_SECONDS),
    (announce_vote_counts, {"second": set(range(0, 60, 2))}),
    (grade_expired_attempts, EVERY_FIVE_SECONDS),
    (send_appointment_reminders, {"hour": {18, 20, 22}, "minute": 0}),
    (send_flash_sale_reminders, EVERY_MINUTE),
    (delete_old_health_codes, {"minute": 15}),
    (expire_unpaid_orders, EVERY_FIVE_SECONDS),
    (close_lapsed_lines, EVERY_MINUTE),
    (receive_overdue_shipments, EVERY_MINUTE),
    (advance_overdue_returns, EVERY_MINUTE),
    (refresh_rankings, {"minute": set(range(2, 60, 5)), "run_at_startup": True}),
    (refresh_all_place_statistics, {"minute": set(range(0, 60, 5))}),
]


def create_worker(settings: Settings, integrations: Integrations) -> Worker:
    tune_garbage_collector()
    context = AppContext(settings, integrations)

    def bind_context(task: PeriodicTask) -> Any:
        async def run_task(_: dict[str, Any]) -> None:
            current_log_id.set(generate_log_id())
            try:
                await task(context)
            # arq would log the error's message.
            except Exception as error:
                logger.exception("Task failed", extra={"fields": {"task_name": task.__name__}})
                reporter = integrations.telemetry_reporter
                await send_telemetry(reporter, build_crash_report("worker", error))

        return run_task

    def build_cron_job(task: PeriodicTask, schedule: dict[str, Any]) -> CronJob:
        name = f"{settings.redis_key_prefix}:{task.__name__}"
        return cron(bind_context(task), name=name, **schedule)

    async def close_context(ctx: dict[Any, Any]) -> None:
        await context.close()

    return Worker(
        functions=[func(bind_context(run_due_jobs), name="run_due_jobs")],
        cron_jobs=[build_cron_job(task, schedule) for task, schedule in PERIODIC_TASKS],
        queue_name=context.queue_name,
        redis_pool=context.redis,
        on_shutdown=close_context,
        timezone=CHINA_TIME_ZONE,
        poll_delay=0.1,
        keep_result=0,
        job_timeout=3600,
        job_completion_wait=SHUTDOWN_TIMEOUT_SECONDS,
        health_check_interval=HEARTBEAT_INTERVAL_SECONDS,
    )
