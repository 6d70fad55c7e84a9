"""Keeps the texts that a defect had in another unit out of an apartment's register."""

from collections.abc import Iterator
from dataclasses import replace
from uuid import UUID

from aplomb.exports.history import RESULT_KINDS, HistoryEntry
from aplomb.exports.snapshot import ExportSnapshot

TEXT_FIELDS = ("title", "description")


def redact_history(snapshot: ExportSnapshot, entries: list[HistoryEntry]) -> Iterator[HistoryEntry]:
    """Omit the texts and notes from before the last move from a room that `snapshot` lacks."""
    move_indexes = [index for index, entry in enumerate(entries) if is_move_in(snapshot, entry)]
    if not move_indexes:
        yield from entries
        return
    move_index = move_indexes[-1]
    # A text keeps its value from the other unit until its first edit, which can follow the move.
    inherited_fields = set(TEXT_FIELDS)
    for index, entry in enumerate(entries):
        redacted_values = {"old_value": None}
        if index < move_index:
            redacted_values["new_value"] = None
        changes = [
            change.model_copy(update=redacted_values)
            if change.field in inherited_fields
            else change
            for change in entry.event.changes
        ]
        # A result that does not change `reinspectionNote` repeats the previous result's.
        repeats_note = entry.kind in RESULT_KINDS and has_inherited_note(
            snapshot, entries[: index + 1]
        )
        note = "" if index <= move_index or repeats_note else entry.note
        yield replace(entry, event=replace(entry.event, changes=changes), note=note)
        if index >= move_index:
            inherited_fields -= {field for field in TEXT_FIELDS if entry.find_applied_change(field)}


def has_inherited_note(snapshot: ExportSnapshot, entries: list[HistoryEntry]) -> bool:
    """Return whether `reinspectionNote` is unchanged since a move from another unit."""
    for entry in reversed(entries):
        if entry.find_applied_change("reinspectionNote"):
            return False
        if is_move_in(snapshot, entry):
            return True
    return False


def is_move_in(snapshot: ExportSnapshot, entry: HistoryEntry) -> bool:
    change = entry.find_applied_change("roomId")
    return change is not None and UUID(str(change.old_value)) not in snapshot.rooms
