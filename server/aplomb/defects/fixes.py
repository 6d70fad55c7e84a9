from dataclasses import asdict, dataclass
from uuid import UUID

from aplomb.clock import get_current_time
from aplomb.contractors.models import Contractor
from aplomb.defects.history import list_field_changes, record_defect_event
from aplomb.defects.models import Defect, FixReport, Photo
from aplomb.defects.schemas import DefectEventKind, DefectStatus, PhotoRole
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.transaction import ProjectTransaction


@dataclass(frozen=True)
class FixPhoto:
    """A photo whose two files the caller registers in the same transaction."""

    storage_key: UUID
    thumbnail_key: UUID
    width: int
    height: int


def record_fix(
    transaction: ProjectTransaction,
    contractor: Contractor,
    defect_id: UUID,
    fix_photo: FixPhoto,
    note: str,
) -> FixReport:
    """Record that `contractor` reports a fix of one of its defects."""
    defect = get_fixable_defect(transaction, contractor, defect_id)
    now = get_current_time()
    photo = Photo(
        project_id=defect.project_id,
        defect_id=defect.id,
        role=PhotoRole.FIX,
        uploaded=True,
        taken_at=now,
        **asdict(fix_photo),
    )
    fix_report = FixReport(
        project_id=defect.project_id,
        defect_id=defect.id,
        contractor_id=contractor.id,
        photo_id=photo.id,
        note=note,
        submitted_at=now,
    )
    values = {"status": DefectStatus.FIX_REPORTED, "is_disputed": False}
    changes = list_field_changes(defect, values)
    defect.sqlmodel_update(values)
    defect.updated_at = now
    for row in (photo, fix_report, defect):
        transaction.save(row)
    record_defect_event(
        transaction, defect, contractor, DefectEventKind.FIX_REPORTED, changes, note
    )
    return fix_report


def get_fixable_defect(
    transaction: ProjectTransaction, contractor: Contractor, defect_id: UUID
) -> Defect:
    defect = transaction.get(Defect, defect_id)
    if defect is None or defect.deleted_at is not None or defect.contractor_id != contractor.id:
        raise ApiError(
            ErrorCode.RECORD_NOT_FOUND, f"contractor {contractor.id} has no defect {defect_id}"
        )
    if defect.status == DefectStatus.COMPLIANT:
        raise ApiError(ErrorCode.DEFECT_CLOSED, f"defect {defect_id} is already compliant")
    return defect
