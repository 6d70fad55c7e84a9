"""The dates of a fix and a re-inspection, by the rules of the app's `clearanceEvidence.ts`."""

from datetime import datetime

from aplomb.defects.schemas import DefectEventKind, DefectStatus, PhotoRole
from aplomb.exports.history import CLOSURE_KINDS, RESULT_KINDS, HistoryEntry, find_current_result
from aplomb.exports.rows import DefectRow, PhotoRow
from aplomb.exports.snapshot import ExportSnapshot

SUPERSEDED_RESULT_KINDS = (
    DefectEventKind.REINSPECTION_SUPERSEDED,
    DefectEventKind.REINSPECTION_REASSIGNED,
    "closure_superseded",
)


def list_current_contractor_entries(
    defect: DefectRow, entries: list[HistoryEntry]
) -> list[HistoryEntry]:
    """Return the entries since the last reassignment. One after the closure is a correction."""
    if defect.status == DefectStatus.OPEN:
        return []
    start_index = 0
    for index, entry in enumerate(entries):
        if entry.find_applied_change("contractorId"):
            start_index = index
        if entry.kind in CLOSURE_KINDS:
            break
    return entries[start_index:]


def find_last_event_time(entries: list[HistoryEntry], *kinds: str) -> datetime | None:
    times = (entry.event.occurred_at for entry in reversed(entries) if entry.kind in kinds)
    return next(times, None)


def find_reinspection_time(
    snapshot: ExportSnapshot, defect: DefectRow, entries: list[HistoryEntry], photos: list[PhotoRow]
) -> datetime | None:
    """A result from an earlier app version has no time, so that of its last photo is used.

    A photo belongs to the result if it was taken after the reviewed fix and every other result.
    """
    result = find_current_result(defect, entries)
    if defect.reinspected_at or result is None:
        return defect.reinspected_at
    lower_bounds = [
        entry.occurred_at
        for entry in entries
        if entry is not result and entry.kind in (*RESULT_KINDS, *SUPERSEDED_RESULT_KINDS)
    ]
    if defect.reviewed_fix_report_id in snapshot.fixes:
        lower_bounds.append(snapshot.fixes[defect.reviewed_fix_report_id].submitted_at)
    photo_times = (
        photo.taken_at
        for photo in photos
        if photo.role == PhotoRole.REINSPECT and all(photo.taken_at > time for time in lower_bounds)
    )
    return max(photo_times, default=None)
