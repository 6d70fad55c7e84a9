from collections.abc import Iterator
from uuid import UUID

from aplomb.defects.disputes import has_open_dispute
from aplomb.defects.schemas import DefectStatus
from aplomb.exports.defect_dates import find_fix_time, find_reinspection_time
from aplomb.exports.enums import Column
from aplomb.exports.history import (
    CLOSURES_WITHOUT_FIX,
    RESULT_STATUSES,
    HistoryEntry,
    find_current_result,
)
from aplomb.exports.history_redaction import has_inherited_note
from aplomb.exports.labels import Labels
from aplomb.exports.rows import DefectRow, group_by_defect_id
from aplomb.exports.sheets import CellValue
from aplomb.exports.snapshot import ExportSnapshot
from aplomb.exports.texts import ExportTexts

DEFECT_COLUMN_WIDTHS = {
    Column.NUMBER: 8,
    Column.FLOOR: 18,
    Column.UNIT: 20,
    Column.ROOM: 18,
    Column.TITLE: 36,
    Column.DESCRIPTION: 40,
    Column.CONTRACTOR: 26,
    Column.CFC_CODE: 9,
    Column.STATUS: 22,
    Column.DISPUTED: 13,
    Column.SEVERITY: 14,
    Column.PRIORITY: 12,
    Column.CREATED_AT: 17,
    Column.DUE_DATE: 12,
    Column.FIXED_AT: 17,
    Column.REINSPECTED_AT: 17,
    Column.RESULT_RECORDED_AT: 20,
    Column.REINSPECTION_NOTE: 36,
    Column.PLAN: 24,
    Column.X: 16,
    Column.Y: 16,
    Column.PHOTOS: 10,
}


def iterate_defect_rows(
    snapshot: ExportSnapshot, labels: Labels, histories: dict[UUID, list[HistoryEntry]]
) -> Iterator[list[CellValue]]:
    texts = labels.texts
    photos_by_defect_id = group_by_defect_id(snapshot.photos)
    fixes_by_defect_id = group_by_defect_id(snapshot.fixes)
    for defect in snapshot.list_active_defects():
        room = snapshot.rooms[defect.room_id]
        unit = snapshot.units[room.unit_id]
        contractor = snapshot.contractors[defect.contractor_id] if defect.contractor_id else None
        is_disputed = has_open_dispute(defect.status, is_disputed=defect.is_disputed)
        photos = photos_by_defect_id[defect.id]
        history = histories[defect.id]
        fixes = fixes_by_defect_id[defect.id]
        result = find_current_result(defect, history)
        is_note_shown = defect.status in RESULT_STATUSES and not has_inherited_note(
            snapshot, history
        )
        cells: dict[Column, CellValue] = {
            Column.NUMBER: defect.number,
            Column.FLOOR: labels.get_floor_name(unit.floor_id),
            Column.UNIT: labels.get_unit_name(unit),
            Column.ROOM: labels.get_room_name(room),
            Column.TITLE: labels.get_defect_title(defect),
            Column.DESCRIPTION: defect.description,
            Column.CONTRACTOR: labels.get_contractor_name(defect.contractor_id),
            Column.CFC_CODE: contractor.cfc_code if contractor else None,
            Column.STATUS: get_status_label(texts, defect),
            Column.DISPUTED: texts.yes if is_disputed else texts.no,
            Column.SEVERITY: texts.severity[defect.severity],
            Column.PRIORITY: texts.priority[defect.priority],
            Column.CREATED_AT: defect.created_at,
            Column.DUE_DATE: defect.due_date,
            Column.FIXED_AT: find_fix_time(defect, fixes),
            Column.REINSPECTED_AT: find_reinspection_time(defect, history, fixes, photos),
            Column.RESULT_RECORDED_AT: result.event.occurred_at if result else None,
            Column.REINSPECTION_NOTE: defect.reinspection_note if is_note_shown else None,
            Column.PLAN: labels.get_plan_name(defect.plan_id),
            Column.X: convert_to_percent(defect.x),
            Column.Y: convert_to_percent(defect.y),
            Column.PHOTOS: len(photos),
        }
        yield [cells[column] for column in DEFECT_COLUMN_WIDTHS]


def convert_to_percent(fraction: float | None) -> float | None:
    return None if fraction is None else round(fraction * 100, 2)


def get_status_label(texts: ExportTexts, defect: DefectRow) -> str:
    if defect.status == DefectStatus.COMPLIANT and defect.closure_reason in CLOSURES_WITHOUT_FIX:
        return texts.closure_reason[defect.closure_reason]
    return texts.status[defect.status]
