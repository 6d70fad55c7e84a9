"""The lease that lets one worker at a time run a job, and lets another one take it over."""

from collections.abc import Callable
from contextlib import AbstractContextManager
from datetime import timedelta
from time import monotonic
from uuid import UUID

from sqlmodel import Session, col, update

from aplomb.clock import get_current_time
from aplomb.exports.models import ExportJob
from aplomb.exports.schemas import ExportStatus
from aplomb.projects.models import Project

# Longer than a request to the object store can take with its retries.
LEASE_DURATION = timedelta(minutes=2)
HEARTBEAT_INTERVAL_SECONDS = 0.5
MAX_ATTEMPT_COUNT = 3

# Its sessions must not expire their rows on commit.
SessionFactory = Callable[[], AbstractContextManager[Session]]


class LeaseLostError(Exception):
    """The job was deleted or has failed, or a later attempt has started."""


class ExportAttempt:
    def __init__(self, open_session: SessionFactory, job: ExportJob) -> None:
        self._open_session = open_session
        self._next_heartbeat_time = 0.0
        # The row as this attempt claimed it.
        self.job = job

    def report_progress(self, processed_file_count: int, total_file_count: int) -> None:
        """Save the counts and renew the lease, at most once per heartbeat interval."""
        if monotonic() < self._next_heartbeat_time:
            return
        self.update_job(
            processed_file_count=processed_file_count,
            total_file_count=total_file_count,
            next_attempt_at=get_current_time() + LEASE_DURATION,
        )
        self._next_heartbeat_time = monotonic() + HEARTBEAT_INTERVAL_SECONDS

    def update_job(self, **values: object) -> None:
        statement = update(ExportJob).where(
            col(ExportJob.id) == self.job.id,
            col(ExportJob.attempt_count) == self.job.attempt_count,
            col(ExportJob.next_attempt_at).is_not(None),
        )
        with self._open_session() as session:
            row_count = session.exec(statement.values(values)).rowcount
            session.commit()
        if row_count == 0:
            raise LeaseLostError(f"attempt {self.job.attempt_count} of export {self.job.id}")


def claim_job(session: Session, job_id: UUID) -> ExportJob | None:
    """Start the next attempt of a due job, or mark the job as failed if it may not have one.

    Of several concurrent callers, only one gets the row.
    """
    now = get_current_time()
    job = session.get(ExportJob, job_id, with_for_update=True)
    if job is None or job.next_attempt_at is None or job.next_attempt_at > now:
        return None
    is_project_deleted = session.get_one(Project, job.project_id).deleted_at is not None
    if job.attempt_count >= MAX_ATTEMPT_COUNT or is_project_deleted:
        job.status = ExportStatus.FAILED
        job.next_attempt_at = None
    else:
        job.status = ExportStatus.RUNNING
        job.attempt_count += 1
        job.processed_file_count = 0
        job.next_attempt_at = now + LEASE_DURATION
    session.commit()
    return job
