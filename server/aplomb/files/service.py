from hashlib import sha256
from uuid import UUID

from sqlmodel import Session, col, select

from aplomb.accounts.models import User
from aplomb.adapters.object_store import ObjectStore
from aplomb.clock import get_current_time
from aplomb.errors import ApiError, ErrorCode
from aplomb.files.models import StoredFile
from aplomb.files.validation import validate_file
from aplomb.projects.service import select_accessible_projects
from aplomb.projects.transaction import ProjectTransaction


def store_file(
    object_store: ObjectStore, project_id: UUID, key: UUID, content: bytes
) -> StoredFile:
    """Validate `content` and write it to the object store. Pass the result to `register_file`.

    Call it before opening the project's transaction, so that a slow store blocks no other write.
    """
    stored_file = StoredFile(
        key=key,
        project_id=project_id,
        content_type=validate_file(content),
        byte_count=len(content),
        sha256=sha256(content).hexdigest(),
        uploaded_at=get_current_time(),
    )
    object_store.put_object(stored_file.object_name, content, stored_file.content_type)
    return stored_file


def register_file(transaction: ProjectTransaction, stored_file: StoredFile) -> None:
    """Make the file's key resolve. Registering the same key and content again does nothing."""
    existing_file = find_project_file(transaction.session, stored_file.project_id, stored_file.key)
    if existing_file is None:
        transaction.session.add(stored_file)
    elif existing_file.sha256 != stored_file.sha256:
        raise ApiError(
            ErrorCode.FILE_CONFLICT, f"key {stored_file.key} already holds other content"
        )


def find_project_file(session: Session, project_id: UUID, key: UUID) -> StoredFile | None:
    return session.get(StoredFile, {"key": key, "project_id": project_id})


def list_project_keys(session: Session, project_id: UUID) -> list[UUID]:
    return list(session.exec(select(StoredFile.key).where(StoredFile.project_id == project_id)))


def find_accessible_file(
    session: Session, user: User, key: UUID, project_id: UUID | None
) -> StoredFile | None:
    # The first upload wins, so reusing a key in another of the user's projects replaces nothing.
    query = (
        select(StoredFile)
        .join(select_accessible_projects(user).subquery())
        .where(StoredFile.key == key)
        .order_by(col(StoredFile.uploaded_at))
    )
    if project_id is not None:
        query = query.where(StoredFile.project_id == project_id)
    return session.exec(query).first()
