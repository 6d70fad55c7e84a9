from uuid import UUID

from aplomb.errors import ApiError, ErrorCode
from aplomb.schemas import SyncedRecord


class ProjectNotFoundError(ApiError):
    """Also raised for a deleted project and for a non-member, to conceal that it exists."""

    def __init__(self, project_id: UUID) -> None:
        super().__init__(ErrorCode.PROJECT_NOT_FOUND, f"project {project_id} was not found")


class ParentMissingError(ApiError):
    def __init__(self, model: type[SyncedRecord], row_id: UUID) -> None:
        super().__init__(
            ErrorCode.PARENT_MISSING, f"{model.__name__} {row_id} is not in the project"
        )
