from http import HTTPStatus

from aplomb.errors import ApiError
from aplomb.projects.transaction import ProjectTransaction
from aplomb.sync.entities import ENTITIES
from aplomb.sync.schemas import EntityName, SyncChange, SyncResult


def build_success_result(transaction: ProjectTransaction, change: SyncChange) -> SyncResult:
    if transaction.project.deleted_at is not None and change.entity != EntityName.PROJECT:
        # A replayed changeId could otherwise read any record of a deleted project.
        return SyncResult(change_id=change.change_id, status_code=HTTPStatus.OK)
    entity = ENTITIES[change.entity]
    row = transaction.get(entity.model, change.entity_id)
    # The row is missing only if the client reused an applied changeId for another entityId.
    record = entity.record_schema.model_validate(row) if row else None
    return SyncResult(change_id=change.change_id, status_code=HTTPStatus.OK, record=record)


def build_failure_result(change: SyncChange, error: ApiError) -> SyncResult:
    return SyncResult(
        change_id=change.change_id,
        status_code=error.status_code,
        error_code=error.code,
        message=error.message,
    )
