from dataclasses import asdict, dataclass
from uuid import UUID

from aplomb.clock import get_current_time
from aplomb.contractors.models import Contractor
from aplomb.defects.history import list_field_changes, record_defect_event
from aplomb.defects.models import FixReport, Photo
from aplomb.defects.schemas import DefectEventKind, DefectStatus, PhotoRole
from aplomb.defects.submissions import check_accepts_fix, get_assigned_defect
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
    defect = get_assigned_defect(transaction.session, contractor, defect_id)
    check_accepts_fix(defect)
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
