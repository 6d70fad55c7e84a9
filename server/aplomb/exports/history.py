"""Reads a defect's events as the app's `defectHistory.ts` does.

`tests/exports/history_cases.json` runs against both.
"""

from collections.abc import Iterator
from dataclasses import dataclass, replace
from datetime import datetime
from uuid import UUID

from pydantic.alias_generators import to_camel

from aplomb.defects.schemas import ClosureReason, DefectEventKind, DefectStatus, FieldChange
from aplomb.defects.status import REINSPECTION_FIELDS
from aplomb.exports.enums import ResultKind
from aplomb.exports.rows import DefectRow, EventRow, group_by_defect_id
from aplomb.exports.snapshot import ExportSnapshot

# The JSON names of the fields whose change alone identifies a new result.
RESULT_DETAIL_FIELDS = frozenset(
    map(to_camel, REINSPECTION_FIELDS - {"status", "reviewed_contractor_id"})
)
RESULT_STATUSES = (DefectStatus.COMPLIANT, DefectStatus.NONCOMPLIANT)
CLOSURES_WITHOUT_FIX = (ClosureReason.ACCEPTED_AS_IS, ClosureReason.DUPLICATE)
CLOSURE_KINDS = (ResultKind.COMPLIANT, ResultKind.ACCEPTED_AS_IS, ResultKind.DUPLICATE)
RESULT_KINDS = (ResultKind.NONCOMPLIANT, *CLOSURE_KINDS)

# By the JSON name of the field.
NewValues = dict[str, str | float | bool | None]


@dataclass(frozen=True, slots=True)
class HistoryEntry:
    event: EventRow
    kind: DefectEventKind | ResultKind
    occurred_at: datetime
    note: str

    def find_applied_change(self, field: str) -> FieldChange | None:
        """Only an `updated` event counts, since a superseded one lists changes that lost."""
        if self.event.kind != DefectEventKind.UPDATED:
            return None
        return next((change for change in self.event.changes if change.field == field), None)


def build_histories(snapshot: ExportSnapshot) -> dict[UUID, list[HistoryEntry]]:
    """Return each defect's entries, oldest first."""
    events_by_defect_id = group_by_defect_id(snapshot.events)
    return {
        defect.id: build_history(defect, events_by_defect_id[defect.id])
        for defect in snapshot.defects.values()
    }


def build_history(defect: DefectRow, events: list[EventRow]) -> list[HistoryEntry]:
    entries = list(iterate_entries(defect, events))
    if events and defect.status in RESULT_STATUSES and not find_current_result(defect, entries):
        # A defect that is recovered after a restore is created with its result, of unknown author.
        event = replace(events[0], actor_name="")
        is_closed = defect.status == DefectStatus.COMPLIANT
        kind = get_closure_kind(defect.closure_reason) if is_closed else ResultKind.NONCOMPLIANT
        occurred_at = defect.reinspected_at or event.occurred_at
        entries.insert(1, HistoryEntry(event, kind, occurred_at, defect.reinspection_note))
    return entries


def iterate_entries(defect: DefectRow, events: list[EventRow]) -> Iterator[HistoryEntry]:
    # An event omits a status or a note that repeats the previous one, so both are carried along.
    is_compliant = False
    result_note = ""
    for event in events:
        values = {change.field: change.new_value for change in event.changes}
        kind: DefectEventKind | ResultKind = event.kind
        note = event.note
        if kind == DefectEventKind.REINSPECTION_SUPERSEDED and "status" not in values:
            kind = ResultKind.CLOSURE_SUPERSEDED
        elif kind == DefectEventKind.UPDATED:
            is_compliant |= values.get("status") == DefectStatus.COMPLIANT
            result_note = str(values.get("reinspectionNote", result_note))
            if is_reinspection(values):
                reason = values.get("closureReason")
                kind = get_closure_kind(reason) if is_compliant else ResultKind.NONCOMPLIANT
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
    return not is_reassignment and not RESULT_DETAIL_FIELDS.isdisjoint(values)


def get_closure_kind(reason: object) -> ResultKind:
    return ResultKind(str(reason)) if reason in CLOSURES_WITHOUT_FIX else ResultKind.COMPLIANT


def find_current_result(defect: DefectRow, entries: list[HistoryEntry]) -> HistoryEntry | None:
    """Return the result that set the status of `defect`. The first closure is final."""
    if defect.status == DefectStatus.COMPLIANT:
        return next((entry for entry in entries if entry.kind in CLOSURE_KINDS), None)
    if defect.status == DefectStatus.NONCOMPLIANT:
        rejections = [entry for entry in entries if entry.kind == ResultKind.NONCOMPLIANT]
        return rejections[-1] if rejections else None
    return None
