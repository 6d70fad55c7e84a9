from datetime import timedelta

from sqlmodel import Session, select

from aplomb.accounts.models import User
from aplomb.clock import get_current_time
from aplomb.downloads.links import count_download_links
from aplomb.errors import ApiError, ErrorCode
from aplomb.exports.models import ExportJob
from aplomb.exports.schemas import ExportKind

LIMIT_PERIOD = timedelta(days=1)
MAX_UNFINISHED_JOBS = 5
MAX_JOBS_PER_DAY = 100
MAX_BUILDING_FILES_PER_DAY = 10
MAX_LINKS_PER_JOB_PER_DAY = 50


def check_job_limits(session: Session, new_job: ExportJob) -> None:
    """Raise an `ApiError` if the requester of `new_job` is at a limit, across all projects."""
    # The lock makes concurrent requests to several projects count one by one.
    session.exec(select(User.id).where(User.id == new_job.requester_id).with_for_update())
    query = select(ExportJob).where(
        ExportJob.requester_id == new_job.requester_id,
        ExportJob.created_at > new_job.created_at - LIMIT_PERIOD,
    )
    jobs = session.exec(query).all()
    unfinished_kinds = [job.kind for job in jobs if job.next_attempt_at is not None]
    if unfinished_kinds.count(new_job.kind) >= MAX_UNFINISHED_JOBS:
        raise ApiError(
            ErrorCode.EXPORT_IN_PROGRESS,
            f"The account has {MAX_UNFINISHED_JOBS} unfinished exports of kind {new_job.kind}",
        )
    if len(jobs) >= MAX_JOBS_PER_DAY:
        raise ApiError(
            ErrorCode.EXPORT_LIMIT_REACHED,
            f"The limit of {MAX_JOBS_PER_DAY} exports in 24 hours is reached",
        )
    if is_building_file(new_job) and sum(map(is_building_file, jobs)) >= MAX_BUILDING_FILES_PER_DAY:
        raise ApiError(
            ErrorCode.EXPORT_LIMIT_REACHED,
            f"The limit of {MAX_BUILDING_FILES_PER_DAY} final files of a whole building in 24 "
            "hours is reached",
        )


def check_link_limit(session: Session, job: ExportJob) -> None:
    """The caller holds the lock of `job`."""
    created_after = get_current_time() - LIMIT_PERIOD
    link_count = count_download_links(session, job.project_id, job.object_name, created_after)
    if link_count >= MAX_LINKS_PER_JOB_PER_DAY:
        raise ApiError(
            ErrorCode.EXPORT_LIMIT_REACHED,
            f"The limit of {MAX_LINKS_PER_JOB_PER_DAY} links to export {job.id} in 24 hours is "
            "reached",
        )


def is_building_file(job: ExportJob) -> bool:
    return job.kind == ExportKind.FINAL_FILE and job.scope_unit_id is None
