from collections.abc import Iterator
from datetime import date, datetime
from uuid import UUID

from pydantic.alias_generators import to_camel

from aplomb.defects.rules import POSITION_FIELDS
from aplomb.defects.schemas import (
    ClosureReason,
    DefectEventKind,
    DefectStatus,
    FieldChange,
    Priority,
    Severity,
)
from aplomb.exports.enums import Column, ResultKind
from aplomb.exports.history import HistoryEntry
from aplomb.exports.history_redaction import redact_history
from aplomb.exports.labels import Labels
from aplomb.exports.sheets import CellValue
from aplomb.exports.snapshot import ExportSnapshot
from aplomb.exports.texts import ExportTexts

HISTORY_COLUMN_WIDTHS = {
    Column.NUMBER: 8,
    Column.TITLE: 32,
    Column.TIME: 17,
    Column.AUTHOR: 26,
    Column.EVENT: 30,
    Column.FIELD: 20,
    Column.OLD_VALUE: 28,
    Column.NEW_VALUE: 28,
    Column.NOTE: 48,
}
POSITION_JSON_FIELDS = tuple(map(to_camel, POSITION_FIELDS))
# The other fields are ids without a name, or are shown as the entry's note.
COLUMNS_BY_FIELD = {
    "title": Column.TITLE,
    "description": Column.DESCRIPTION,
    "status": Column.STATUS,
    "priority": Column.PRIORITY,
    "severity": Column.SEVERITY,
    "closureReason": Column.CLOSURE_REASON,
    "roomId": Column.ROOM,
    "contractorId": Column.CONTRACTOR,
    "dueDate": Column.DUE_DATE,
    "createdAt": Column.CREATED_AT,
}
# A closure changes `status` and `closureReason`. The one that is named here gets no row.
REDUNDANT_FIELDS_BY_KIND: dict[str, str] = {
    ResultKind.COMPLIANT: "closureReason",
    ResultKind.ACCEPTED_AS_IS: "status",
    ResultKind.DUPLICATE: "status",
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
            event_name = get_event_name(labels.texts, entry.kind)
            event_cells = (defect.number, title, entry.occurred_at, entry.event.actor_name)
            changes = list(iterate_change_cells(snapshot, labels, entry))
            for index, change_cells in enumerate(changes or [(None, None, None)]):
                yield [*event_cells, event_name, *change_cells, entry.note if index == 0 else None]


def iterate_change_cells(
    snapshot: ExportSnapshot, labels: Labels, entry: HistoryEntry
) -> Iterator[ChangeCells]:
    texts = labels.texts
    redundant_field = REDUNDANT_FIELDS_BY_KIND.get(entry.kind)
    changes = [change for change in entry.event.changes if change.field != redundant_field]
    for change in changes:
        if column := COLUMNS_BY_FIELD.get(change.field):
            yield (
                texts.column[column],
                format_value(snapshot, labels, column, change.old_value),
                format_value(snapshot, labels, column, change.new_value),
            )
        elif change.field == "isDisputed":
            yield texts.column[Column.DISPUTED], texts.yes, texts.no
        elif change.field == "photo":
            description = texts.photo_added if change.new_value else texts.photo_removed
            yield texts.column[Column.PHOTOS], None, description
        elif change.field == "photoMarkup":
            yield texts.column[Column.PHOTOS], None, texts.markup_changed
    position_changes = (change for change in changes if change.field in POSITION_JSON_FIELDS)
    if position := next(position_changes, None):
        yield texts.column[Column.PLAN], None, describe_position_change(texts, position)


def get_event_name(texts: ExportTexts, kind: DefectEventKind | ResultKind) -> str:
    return texts.result[kind] if isinstance(kind, ResultKind) else texts.event[kind]


def describe_position_change(texts: ExportTexts, change: FieldChange) -> str:
    if change.old_value is None:
        return texts.position_added
    return texts.position_removed if change.new_value is None else texts.position_moved


def format_value(
    snapshot: ExportSnapshot, labels: Labels, column: Column, value: str | float | None
) -> CellValue:
    if column == Column.CONTRACTOR:
        return labels.get_contractor_name(UUID(str(value)) if value else None)
    if value is None:
        return None
    text = str(value)
    match column:
        case Column.STATUS:
            return labels.texts.status[DefectStatus(text)]
        case Column.PRIORITY:
            return labels.texts.priority[Priority(text)]
        case Column.SEVERITY:
            return labels.texts.severity[Severity(text)]
        case Column.CLOSURE_REASON:
            return labels.texts.closure_reason[ClosureReason(text)]
        case Column.ROOM:
            return format_room(snapshot, labels, UUID(text))
        case Column.DUE_DATE:
            return date.fromisoformat(text)
        case Column.CREATED_AT:
            return datetime.fromisoformat(text)
        case _:
            return text


def format_room(snapshot: ExportSnapshot, labels: Labels, room_id: UUID) -> str:
    room = snapshot.rooms.get(room_id)
    if room is None:
        # An apartment's snapshot has no room of another unit.
        return labels.texts.other_location
    return f"{labels.get_location(snapshot.units[room.unit_id])} · {labels.get_room_name(room)}"
