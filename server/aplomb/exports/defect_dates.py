"""The dates of a fix and a re-inspection, by the rules of the app's `clearanceEvidence.ts`.

`tests/exports/history_cases.json` runs against both.
"""

from datetime import datetime

from aplomb.defects.schemas import DefectEventKind, DefectStatus, PhotoRole
from aplomb.exports.enums import ResultKind
from aplomb.exports.history import RESULT_KINDS, RESULT_STATUSES, HistoryEntry, find_current_result
from aplomb.exports.rows import DefectRow, FixRow, PhotoRow

SUPERSEDED_RESULT_KINDS = (
    DefectEventKind.REINSPECTION_SUPERSEDED,
    DefectEventKind.REINSPECTION_REASSIGNED,
    ResultKind.CLOSURE_SUPERSEDED,
)


def find_reviewed_fix(defect: DefectRow, fixes: list[FixRow]) -> FixRow | None:
    return next((fix for fix in fixes if fix.id == defect.reviewed_fix_report_id), None)


def find_fix_time(defect: DefectRow, fixes: list[FixRow]) -> datetime | None:
    """Date the fix that the result reviewed, or else the current contractor's last of `fixes`."""
    if defect.status == DefectStatus.OPEN:
        return None
    if defect.status in RESULT_STATUSES and (reviewed_fix := find_reviewed_fix(defect, fixes)):
        return reviewed_fix.submitted_at
    own_fixes = [fix for fix in fixes if fix.contractor_id == defect.contractor_id]
    return own_fixes[-1].submitted_at if own_fixes else None


def find_reinspection_time(
    defect: DefectRow, entries: list[HistoryEntry], fixes: list[FixRow], photos: list[PhotoRow]
) -> datetime | None:
    """A result from an earlier app version has no time, so that of its last photo is used.

    A photo belongs to the result if it was taken after the reviewed fix and every other result.
    """
    result = find_current_result(defect, entries)
    if result is None:
        return None
    if defect.reinspected_at:
        return defect.reinspected_at
    lower_bounds = [
        entry.occurred_at
        for entry in entries
        if entry is not result and entry.kind in (*RESULT_KINDS, *SUPERSEDED_RESULT_KINDS)
    ]
    if reviewed_fix := find_reviewed_fix(defect, fixes):
        lower_bounds.append(reviewed_fix.submitted_at)
    photo_times = (
        photo.taken_at
        for photo in photos
        if photo.role == PhotoRole.REINSPECT and all(photo.taken_at > time for time in lower_bounds)
    )
    return max(photo_times, default=None)
