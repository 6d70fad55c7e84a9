from collections import defaultdict
from collections.abc import Iterator
from uuid import UUID

from aplomb.defects.disputes import has_open_dispute
from aplomb.defects.schemas import DefectEventKind, DefectStatus
from aplomb.exports.defect_dates import (
    find_last_event_time,
    find_reinspection_time,
    list_current_contractor_entries,
)
from aplomb.exports.history import CLOSURES_WITHOUT_FIX, RESULT_KINDS, HistoryEntry
from aplomb.exports.history_redaction import has_inherited_note
from aplomb.exports.labels import Labels
from aplomb.exports.rows import DefectRow, PhotoRow
from aplomb.exports.sheets import CellValue
from aplomb.exports.snapshot import ExportSnapshot

DEFECT_COLUMN_WIDTHS = {
    "number": 8,
    "floor": 18,
    "unit": 20,
    "room": 18,
    "title": 36,
    "description": 40,
    "contractor": 26,
    "cfc_code": 9,
    "status": 22,
    "disputed": 13,
    "severity": 14,
    "priority": 12,
    "created_at": 17,
    "due_date": 12,
    "fixed_at": 17,
    "reinspected_at": 17,
    "result_recorded_at": 20,
    "reinspection_note": 36,
    "plan": 24,
    "x": 16,
    "y": 16,
    "photos": 10,
}


def iterate_defect_rows(
    snapshot: ExportSnapshot, labels: Labels, histories: dict[UUID, list[HistoryEntry]]
) -> Iterator[list[CellValue]]:
    get_text = labels.get_text
    photos_by_defect_id: defaultdict[UUID, list[PhotoRow]] = defaultdict(list)
    for photo in snapshot.photos:
        photos_by_defect_id[photo.defect_id].append(photo)
    for defect in snapshot.list_active_defects():
        room = snapshot.rooms[defect.room_id]
        unit = snapshot.units[room.unit_id]
        contractor = snapshot.contractors[defect.contractor_id] if defect.contractor_id else None
        is_disputed = has_open_dispute(defect.status, is_disputed=defect.is_disputed)
        photos = photos_by_defect_id[defect.id]
        history = histories[defect.id]
        contractor_entries = list_current_contractor_entries(defect, history)
        note = "" if has_inherited_note(snapshot, history) else defect.reinspection_note
        cells: dict[str, CellValue] = {
            "number": defect.number,
            "floor": labels.get_floor_name(unit.floor_id),
            "unit": labels.get_unit_name(unit),
            "room": labels.get_room_name(room),
            "title": labels.get_defect_title(defect),
            "description": defect.description,
            "contractor": labels.get_contractor_name(defect.contractor_id),
            "cfc_code": contractor.cfc_code if contractor else None,
            "status": get_text(get_status_key(defect)),
            "disputed": get_text("yes" if is_disputed else "no"),
            "severity": get_text(f"severity_{defect.severity}"),
            "priority": get_text(f"priority_{defect.priority}"),
            "created_at": defect.created_at,
            "due_date": defect.due_date,
            "fixed_at": find_last_event_time(contractor_entries, DefectEventKind.FIX_REPORTED),
            "reinspected_at": find_reinspection_time(snapshot, defect, history, photos),
            "result_recorded_at": find_last_event_time(contractor_entries, *RESULT_KINDS),
            "reinspection_note": note,
            "plan": labels.get_plan_name(defect.plan_id),
            "x": convert_to_percent(defect.x),
            "y": convert_to_percent(defect.y),
            "photos": len(photos),
        }
        yield [cells[column] for column in DEFECT_COLUMN_WIDTHS]


def convert_to_percent(fraction: float | None) -> float | None:
    return None if fraction is None else round(fraction * 100, 2)


def get_status_key(defect: DefectRow) -> str:
    if defect.status == DefectStatus.COMPLIANT and defect.closure_reason in CLOSURES_WITHOUT_FIX:
        return f"closure_reason_{defect.closure_reason}"
    return f"status_{defect.status}"
