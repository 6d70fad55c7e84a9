from typing import Annotated
from uuid import UUID

from fastapi import APIRouter, Depends, File, Query, Response

from aplomb.accounts.dependencies import UserDependency
from aplomb.defects.photos import mark_uploaded_photos
from aplomb.dependencies import EventBusDependency, ObjectStoreDependency, SessionDependency
from aplomb.errors import ApiError, ErrorCode
from aplomb.files.concurrency import limit_concurrent_transfers
from aplomb.files.schemas import UploadRequest, UploadResponse
from aplomb.files.service import find_accessible_file, list_project_keys, register_file, store_file
from aplomb.files.validation import JPEG_CONTENT_TYPE, MAX_PDF_BYTES, PDF_CONTENT_TYPE
from aplomb.projects.events import publish_project_change
from aplomb.projects.router import ProjectIdParameter
from aplomb.projects.service import check_project_access
from aplomb.projects.transaction import open_project_transaction

MULTIPART_OVERHEAD_BYTES = 64 * 1024
TRANSFER_LIMIT = Depends(limit_concurrent_transfers, scope="function")

router = APIRouter(tags=["files"])


@router.post(
    "/photos", max_body_size=MAX_PDF_BYTES + MULTIPART_OVERHEAD_BYTES, dependencies=[TRANSFER_LIMIT]
)
def upload_file(
    form: Annotated[UploadRequest, File()],
    user: UserDependency,
    session: SessionDependency,
    object_store: ObjectStoreDependency,
    event_bus: EventBusDependency,
) -> UploadResponse:
    """Store a JPEG or a PDF under the client's `key`. Idempotent."""
    check_project_access(session, user, form.project_id)
    stored_file = store_file(object_store, form.project_id, form.key, form.file.file.read())
    with open_project_transaction(session, form.project_id) as transaction:
        register_file(transaction, stored_file)
        mark_uploaded_photos(transaction)
    publish_project_change(session, event_bus, form.project_id)
    return UploadResponse.model_validate(stored_file)


@router.get(
    "/photos/{key}",
    dependencies=[TRANSFER_LIMIT],
    response_class=Response,
    responses={200: {"content": {JPEG_CONTENT_TYPE: {}, PDF_CONTENT_TYPE: {}}}},
)
def download_file(
    key: UUID,
    user: UserDependency,
    session: SessionDependency,
    object_store: ObjectStoreDependency,
    project_id: Annotated[UUID | None, Query(alias="projectId")] = None,
) -> Response:
    """Return the file of `key` in the project `projectId`, or in any of the caller's without it."""
    stored_file = find_accessible_file(session, user, key, project_id)
    content = object_store.get_object(stored_file.object_name) if stored_file else None
    if stored_file is None or content is None:
        raise ApiError(ErrorCode.FILE_NOT_FOUND, f"key {key} was not found")
    # The app stores what it downloads; a copy in the HTTP cache would outlive a sign-out.
    headers = {"Cache-Control": "no-store", "X-Content-Type-Options": "nosniff"}
    return Response(content, media_type=stored_file.content_type, headers=headers)


@router.get("/projects/{projectId}/file-keys")
def list_file_keys(
    project_id: ProjectIdParameter, user: UserDependency, session: SessionDependency
) -> list[UUID]:
    """Return the keys that are uploaded, from which a device tells what a restore has lost."""
    check_project_access(session, user, project_id)
    return list_project_keys(session, project_id)
