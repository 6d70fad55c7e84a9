from uuid import UUID

from aplomb.defects.models import Defect
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.entity_rules import EntityRules, FieldValues, filter_changed_values
from aplomb.reports.models import Report, Signatory
from aplomb.reports.schemas import SignatoryFields, SignatureStatus
from aplomb.reports.service import (
    check_entries_complete,
    check_no_signature,
    check_own_draft,
    get_signatory_names,
)
from aplomb.schemas import SyncedRecord

# What belongs to a signatory's own box, and so stays writable after someone else has signed.
SIGNING_FIELDS = frozenset(
    {"signature_status", "signature_svg", "reservation", "signed_at", "signed_pdf_sha256"}
)


class SignatoryRules(EntityRules[Signatory]):
    fields_schema = SignatoryFields
    immutable_fields = frozenset({"report_id"})

    def create_row(self, row: Signatory) -> None:
        report = self._get_own_draft(row)
        check_no_signature(self.transaction.session, report)
        check_signature(row.signature_status, row.signature_svg)
        if row.signature_status == SignatureStatus.SIGNED:
            self._check_signable(report, row.id, row.name)
        super().create_row(row)

    def update_row(self, row: Signatory, values: FieldValues) -> None:
        report = self._get_own_draft(row)
        is_pending = row.signature_status == SignatureStatus.PENDING
        writable_fields = SIGNING_FIELDS if is_pending else frozenset()
        if filter_changed_values(row, values).keys() - writable_fields:
            check_no_signature(self.transaction.session, report)
        check_signature(
            values.get("signature_status", row.signature_status),
            values.get("signature_svg", row.signature_svg),
        )
        if values.get("signature_status") == SignatureStatus.SIGNED:
            self._check_signable(report, row.id, values.get("name", row.name))
        super().update_row(row, values)

    def delete_row(self, row: Signatory) -> None:
        check_no_signature(self.transaction.session, self._get_own_draft(row))
        super().delete_row(row)

    def list_required_rows(self, row: Signatory) -> list[SyncedRecord]:
        """A signature that was drawn offline restores what another device deleted meanwhile."""
        if row.signature_status != SignatureStatus.SIGNED:
            return []
        report = self.transaction.get_parent(Report, row.report_id)
        defect_ids = [snapshot.id for snapshot in report.defect_snapshots]
        self.transaction.preload_rows(Defect, defect_ids)
        defects = [self.transaction.get(Defect, defect_id) for defect_id in defect_ids]
        return [row, report, *(defect for defect in defects if defect and defect.deleted_at)]

    def _check_signable(self, report: Report, signatory_id: UUID, name: str) -> None:
        """A signature locks `report`, so an entry that is incomplete now would stay so."""
        names = get_signatory_names(self.transaction.session, report) | {signatory_id: name}
        check_entries_complete(report, names.values())

    def _get_own_draft(self, row: Signatory) -> Report:
        report = self.transaction.get_parent(Report, row.report_id)
        check_own_draft(report, self.user)
        return report


def check_signature(signature_status: SignatureStatus, signature_svg: str | None) -> None:
    if (signature_status == SignatureStatus.SIGNED) != (signature_svg is not None):
        raise ApiError(
            ErrorCode.VALIDATION_FAILED,
            "signatureSvg must be set if and only if signatureStatus is signed",
        )
