"""Merges the rows that devices send again after a restore from backup.

Several devices can hold different lost versions of a row, and arrive in any order. Per field, an
edit made after the restore wins, then the highest lost version, then the backup.
"""

from collections import defaultdict
from math import inf
from uuid import UUID

from pydantic.alias_generators import to_camel
from sqlmodel import col, select

from aplomb.defects.dispute_replies import REPLY_FIELDS
from aplomb.defects.schemas import DefectStatus
from aplomb.defects.status import ASSIGNMENT_FIELDS, REINSPECTION_FIELDS
from aplomb.projects.entity_rules import FieldValues, filter_changed_values
from aplomb.projects.transaction import ProjectTransaction
from aplomb.reports.schemas import SignatureStatus
from aplomb.reports.signatories import SIGNING_FIELDS
from aplomb.sync.entities import ENTITIES, RULES_BY_MODEL
from aplomb.sync.models import AppliedChange
from aplomb.sync.payloads import parse_payload
from aplomb.sync.schemas import ChangeOperation, SyncChange


class FieldVersions:
    """For the rows that a batch recovers: the lost version of each field written in this epoch."""

    def __init__(self, transaction: ProjectTransaction, changes: list[SyncChange]) -> None:
        self._restored_row_version = transaction.project.restored_row_version
        self._versions_by_row_id: defaultdict[UUID | None, dict[str, float]] = defaultdict(dict)
        if row_ids := {change.entity_id for change in changes if change.lost_row_version}:
            query = select(AppliedChange).where(
                AppliedChange.project_id == transaction.project.id,
                col(AppliedChange.entity_id).in_(row_ids),
            )
            for applied_change in transaction.session.exec(query):
                self.add_change(applied_change, applied_change.field_names or [])

    def add_change(self, change: AppliedChange | SyncChange, field_names: list[str]) -> None:
        versions = self._versions_by_row_id[change.entity_id]
        names = set(field_names)
        if "status" in names:
            # A result without `reinspectedAt` writes it too, as null.
            names.add("reinspectedAt")
        for name in names:
            versions[name] = max(versions.get(name, 0), change.lost_row_version or inf)

    def get_field_version(self, row_id: UUID, name: str) -> float:
        return max(self._restored_row_version, self._versions_by_row_id[row_id].get(name, 0))

    def get_row_version(self, row_id: UUID) -> float:
        return max([self._restored_row_version, *self._versions_by_row_id[row_id].values()])


def remove_outdated_fields(
    transaction: ProjectTransaction, versions: FieldVersions, change: SyncChange
) -> SyncChange | None:
    """Return the part of `change` that is newer than the row, or None if no part is."""
    model = ENTITIES[change.entity].model
    row = transaction.get(model, change.entity_id)
    if change.lost_row_version is None or row is None or model not in RULES_BY_MODEL:
        return change
    if change.op == ChangeOperation.DELETE:
        return change if change.lost_row_version >= versions.get_row_version(row.id) else None

    values = parse_payload(RULES_BY_MODEL[model].fields_schema, change.payload, row)
    changed_values = filter_changed_values(row, values)
    final_fields = get_final_fields(changed_values)
    names = {
        name
        for name in changed_values
        if name in final_fields
        or change.lost_row_version > versions.get_field_version(row.id, to_camel(name))
    }
    names |= get_required_fields(names, values, changed_values)
    payload = {to_camel(name): change.payload[to_camel(name)] for name in values if name in names}
    return change.model_copy(update={"payload": payload}) if payload else None


def get_required_fields(
    names: set[str], values: FieldValues, changed_values: FieldValues
) -> set[str]:
    """Return the fields that a defect's rules read to apply `names`, even if they are unchanged."""
    required_names: set[str] = set()
    if names & REPLY_FIELDS:
        required_names |= REPLY_FIELDS
    if names & REINSPECTION_FIELDS:
        required_names.add("reviewed_contractor_id")
        # An omitted time is cleared. A changed one applies only if its own version wins.
        required_names |= {"reinspected_at"} - changed_values.keys()
    if names & ASSIGNMENT_FIELDS and values.get("status") == DefectStatus.COMPLIANT:
        required_names.add("status")
    return required_names


def get_final_fields(changed_values: FieldValues) -> frozenset[str]:
    """A compliant result and a signature are final, so they apply whatever was written since."""
    if changed_values.get("status") == DefectStatus.COMPLIANT:
        return REINSPECTION_FIELDS | ASSIGNMENT_FIELDS
    if changed_values.get("signature_status") == SignatureStatus.SIGNED:
        return SIGNING_FIELDS
    return frozenset()
