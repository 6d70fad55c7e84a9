from aplomb.clock import get_current_time
from aplomb.defects.dispute_replies import REPLY_FIELDS, apply_dispute_reply, check_dispute_reply
from aplomb.defects.history import list_field_changes, record_defect_event
from aplomb.defects.models import Defect, FixReport
from aplomb.defects.schemas import DefectEventKind, DefectFields
from aplomb.defects.status import (
    ASSIGNMENT_FIELDS,
    REINSPECTION_FIELDS,
    get_reassignment_values,
    is_assignment_superseded,
    is_reinspection_superseded,
)
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.entity_rules import EntityRules, FieldValues

POSITION_FIELDS = ("plan_id", "x", "y")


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
        if is_reinspection_superseded(self.transaction.session, row, values):
            self._record_superseded_reinspection(row, values)
            values = omit_fields(values, REINSPECTION_FIELDS)
        if is_assignment_superseded(row, values):
            self._record_superseded_assignment(row, values)
            values = omit_fields(values, ASSIGNMENT_FIELDS)
        values = get_reassignment_values(row, values) | values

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

    def _record_superseded_reinspection(self, row: Defect, values: FieldValues) -> None:
        record_defect_event(
            self.transaction,
            row,
            self.user,
            DefectEventKind.REINSPECTION_SUPERSEDED,
            list_field_changes(row, pick_fields(values, REINSPECTION_FIELDS)),
            note=values.get("reinspection_note", ""),
        )

    def _record_superseded_assignment(self, row: Defect, values: FieldValues) -> None:
        if changes := list_field_changes(row, pick_fields(values, ASSIGNMENT_FIELDS)):
            record_defect_event(
                self.transaction, row, self.user, DefectEventKind.EDIT_SUPERSEDED, changes
            )
