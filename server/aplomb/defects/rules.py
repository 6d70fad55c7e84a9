from aplomb.clock import get_current_time
from aplomb.defects.history import list_field_changes, record_defect_event
from aplomb.defects.models import Defect, FixReport
from aplomb.defects.schemas import DefectEventKind, DefectFields
from aplomb.defects.status import (
    REINSPECTION_FIELDS,
    get_reassignment_values,
    is_reinspection_superseded,
)
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.entity_rules import EntityRules, FieldValues

POSITION_FIELDS = ("plan_id", "x", "y")


class DefectRules(EntityRules[Defect]):
    fields_schema = DefectFields

    def create_row(self, row: Defect) -> None:
        self._check_values(row, {})
        project = self.transaction.project
        row.number = project.next_defect_no
        row.updated_at = get_current_time()
        project.next_defect_no += 1
        self.transaction.save(project)
        super().create_row(row)
        record_defect_event(self.transaction, row, self.user, DefectEventKind.CREATED)

    def update_row(self, row: Defect, values: FieldValues) -> None:
        self._check_values(row, values)
        if is_reinspection_superseded(self.transaction.session, row, values):
            self._record_superseded_reinspection(row, values)
            values = {name: values[name] for name in values if name not in REINSPECTION_FIELDS}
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
        losing_values = {name: values[name] for name in values if name in REINSPECTION_FIELDS}
        record_defect_event(
            self.transaction,
            row,
            self.user,
            DefectEventKind.REINSPECTION_SUPERSEDED,
            list_field_changes(row, losing_values),
            note=values.get("reinspection_note", ""),
        )
