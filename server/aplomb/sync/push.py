from collections.abc import Sequence
from http import HTTPStatus
from typing import Any, NamedTuple

from sqlalchemy.exc import IntegrityError
from sqlmodel import Session, insert

from aplomb.accounts.models import User
from aplomb.clock import get_current_time
from aplomb.defects.photos import mark_uploaded_photos
from aplomb.errors import ApiError
from aplomb.projects.errors import ProjectNotFoundError
from aplomb.projects.member_events import MemberEvent
from aplomb.projects.models import Project
from aplomb.projects.schemas import ProjectFields
from aplomb.projects.service import find_active_member, insert_project, list_member_rows
from aplomb.projects.transaction import ProjectTransaction, open_project_transaction
from aplomb.sync.apply import apply_change
from aplomb.sync.entities import ENTITIES
from aplomb.sync.models import AppliedChange
from aplomb.sync.payloads import parse_payload
from aplomb.sync.preload import load_applied_change_ids, preload_batch_rows
from aplomb.sync.recovery import FieldVersions, remove_outdated_fields
from aplomb.sync.results import build_failure_result, build_success_result
from aplomb.sync.schemas import ChangeOperation, EntityName, SyncChange, SyncResult


class PushOutcome(NamedTuple):
    results: list[SyncResult]
    member_events: Sequence[MemberEvent] = ()


def push_project_changes(session: Session, user: User, changes: list[SyncChange]) -> PushOutcome:
    """Apply the changes of one project in one transaction, and return their results in order."""
    project_id = changes[0].project_id
    try:
        create_project_if_missing(session, user, changes[0])
    except ApiError as error:
        not_found = ProjectNotFoundError(project_id)
        other_results = [build_failure_result(change, not_found) for change in changes[1:]]
        return PushOutcome([build_failure_result(changes[0], error), *other_results])

    try:
        with open_project_transaction(session, project_id) as transaction:
            results = apply_changes(transaction, user, changes)
    except ProjectNotFoundError as error:
        return PushOutcome([build_failure_result(change, error) for change in changes])
    return PushOutcome(results, transaction.member_events)


def create_project_if_missing(session: Session, user: User, change: SyncChange) -> None:
    """Insert the project that `change` creates, so that the batch has a row to lock."""
    is_project_upsert = (
        change.entity == EntityName.PROJECT
        and change.op == ChangeOperation.UPSERT
        and change.entity_id == change.project_id
    )
    if not is_project_upsert or session.get(Project, change.project_id) is not None:
        return
    values = parse_payload(ProjectFields, change.payload, row=None)
    project = Project(id=change.project_id, project_id=change.project_id, **values)
    try:
        insert_project(session, project, user)
    except IntegrityError:
        # A concurrent request inserted it first. The batch goes on with that project.
        session.rollback()


def apply_changes(
    transaction: ProjectTransaction, user: User, changes: list[SyncChange]
) -> list[SyncResult]:
    member = find_active_member(transaction, user.email)
    if member is None:
        return build_non_member_results(transaction, user, changes)
    applied_change_ids = load_applied_change_ids(transaction, changes)
    preload_batch_rows(transaction, changes)
    field_versions = FieldVersions(transaction, changes)
    initial_row_version = transaction.project.last_row_version

    errors_by_index: dict[int, ApiError] = {}
    idempotency_records: list[dict[str, Any]] = []
    for index, change in enumerate(changes):
        if change.change_id in applied_change_ids:
            continue
        try:
            # An earlier change of this batch can have deleted either one.
            if member.deleted_at is not None or transaction.project.deleted_at is not None:
                raise ProjectNotFoundError(change.project_id)
            record = apply_new_change(transaction, user, field_versions, change)
        except ApiError as error:
            errors_by_index[index] = error
        else:
            applied_change_ids.add(change.change_id)
            idempotency_records.append(record)

    insert_idempotency_records(transaction.session, idempotency_records)
    if transaction.project.last_row_version > initial_row_version:
        if any(change.entity == EntityName.PHOTO for change in changes):
            mark_uploaded_photos(transaction)
        member.last_synced_at = get_current_time()
        transaction.save(member)

    return [
        build_failure_result(change, errors_by_index[index])
        if index in errors_by_index
        else build_success_result(transaction, change)
        for index, change in enumerate(changes)
    ]


def apply_new_change(
    transaction: ProjectTransaction, user: User, field_versions: FieldVersions, change: SyncChange
) -> dict[str, Any]:
    """Apply `change`, and return the column values of its `AppliedChange`."""
    is_creation = transaction.get(ENTITIES[change.entity].model, change.entity_id) is None
    if effective_change := remove_outdated_fields(transaction, field_versions, change):
        apply_change(transaction, user, effective_change)

    # A creation whose reply was lost before a restore must not hide the row's later versions.
    is_first_version = is_creation and change.lost_row_version is None
    field_names = [] if is_first_version else list_field_names(change)
    field_versions.add_change(change, field_names)
    return {
        "project_id": change.project_id,
        "change_id": change.change_id,
        "applied_at": get_current_time(),
        "entity_id": change.entity_id,
        "field_names": field_names,
        "lost_row_version": change.lost_row_version,
    }


def insert_idempotency_records(session: Session, records: list[dict[str, Any]]) -> None:
    """Insert without ORM objects, which are slow to construct and are not read again."""
    if records:
        session.connection().execute(insert(AppliedChange), records)


def list_field_names(change: SyncChange) -> list[str]:
    return list(change.payload) if change.op == ChangeOperation.UPSERT else []


def build_non_member_results(
    transaction: ProjectTransaction, user: User, changes: list[SyncChange]
) -> list[SyncResult]:
    """Refuse `changes`, but confirm a former member's replayed ones, without their records.

    After a lost reply, the device would otherwise list applied changes as unsent work.
    """
    is_former_member = bool(list_member_rows(transaction, user.email))
    confirmed_ids = load_applied_change_ids(transaction, changes) if is_former_member else set()
    return [
        SyncResult(change_id=change.change_id, status_code=HTTPStatus.OK)
        if change.change_id in confirmed_ids
        else build_failure_result(change, ProjectNotFoundError(change.project_id))
        for change in changes
    ]
