"""When a defect accepts a contractor's fix or dispute.

It takes at most one of each until the inspector acts on it, which bounds what a leaked link can
write.
"""

from enum import StrEnum, auto
from uuid import UUID

from sqlmodel import Session

from aplomb.contractors.models import Contractor
from aplomb.defects.contractor_listing import select_contractor_defects
from aplomb.defects.models import Defect
from aplomb.defects.schemas import DefectStatus


class SubmissionConflict(StrEnum):
    DEFECT_UNAVAILABLE = auto()
    DEFECT_COMPLIANT = auto()
    FIX_ALREADY_REPORTED = auto()
    ALREADY_DISPUTED = auto()


class SubmissionConflictError(Exception):
    def __init__(self, conflict: SubmissionConflict) -> None:
        super().__init__(conflict)
        self.conflict = conflict


def get_assigned_defect(session: Session, contractor: Contractor, defect_id: UUID) -> Defect:
    query = select_contractor_defects(contractor).where(Defect.id == defect_id)
    defect = session.exec(query).first()
    if defect is None:
        raise SubmissionConflictError(SubmissionConflict.DEFECT_UNAVAILABLE)
    return defect


def check_accepts_fix(defect: Defect) -> None:
    if defect.status == DefectStatus.COMPLIANT:
        raise SubmissionConflictError(SubmissionConflict.DEFECT_COMPLIANT)
    if defect.status == DefectStatus.FIX_REPORTED:
        raise SubmissionConflictError(SubmissionConflict.FIX_ALREADY_REPORTED)


def check_accepts_dispute(defect: Defect) -> None:
    check_accepts_fix(defect)
    if defect.is_disputed:
        raise SubmissionConflictError(SubmissionConflict.ALREADY_DISPUTED)
