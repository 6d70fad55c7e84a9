from collections.abc import Iterator
from datetime import date, datetime
from uuid import UUID

from pydantic.alias_generators import to_camel, to_snake

from aplomb.defects.rules import POSITION_FIELDS
from aplomb.defects.schemas import ClosureReason, DefectStatus, FieldChange
from aplomb.exports.history import HistoryEntry
from aplomb.exports.history_redaction import TEXT_FIELDS, redact_history
from aplomb.exports.labels import Labels
from aplomb.exports.sheets import CellValue
from aplomb.exports.snapshot import ExportSnapshot

HISTORY_COLUMN_WIDTHS = {
    "number": 8,
    "title": 32,
    "time": 17,
    "author": 26,
    "event": 30,
    "field": 20,
    "old_value": 28,
    "new_value": 28,
    "note": 48,
}
POSITION_JSON_FIELDS = tuple(map(to_camel, POSITION_FIELDS))
ENUM_FIELDS = ("status", "priority", "severity", "closureReason")
# The other fields are ids without a name, or are shown as the entry's note.
VALUE_FIELDS = (*TEXT_FIELDS, *ENUM_FIELDS, "roomId", "contractorId", "dueDate", "createdAt")
# A closure changes `status` and `closureReason`. The one that is named here gets no row.
REDUNDANT_FIELDS_BY_KIND: dict[str, str] = {
    DefectStatus.COMPLIANT: "closureReason",
    ClosureReason.ACCEPTED_AS_IS: "status",
    ClosureReason.DUPLICATE: "status",
}

# A field's name, its old value and its new value.
ChangeCells = tuple[CellValue, CellValue, CellValue]


def iterate_history_rows(
    snapshot: ExportSnapshot, labels: Labels, histories: dict[UUID, list[HistoryEntry]]
) -> Iterator[list[CellValue]]:
    """Yield a row per changed field. Each repeats its event, so that a filter keeps it whole."""
    for defect in snapshot.defects.values():
        title = labels.get_defect_title(defect)
        for entry in redact_history(snapshot, histories[defect.id]):
            event_name = labels.get_text(f"event_{entry.kind}")
            event_cells = (defect.number, title, entry.occurred_at, entry.event.actor_name)
            changes = list(iterate_change_cells(snapshot, labels, entry))
            for index, change_cells in enumerate(changes or [(None, None, None)]):
                yield [*event_cells, event_name, *change_cells, entry.note if index == 0 else None]


def iterate_change_cells(
    snapshot: ExportSnapshot, labels: Labels, entry: HistoryEntry
) -> Iterator[ChangeCells]:
    get_text = labels.get_text
    redundant_field = REDUNDANT_FIELDS_BY_KIND.get(entry.kind)
    changes = [change for change in entry.event.changes if change.field != redundant_field]
    for change in changes:
        if change.field in VALUE_FIELDS:
            yield (
                get_text(f"column_{to_snake(change.field).removesuffix('_id')}"),
                format_value(snapshot, labels, change.field, change.old_value),
                format_value(snapshot, labels, change.field, change.new_value),
            )
        elif change.field == "isDisputed":
            yield get_text("column_disputed"), get_text("yes"), get_text("no")
        elif change.field == "photo":
            key = "photo_added" if change.new_value else "photo_removed"
            yield get_text("column_photos"), None, get_text(key)
        elif change.field == "photoMarkup":
            yield get_text("column_photos"), None, get_text("markup_changed")
    position_changes = (change for change in changes if change.field in POSITION_JSON_FIELDS)
    if position := next(position_changes, None):
        yield get_text("column_plan"), None, get_text(get_position_key(position))


def get_position_key(change: FieldChange) -> str:
    if change.old_value is None:
        return "position_added"
    return "position_removed" if change.new_value is None else "position_moved"


def format_value(
    snapshot: ExportSnapshot, labels: Labels, field: str, value: str | float | None
) -> CellValue:
    if field == "contractorId":
        return labels.get_contractor_name(UUID(str(value)) if value else None)
    if value is None:
        return None
    text = str(value)
    if field in ENUM_FIELDS:
        return labels.get_text(f"{to_snake(field)}_{text}")
    if field == "roomId":
        return format_room(snapshot, labels, UUID(text))
    if field == "dueDate":
        return date.fromisoformat(text)
    return datetime.fromisoformat(text) if field == "createdAt" else text


def format_room(snapshot: ExportSnapshot, labels: Labels, room_id: UUID) -> str:
    room = snapshot.rooms.get(room_id)
    if room is None:
        # An apartment's snapshot has no room of another unit.
        return labels.get_text("other_location")
    return f"{labels.get_location(snapshot.units[room.unit_id])} · {labels.get_room_name(room)}"
