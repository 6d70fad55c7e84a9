from contextlib import suppress
from typing import Annotated
from uuid import UUID

from fastapi import APIRouter, Path, Request, Response, status

from aplomb.accounts.dependencies import UserDependency
from aplomb.adapters.job_queue import suppress_enqueue_errors
from aplomb.adapters.object_store import ObjectStoreUnavailableError
from aplomb.dependencies import (
    AdaptersDependency,
    ObjectStoreDependency,
    SessionDependency,
    SettingsDependency,
)
from aplomb.downloads.links import create_download_link
from aplomb.downloads.responses import create_download_response
from aplomb.downloads.schemas import DownloadLinkResponse
from aplomb.exports.limits import check_link_limit
from aplomb.exports.schemas import CONTENT_TYPES, ExportJobResponse, ExportRequest
from aplomb.exports.service import (
    enqueue_job,
    get_accessible_job,
    get_or_create_job,
    get_result_file,
    list_project_jobs,
    mark_job_deleted,
)
from aplomb.projects.router import ProjectIdParameter
from aplomb.projects.service import check_project_access
from aplomb.projects.transaction import open_project_transaction

ExportIdParameter = Annotated[UUID, Path(alias="exportId")]


router = APIRouter(tags=["exports"])


@router.post("/projects/{projectId}/exports")
def create_export(
    project_id: ProjectIdParameter,
    body: ExportRequest,
    user: UserDependency,
    session: SessionDependency,
    adapters: AdaptersDependency,
) -> ExportJobResponse:
    """Queue a final file or a register. Repeating a request returns its job."""
    with open_project_transaction(session, project_id) as transaction:
        check_project_access(session, user, project_id)
        response = ExportJobResponse.model_validate(get_or_create_job(transaction, user, body))
    # After a failure, the periodic requeue starts the job.
    with suppress_enqueue_errors(f"export {body.id}"):
        enqueue_job(adapters.job_queue, body.id, body.kind)
    return response


@router.get("/projects/{projectId}/exports")
def list_exports(
    project_id: ProjectIdParameter, user: UserDependency, session: SessionDependency
) -> list[ExportJobResponse]:
    """Return the exports of all members that are neither expired nor deleted, newest first."""
    check_project_access(session, user, project_id)
    return [ExportJobResponse.model_validate(job) for job in list_project_jobs(session, project_id)]


@router.get("/exports/{exportId}")
def get_export(
    export_id: ExportIdParameter, user: UserDependency, session: SessionDependency
) -> ExportJobResponse:
    return ExportJobResponse.model_validate(get_accessible_job(session, user, export_id))


@router.get(
    "/exports/{exportId}/file",
    response_class=Response,
    responses={200: {"content": {content_type: {} for content_type in CONTENT_TYPES.values()}}},
)
def download_export(
    export_id: ExportIdParameter,
    request: Request,
    user: UserDependency,
    session: SessionDependency,
    object_store: ObjectStoreDependency,
) -> Response:
    """Stream the file of a completed export, or the part of it that a `Range` header names."""
    file = get_result_file(get_accessible_job(session, user, export_id))
    return create_download_response(request, object_store, file)


@router.post("/exports/{exportId}/link")
def create_export_link(
    export_id: ExportIdParameter,
    user: UserDependency,
    session: SessionDependency,
    settings: SettingsDependency,
) -> DownloadLinkResponse:
    """Create a public link to a completed export, which is then kept until the link expires."""
    job = get_accessible_job(session, user, export_id, with_lock=True)
    check_link_limit(session, job)
    link = create_download_link(session, settings, job.project_id, get_result_file(job))
    job.expires_at = max(job.expires_at, link.expires_at)
    session.commit()
    return link


@router.delete("/exports/{exportId}", status_code=status.HTTP_204_NO_CONTENT)
def delete_export(
    export_id: ExportIdParameter,
    user: UserDependency,
    session: SessionDependency,
    object_store: ObjectStoreDependency,
) -> None:
    """Cancel an export, or delete its file and end its links."""
    job = get_accessible_job(session, user, export_id, with_lock=True)
    mark_job_deleted(session, job)
    session.commit()
    # The purge deletes the objects again before it deletes the row.
    with suppress(ObjectStoreUnavailableError):
        object_store.delete_objects(job.object_prefix)
