from uuid import UUID

from sqlmodel import Session, col, select

from aplomb.defects.models import Defect, FixReport
from aplomb.defects.schemas import DefectStatus
from aplomb.projects.entity_rules import FieldValues

# The fields of a re-inspection result, which apply or lose together.
REINSPECTION_FIELDS = frozenset(
    {
        "status",
        "reinspection_note",
        "reviewed_fix_report_id",
        "reviewed_contractor_id",
        "closure_reason",
        "reinspected_at",
    }
)
# Who had to fix a defect, and by when.
ASSIGNMENT_FIELDS = frozenset({"contractor_id", "due_date"})


def get_new_contractor_id(defect: Defect, values: FieldValues) -> UUID | None:
    """Return the `contractor_id` that `defect` has with `values` applied."""
    contractor_id: UUID | None = values.get("contractor_id", defect.contractor_id)
    return contractor_id


def rejects_other_contractor(defect: Defect, values: FieldValues) -> bool:
    """Tell whether `values` is a non-compliant result for a contractor that lost the defect."""
    return (
        values.get("status") == DefectStatus.NONCOMPLIANT
        and defect.status != DefectStatus.COMPLIANT
        and values["reviewed_contractor_id"] != get_new_contractor_id(defect, values)
    )


def is_reinspection_superseded(session: Session, defect: Defect, values: FieldValues) -> bool:
    """Tell whether the status in `values` loses against what has happened to `defect` since."""
    if "status" not in values:
        return False
    if defect.status == DefectStatus.COMPLIANT:
        # The first closure is final. Its status alone is no result: see `is_assignment_superseded`.
        return values["status"] != defect.status or len(REINSPECTION_FIELDS & values.keys()) > 1
    if values["status"] == DefectStatus.COMPLIANT or defect.status != DefectStatus.FIX_REPORTED:
        return False
    # A recovered row can bring a reassignment together with a result for the new contractor.
    if get_new_contractor_id(defect, values) != defect.contractor_id:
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
    if get_new_contractor_id(defect, values) == defect.contractor_id:
        return {}
    if defect.status == DefectStatus.FIX_REPORTED:
        return {"is_disputed": False, "status": DefectStatus.OPEN}
    return {"is_disputed": False}


def get_result_time_values(defect: Defect, values: FieldValues) -> FieldValues:
    """Return the `reinspected_at` that belongs to the result of `defect` with `values` applied."""
    if defect.status == DefectStatus.COMPLIANT or REINSPECTION_FIELDS.isdisjoint(values):
        return {"reinspected_at": defect.reinspected_at}
    # A result from an earlier app version has no time, and must not inherit the previous one's.
    return {"reinspected_at": values.get("reinspected_at")}


def get_result_reset_values(defect: Defect, values: FieldValues) -> FieldValues:
    """Return what clears the result if `values` leaves an open defect with another contractor's."""
    status = values.get("status", defect.status)
    names_contractor = "contractor_id" in values or "reviewed_contractor_id" in values
    if status == DefectStatus.COMPLIANT or not names_contractor:
        return {}
    reviewed_id = values.get("reviewed_contractor_id", defect.reviewed_contractor_id)
    if reviewed_id == get_new_contractor_id(defect, values):
        return {}
    return {
        "status": DefectStatus.OPEN if status == DefectStatus.NONCOMPLIANT else status,
        "reinspection_note": "",
        "reviewed_fix_report_id": None,
        "reviewed_contractor_id": None,
        "reinspected_at": None,
    }
