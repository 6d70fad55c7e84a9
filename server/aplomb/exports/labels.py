from uuid import UUID

from aplomb.defects.contractor_listing import (
    format_location,
    format_unit_name,
    get_record_text,
    repeats_floor_label,
)
from aplomb.exports.rows import DefectRow
from aplomb.exports.snapshot import ExportSnapshot
from aplomb.exports.texts import TEXTS
from aplomb.projects.models import Room, Unit
from aplomb.reports.labels import get_building_label
from aplomb.schemas import Language


class Labels:
    """Provides the display labels of the records of `snapshot` in `language`."""

    def __init__(self, snapshot: ExportSnapshot, language: Language) -> None:
        self._snapshot = snapshot
        self.language = language
        self.texts = TEXTS[language]

    def get_floor_name(self, floor_id: UUID | None) -> str:
        if floor_id is None:
            return ""
        floor = self._snapshot.floors[floor_id]
        return get_record_text(floor.label, floor.translations, self.language)

    def get_unit_name(self, unit: Unit) -> str:
        """Return an empty string for a unit that only repeats its floor's label."""
        return "" if repeats_floor_label(unit) else format_unit_name(unit, self.language)

    def get_location(self, unit: Unit) -> str:
        return format_location(unit, self.language)

    def list_location_parts(self, unit: Unit | None) -> list[str]:
        """Return the floor and the unit apart, so that a long floor name cannot cut the unit's."""
        return [self.get_floor_name(unit.floor_id), self.get_unit_name(unit)] if unit else []

    def get_room_name(self, room: Room) -> str:
        return get_record_text(room.name, room.translations, self.language)

    def get_defect_title(self, defect: DefectRow) -> str:
        return get_record_text(defect.title, defect.translations, self.language)

    def get_contractor_name(self, contractor_id: UUID | None) -> str:
        if contractor_id is None:
            return self.texts.not_assigned
        return self._snapshot.contractors[contractor_id].company

    def get_plan_name(self, plan_id: UUID | None) -> str:
        plan = self._snapshot.plans.get(plan_id) if plan_id else None
        if plan is None:
            return ""
        floor_name = self.get_floor_name(plan.floor_id)
        return f"{floor_name} · {self.texts.revision.format(revision=plan.revision)}"

    def get_scope_name(self) -> str:
        unit = self._snapshot.scope_unit
        return self.get_location(unit) if unit else get_building_label(self.language)
