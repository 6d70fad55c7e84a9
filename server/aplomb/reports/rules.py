from uuid import UUID

from pydantic.alias_generators import to_camel

from aplomb.defects.models import Defect
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.entity_rules import EntityRules, FieldValues, filter_changed_values
from aplomb.projects.errors import ParentMissingError
from aplomb.reports.models import Report, Signatory
from aplomb.reports.schemas import DefectSnapshot, ReportFields, SignatureBox
from aplomb.reports.service import check_no_signature, check_own_draft, has_signature
from aplomb.schemas import SyncedRecord

# A version has the same values as the report that it replaces.
INHERITED_FIELDS = ("kind", "scope_contractor_id", "scope_floor_id", "scope_unit_id")


class ReportRules(EntityRules[Report]):
    fields_schema = ReportFields
    # Fixed at creation, so that versions cannot form a cycle and their numbers stay consecutive.
    immutable_fields = frozenset({"previous_report_id", "version_number"})

    def create_row(self, row: Report) -> None:
        self._check_version_number(row)
        self._check_inherited_values(row, {})
        self._check_embedded_ids(row.defect_snapshots, row.signature_boxes)
        row.author_id = self.user.id
        super().create_row(row)

    def update_row(self, row: Report, values: FieldValues) -> None:
        check_own_draft(row, self.user)
        # The final PDF holds the signatures, so its key alone is set after them.
        if filter_changed_values(row, values).keys() - {"pdf_key"}:
            check_no_signature(self.transaction.session, row)
        if not filter_changed_values(row, values).keys().isdisjoint(INHERITED_FIELDS):
            self._check_inherited_values(row, values)
        self._check_embedded_ids(
            values.get("defect_snapshots", []), values.get("signature_boxes", [])
        )
        super().update_row(row, values)

    def delete_row(self, row: Report) -> None:
        check_own_draft(row, self.user)
        check_no_signature(self.transaction.session, row)
        super().delete_row(row)

    def _check_version_number(self, row: Report) -> None:
        # Two members can each replace a report offline, so a number need not be unique.
        expected_number = 1
        if row.previous_report_id is not None:
            previous_report = self.transaction.get_parent(Report, row.previous_report_id)
            expected_number = previous_report.version_number + 1
        if row.version_number != expected_number:
            raise ApiError(ErrorCode.VALIDATION_FAILED, f"versionNumber must be {expected_number}")

    def _check_inherited_values(self, row: Report, values: FieldValues) -> None:
        if row.previous_report_id is None:
            return
        previous_report = self.transaction.get_parent(Report, row.previous_report_id)
        # After a restore, the previous report can be an outdated draft until its author syncs.
        if not has_signature(self.transaction.session, previous_report):
            return
        for name in INHERITED_FIELDS:
            expected_value = getattr(previous_report, name)
            if values.get(name, getattr(row, name)) != expected_value:
                raise ApiError(
                    ErrorCode.VALIDATION_FAILED,
                    f"{to_camel(name)} must be {expected_value}, as in report {previous_report.id}",
                )

    def _check_embedded_ids(
        self, snapshots: list[DefectSnapshot], boxes: list[SignatureBox]
    ) -> None:
        self._check_ids(Defect, [snapshot.id for snapshot in snapshots])
        self._check_ids(Signatory, [box.signatory_id for box in boxes])

    def _check_ids(self, model: type[SyncedRecord], row_ids: list[UUID]) -> None:
        # An unknown id passes: its own change may have failed, and refusing this one would let
        # the signatures that follow in the queue lock the report without its preview.
        self.transaction.preload_rows(model, row_ids)
        for row_id in row_ids:
            if self.transaction.belongs_to_other_project(model, row_id):
                raise ParentMissingError(model, row_id)
