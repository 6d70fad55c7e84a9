"""Reads a defect's events as the app's history does."""

from collections import defaultdict
from collections.abc import Iterator
from dataclasses import dataclass
from datetime import datetime
from uuid import UUID

from aplomb.defects.schemas import ClosureReason, DefectEventKind, DefectStatus
from aplomb.exports.rows import DefectRow, EventRow
from aplomb.exports.snapshot import ExportSnapshot

REINSPECTION_FIELDS = frozenset(
    {"reinspectionNote", "reviewedFixReportId", "closureReason", "reinspectedAt"}
)
RESULT_STATUSES = (DefectStatus.COMPLIANT, DefectStatus.NONCOMPLIANT)
CLOSURES_WITHOUT_FIX = (ClosureReason.ACCEPTED_AS_IS, ClosureReason.DUPLICATE)
RESULT_KINDS = (*RESULT_STATUSES, *CLOSURES_WITHOUT_FIX)

# By the JSON name of the field.
NewValues = dict[str, str | float | bool | None]


@dataclass(frozen=True, slots=True)
class HistoryEntry:
    event: EventRow
    # A `DefectEventKind`, one of `RESULT_KINDS`, or "closure_superseded".
    kind: str
    occurred_at: datetime
    note: str


def build_histories(snapshot: ExportSnapshot) -> dict[UUID, list[HistoryEntry]]:
    """Return each defect's entries, oldest first."""
    events_by_defect_id: defaultdict[UUID, list[EventRow]] = defaultdict(list)
    for event in snapshot.events:
        events_by_defect_id[event.defect_id].append(event)
    return {
        defect.id: list(iterate_entries(defect, events_by_defect_id[defect.id]))
        for defect in snapshot.defects.values()
    }


def iterate_entries(defect: DefectRow, events: list[EventRow]) -> Iterator[HistoryEntry]:
    # An event omits a status or a note that repeats the previous one, so both are carried along.
    is_compliant = False
    result_note = ""
    for event in events:
        values = {change.field: change.new_value for change in event.changes}
        kind: str = event.kind
        note = event.note
        if kind == DefectEventKind.REINSPECTION_SUPERSEDED and "status" not in values:
            kind = "closure_superseded"
        elif kind == DefectEventKind.UPDATED:
            is_compliant |= values.get("status") == DefectStatus.COMPLIANT
            result_note = str(values.get("reinspectionNote", result_note))
            if is_reinspection(values):
                kind = get_closure_kind(values) if is_compliant else DefectStatus.NONCOMPLIANT
                note = result_note
        yield HistoryEntry(event, kind, get_entry_time(defect, event, values), note)


def get_entry_time(defect: DefectRow, event: EventRow, values: NewValues) -> datetime:
    """An event has the time of the sync, so the device's time is preferred where it is known."""
    if event.kind == DefectEventKind.CREATED:
        return defect.created_at
    reinspected_at = values.get("reinspectedAt")
    return datetime.fromisoformat(str(reinspected_at)) if reinspected_at else event.occurred_at


def is_reinspection(values: NewValues) -> bool:
    if values.get("status") in RESULT_STATUSES:
        return True
    # A reassignment also changes the fields of a result, by clearing them.
    is_reassignment = values.get("status") == DefectStatus.OPEN or "contractorId" in values
    return not is_reassignment and not REINSPECTION_FIELDS.isdisjoint(values)


def get_closure_kind(values: NewValues) -> str:
    reason = values.get("closureReason")
    return str(reason) if reason in CLOSURES_WITHOUT_FIX else DefectStatus.COMPLIANT


def find_last_event_time(entries: list[HistoryEntry], *kinds: str) -> datetime | None:
    times = (entry.event.occurred_at for entry in reversed(entries) if entry.kind in kinds)
    return next(times, None)
