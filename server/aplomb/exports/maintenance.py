"""The periodic jobs. Each can be interrupted and repeated at any point."""

from collections.abc import Sequence
from datetime import timedelta
from uuid import UUID

from sqlalchemy import Engine
from sqlmodel import Session, col, select, update

from aplomb.adapters.job_queue import JobQueue
from aplomb.adapters.object_store import ObjectStore
from aplomb.clock import get_current_time
from aplomb.exports.models import ExportJob
from aplomb.exports.schemas import ExportKind, ExportStatus
from aplomb.exports.service import enqueue_job

MAX_QUEUE_DURATION = timedelta(hours=2)


def list_due_job_ids(session: Session, kind: ExportKind) -> Sequence[UUID]:
    """Return the jobs that no worker holds: queued, abandoned or to be retried."""
    query = select(ExportJob.id).where(
        ExportJob.kind == kind, col(ExportJob.next_attempt_at) <= get_current_time()
    )
    return session.exec(query.order_by(col(ExportJob.created_at))).all()


def requeue_due_jobs(session: Session, job_queue: JobQueue) -> None:
    # Without a worker on the export queue, the app would otherwise show these as waiting forever.
    session.exec(
        update(ExportJob)
        .where(col(ExportJob.next_attempt_at) <= get_current_time() - MAX_QUEUE_DURATION)
        .values(status=ExportStatus.FAILED, next_attempt_at=None)
    )
    session.commit()
    for kind in ExportKind:
        for job_id in list_due_job_ids(session, kind):
            enqueue_job(job_queue, job_id, kind)


def purge_expired_jobs(engine: Engine, object_store: ObjectStore) -> None:
    with Session(engine) as session:
        query = select(ExportJob).where(ExportJob.expires_at <= get_current_time()).limit(1)
        while job := session.exec(query.with_for_update()).first():
            # The row goes last, since the next run finds an interrupted purge through it.
            object_store.delete_objects(job.object_prefix)
            session.delete(job)
            session.commit()
