"""Runs the export jobs in the dev server, in one thread per kind, in place of the workers."""

import asyncio
import logging

from anyio.from_thread import BlockingPortal

from aplomb.adapters import Adapters
from aplomb.exports.maintenance import list_due_job_ids
from aplomb.exports.runner import ExportContext, run_export
from aplomb.exports.schemas import ExportKind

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
        await asyncio.gather(*(poll_jobs_of_kind(context, kind) for kind in ExportKind))


async def poll_jobs_of_kind(context: ExportContext, kind: ExportKind) -> None:
    while True:
        await asyncio.sleep(POLL_INTERVAL_SECONDS)
        try:
            await asyncio.to_thread(run_due_exports, context, kind)
        except Exception:
            logger.exception("Running the export jobs of kind %s failed", kind)


def run_due_exports(context: ExportContext, kind: ExportKind) -> None:
    with context.open_session() as session:
        job_ids = list_due_job_ids(session, kind)
    for job_id in job_ids:
        run_export(context, job_id)
