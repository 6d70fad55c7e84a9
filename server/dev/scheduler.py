"""Runs the periodic mail jobs in the dev server's process, in place of Celery beat."""

import asyncio
import logging

from fastapi.concurrency import run_in_threadpool

from aplomb.database import Database
from aplomb.mailing.context import JobContext
from aplomb.notices.delivery import deliver_due_notices
from aplomb.notices.reminders import send_due_reminders
from aplomb.notifications.delivery import send_due_digests
from aplomb.report_mails.delivery import deliver_due_report_mails

JOB_INTERVAL_SECONDS = 2
MAIL_JOBS = (deliver_due_notices, deliver_due_report_mails, send_due_reminders, send_due_digests)

logger = logging.getLogger(__name__)


async def run_scheduler(database: Database, context: JobContext) -> None:
    while True:
        await asyncio.sleep(JOB_INTERVAL_SECONDS)
        for run_job in MAIL_JOBS:
            try:
                async with database.open_session() as session:
                    await run_in_threadpool(run_job, session, context)
            except Exception:
                logger.exception("Job %s failed", run_job.__name__)
