from uuid import UUID

from aplomb.clock import get_current_time
from aplomb.defects.dispute_replies import REPLY_FIELDS, apply_dispute_reply, check_dispute_reply
from aplomb.defects.history import (
    find_previous_contractor_id,
    list_field_changes,
    record_defect_event,
)
from aplomb.defects.models import Defect, FixReport
from aplomb.defects.schemas import DefectEventKind, DefectFields, DefectStatus
from aplomb.defects.status import (
    ASSIGNMENT_FIELDS,
    REINSPECTION_FIELDS,
    get_new_contractor_id,
    get_reassignment_values,
    get_result_reset_values,
    get_result_time_values,
    is_assignment_superseded,
    is_reinspection_superseded,
    rejects_other_contractor,
)
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.entity_rules import EntityRules, FieldValues

POSITION_FIELDS = ("plan_id", "x", "y")
REJECTION_FIELDS = REINSPECTION_FIELDS | {"due_date"}


def omit_fields(values: FieldValues, names: frozenset[str]) -> FieldValues:
    return {name: value for name, value in values.items() if name not in names}


def pick_fields(values: FieldValues, names: frozenset[str]) -> FieldValues:
    return {name: value for name, value in values.items() if name in names}


class DefectRules(EntityRules[Defect]):
    fields_schema = DefectFields

    def create_row(self, row: Defect) -> None:
        self._check_values(row, {})
        project = self.transaction.project
        row.number = project.next_defect_no
        # A defect that is recovered after a restore can name a dispute that was lost with it.
        row.answered_dispute_id = None
        if row.status == DefectStatus.NONCOMPLIANT:
            row.reviewed_contractor_id = row.contractor_id
        row.updated_at = get_current_time()
        project.next_defect_no += 1
        self.transaction.save(project)
        super().create_row(row)
        record_defect_event(self.transaction, row, self.user, DefectEventKind.CREATED)

    def update_row(self, row: Defect, values: FieldValues) -> None:
        self._check_values(row, values)
        check_dispute_reply(values)

        apply_dispute_reply(self.transaction, self.user, row, values)
        values = omit_fields(values, REPLY_FIELDS)
        if values.get("status") == DefectStatus.NONCOMPLIANT:
            values.setdefault("reviewed_contractor_id", self._infer_reviewed_id(row, values))
        values = self._move_losing_fields_to_history(row, values)
        values |= get_result_time_values(row, values)
        values = get_reassignment_values(row, values) | values
        values |= get_result_reset_values(row, values)

        changes = list_field_changes(row, values)
        row.updated_at = get_current_time()
        super().update_row(row, values)
        if changes:
            record_defect_event(self.transaction, row, self.user, DefectEventKind.UPDATED, changes)

    def delete_row(self, row: Defect) -> None:
        super().delete_row(row)
        record_defect_event(self.transaction, row, self.user, DefectEventKind.DELETED)

    def restore_row(self, row: Defect) -> None:
        super().restore_row(row)
        record_defect_event(self.transaction, row, self.user, DefectEventKind.RESTORED)

    def _check_values(self, row: Defect, values: FieldValues) -> None:
        """Check the state that `row` would have with `values` applied."""
        position = [values.get(name, getattr(row, name)) for name in POSITION_FIELDS]
        if position.count(None) not in (0, len(position)):
            raise ApiError(
                ErrorCode.VALIDATION_FAILED, "planId, x and y must be all set or all null"
            )

        if fix_report_id := values.get("reviewed_fix_report_id", row.reviewed_fix_report_id):
            fix_report = self.transaction.get(FixReport, fix_report_id)
            if fix_report is None or fix_report.defect_id != row.id:
                raise ApiError(
                    ErrorCode.PARENT_MISSING,
                    f"reviewedFixReportId {fix_report_id} is not a fix of defect {row.id}",
                )

    def _infer_reviewed_id(self, row: Defect, values: FieldValues) -> UUID | None:
        """Infer `reviewed_contractor_id`, which a result queued by an earlier app version lacks."""
        if fix_report_id := values.get("reviewed_fix_report_id"):
            return self.transaction.get_parent(FixReport, fix_report_id).contractor_id
        # After a reassignment the result could be for either firm, and must not reach the new one.
        previous_id = find_previous_contractor_id(self.transaction.session, row)
        return previous_id or get_new_contractor_id(row, values)

    def _move_losing_fields_to_history(self, row: Defect, values: FieldValues) -> FieldValues:
        """Record the fields that lose against the state of `row`, and return the others."""
        if rejects_other_contractor(row, values):
            kind = DefectEventKind.REINSPECTION_REASSIGNED
            self._record_losing_result(row, kind, pick_fields(values, REJECTION_FIELDS))
            values = omit_fields(values, REJECTION_FIELDS)
        if is_reinspection_superseded(self.transaction.session, row, values):
            kind = DefectEventKind.REINSPECTION_SUPERSEDED
            self._record_losing_result(row, kind, pick_fields(values, REINSPECTION_FIELDS))
            values = omit_fields(values, REINSPECTION_FIELDS)
        if is_assignment_superseded(row, values):
            self._record_losing_assignment(row, pick_fields(values, ASSIGNMENT_FIELDS))
            values = omit_fields(values, ASSIGNMENT_FIELDS)
        return values

    def _record_losing_result(
        self, row: Defect, kind: DefectEventKind, values: FieldValues
    ) -> None:
        changes = list_field_changes(row, values)
        note = values.get("reinspection_note", "")
        record_defect_event(self.transaction, row, self.user, kind, changes, note)

    def _record_losing_assignment(self, row: Defect, values: FieldValues) -> None:
        if changes := list_field_changes(row, values):
            record_defect_event(
                self.transaction, row, self.user, DefectEventKind.EDIT_SUPERSEDED, changes
            )
