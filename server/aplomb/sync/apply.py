"""Applies one change. A refusal raises `ApiError` and leaves every row untouched."""

from pydantic.alias_generators import to_camel

from aplomb.accounts.models import User
from aplomb.contractors.models import Contractor
from aplomb.defects.models import Defect
from aplomb.defects.usage import has_defects
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.entity_rules import EntityRules, FieldValues, filter_changed_values
from aplomb.projects.models import Floor, Unit
from aplomb.projects.transaction import ProjectTransaction
from aplomb.reports.service import is_listed_in_signed_report, is_scope_of_signed_report
from aplomb.schemas import SyncedRecord
from aplomb.sync.cascade import delete_descendants
from aplomb.sync.entities import ENTITIES, RULES_BY_MODEL
from aplomb.sync.parents import load_parents, restore_with_ancestors
from aplomb.sync.payloads import parse_payload
from aplomb.sync.schemas import ChangeOperation, SyncChange


def apply_change(transaction: ProjectTransaction, user: User, change: SyncChange) -> None:
    model = ENTITIES[change.entity].model
    if model not in RULES_BY_MODEL:
        raise ApiError(ErrorCode.VALIDATION_FAILED, f"entity {change.entity} is server-owned")

    rules = RULES_BY_MODEL[model](transaction, user)
    row = transaction.get(model, change.entity_id)
    if change.op == ChangeOperation.UPSERT:
        apply_upsert(rules, change, row)
    elif row is None:
        raise ApiError(
            ErrorCode.RECORD_NOT_FOUND, f"{change.entity} {change.entity_id} was not found"
        )
    elif row.deleted_at is None:
        apply_delete(rules, row)
        if change.cascade:
            delete_descendants(transaction, user, row)


def apply_upsert(
    rules: EntityRules[SyncedRecord], change: SyncChange, row: SyncedRecord | None
) -> None:
    transaction = rules.transaction
    model = ENTITIES[change.entity].model
    if transaction.belongs_to_other_project(model, change.entity_id):
        raise ApiError(ErrorCode.ID_CONFLICT, f"entityId {change.entity_id} is not available")
    values = parse_payload(rules.fields_schema, change.payload, row)
    # Refuses a missing parent before any row is modified.
    load_parents(transaction, model, values)

    if row is None:
        row = model(id=change.entity_id, project_id=change.project_id, **values)
        rules.create_row(row)
    else:
        check_immutable_fields(rules, filter_changed_values(row, values))
        rules.update_row(row, values)

    # Read from the row, since a value that lost a conflict must not restore its parent.
    parents = load_parents(transaction, model, {name: getattr(row, name) for name in values})
    # An edit of a deleted row is kept for a later restore, but restores no parent by itself.
    required_parents = parents if row.deleted_at is None else []
    for required_row in required_parents + rules.list_required_rows(row):
        restore_with_ancestors(transaction, rules.user, required_row)


def apply_delete(rules: EntityRules[SyncedRecord], row: SyncedRecord) -> None:
    session = rules.transaction.session
    if has_defects(session, row):
        raise ApiError(ErrorCode.RECORD_IN_USE, f"{type(row).__name__} {row.id} has defects")
    if isinstance(row, Defect) and is_listed_in_signed_report(session, row):
        raise ApiError(ErrorCode.RECORD_IN_USE, f"Defect {row.id} is listed in a signed report")
    if isinstance(row, Contractor | Floor | Unit) and is_scope_of_signed_report(session, row):
        raise ApiError(
            ErrorCode.RECORD_IN_USE, f"{type(row).__name__} {row.id} is a signed report's scope"
        )
    rules.delete_row(row)


def check_immutable_fields(rules: EntityRules[SyncedRecord], changed_values: FieldValues) -> None:
    for name in changed_values:
        if name in rules.immutable_fields:
            raise ApiError(
                ErrorCode.VALIDATION_FAILED, f"{to_camel(name)} cannot change after creation"
            )
