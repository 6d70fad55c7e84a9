from sqlmodel import Session, col, select

from aplomb.defects.models import Defect, FixReport
from aplomb.defects.schemas import DefectStatus
from aplomb.projects.entity_rules import FieldValues

# The fields of a re-inspection result, which apply or lose together.
REINSPECTION_FIELDS = frozenset(
    {"status", "reinspection_note", "reviewed_fix_report_id", "closure_reason"}
)
# Who had to fix a defect, and by when.
ASSIGNMENT_FIELDS = frozenset({"contractor_id", "due_date"})


def is_reinspection_superseded(session: Session, defect: Defect, values: FieldValues) -> bool:
    """Tell whether the status in `values` loses against what has happened to `defect` since."""
    if "status" not in values:
        return False
    if defect.status == DefectStatus.COMPLIANT:
        # The first closure is final. Its status alone is no result: see `is_assignment_superseded`.
        return values["status"] != defect.status or len(REINSPECTION_FIELDS & values.keys()) > 1
    if values["status"] == DefectStatus.COMPLIANT or defect.status != DefectStatus.FIX_REPORTED:
        return False
    latest_fix_report_id = session.exec(
        select(FixReport.id)
        .where(FixReport.defect_id == defect.id)
        .order_by(col(FixReport.row_version).desc())
    ).first()
    reviewed_id = values.get("reviewed_fix_report_id", defect.reviewed_fix_report_id)
    return bool(reviewed_id != latest_fix_report_id)


def is_assignment_superseded(defect: Defect, values: FieldValues) -> bool:
    """Tell whether `defect` is closed and `values` comes from a device that showed it as open.

    A deliberate correction of a closed defect repeats its compliant status.
    """
    return defect.status == DefectStatus.COMPLIANT and values.get("status") != defect.status


def get_reassignment_values(defect: Defect, values: FieldValues) -> FieldValues:
    """Return what else changes if `values` gives `defect` to another contractor."""
    if values.get("contractor_id", defect.contractor_id) == defect.contractor_id:
        return {}
    if defect.status == DefectStatus.FIX_REPORTED:
        return {"is_disputed": False, "status": DefectStatus.OPEN}
    return {"is_disputed": False}
