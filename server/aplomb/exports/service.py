from collections.abc import Sequence
from uuid import UUID

from sqlmodel import Session, col, select
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.accounts.models import User
from aplomb.adapters.job_queue import JobQueue
from aplomb.clock import get_current_time
from aplomb.downloads.files import DownloadableFile
from aplomb.downloads.links import delete_download_links
from aplomb.errors import ApiError, ErrorCode
from aplomb.exports.limits import LIMIT_PERIOD, check_job_limits
from aplomb.exports.models import RETENTION_PERIOD, ExportJob
from aplomb.exports.schemas import CONTENT_TYPES, ExportKind, ExportRequest
from aplomb.projects.models import Unit
from aplomb.projects.schemas import UnitKind
from aplomb.projects.service import can_access_project
from aplomb.projects.transaction import ProjectTransaction


def get_or_create_job(
    transaction: ProjectTransaction, user: User, request: ExportRequest
) -> ExportJob:
    session = transaction.session
    if job := session.get(ExportJob, request.id):
        if not is_same_request(job, transaction.project.id, request):
            raise ApiError(ErrorCode.ID_CONFLICT, f"id {request.id} belongs to another export")
        return job

    if request.scope_unit_id is not None:
        check_apartment(transaction, request.scope_unit_id)
    now = get_current_time()
    job = ExportJob(
        **request.model_dump(),
        project_id=transaction.project.id,
        requester_id=user.id,
        created_at=now,
        next_attempt_at=now,
        expires_at=now + RETENTION_PERIOD,
    )
    check_job_limits(session, job)
    session.add(job)
    return job


def enqueue_job(job_queue: JobQueue, job_id: UUID, kind: ExportKind) -> None:
    if kind == ExportKind.FINAL_FILE:
        job_queue.enqueue_final_file(job_id)
    else:
        job_queue.enqueue_register(job_id)


def is_same_request(job: ExportJob, project_id: UUID, request: ExportRequest) -> bool:
    return (
        job.project_id == project_id
        and job.deleted_at is None
        and all(getattr(job, name) == value for name, value in request)
    )


def check_apartment(transaction: ProjectTransaction, unit_id: UUID) -> None:
    unit = transaction.get(Unit, unit_id)
    if unit is None or unit.deleted_at is not None or unit.kind != UnitKind.APARTMENT:
        raise ApiError(
            ErrorCode.RECORD_NOT_FOUND, f"scopeUnitId {unit_id} is not an apartment of the project"
        )


def select_available_jobs() -> SelectOfScalar[ExportJob]:
    return select(ExportJob).where(
        col(ExportJob.deleted_at).is_(None), ExportJob.expires_at > get_current_time()
    )


def list_project_jobs(session: Session, project_id: UUID) -> Sequence[ExportJob]:
    query = select_available_jobs().where(ExportJob.project_id == project_id)
    return session.exec(query.order_by(col(ExportJob.created_at).desc())).all()


def get_accessible_job(
    session: Session, user: User, job_id: UUID, *, with_lock: bool = False
) -> ExportJob:
    query = select_available_jobs().where(ExportJob.id == job_id)
    job = session.exec(query.with_for_update() if with_lock else query).first()
    if job is None or not can_access_project(session, user, job.project_id):
        raise ApiError(ErrorCode.RECORD_NOT_FOUND, f"export {job_id} was not found")
    return job


def get_result_file(job: ExportJob) -> DownloadableFile:
    if job.file_name is None or job.byte_count is None:
        raise ApiError(ErrorCode.FILE_NOT_FOUND, f"export {job.id} has status {job.status}")
    return DownloadableFile(
        object_name=job.object_name,
        file_name=job.file_name,
        content_type=CONTENT_TYPES[job.kind],
        byte_count=job.byte_count,
    )


def mark_job_deleted(session: Session, job: ExportJob) -> None:
    """A running attempt stops at its next heartbeat. The caller commits."""
    job.deleted_at = get_current_time()
    job.expires_at = job.deleted_at + LIMIT_PERIOD
    job.next_attempt_at = None
    delete_download_links(session, job.project_id, job.object_name)


def mark_all_jobs_deleted(session: Session) -> None:
    """For a restored backup, which contains jobs and links deleted since. The caller commits."""
    for job in session.exec(select_available_jobs()).all():
        mark_job_deleted(session, job)
