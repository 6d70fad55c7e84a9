"""Runs the export jobs in a thread of the dev server, in place of the export worker."""

import asyncio
import logging

from anyio.from_thread import BlockingPortal

from aplomb.adapters import Adapters
from aplomb.exports.maintenance import list_due_job_ids
from aplomb.exports.runner import ExportContext, run_export

POLL_INTERVAL_SECONDS = 0.5

logger = logging.getLogger(__name__)


async def poll_export_jobs(adapters: Adapters) -> None:
    database = adapters.database
    async with BlockingPortal() as portal:
        # The in-memory database has one connection, for which the job queues with the requests.
        context = ExportContext(
            database,
            lambda: portal.wrap_async_context_manager(database.open_session()),
            adapters.object_store,
        )
        while True:
            await asyncio.sleep(POLL_INTERVAL_SECONDS)
            try:
                await asyncio.to_thread(run_due_exports, context)
            except Exception:
                logger.exception("Running the export jobs failed")


def run_due_exports(context: ExportContext) -> None:
    with context.open_session() as session:
        job_ids = list_due_job_ids(session)
    for job_id in job_ids:
        run_export(context, job_id)
