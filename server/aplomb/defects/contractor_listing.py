"""A contractor's defects as its page and its notices list them: ordered and in its language."""

import re
from collections.abc import Collection
from dataclasses import dataclass
from datetime import date
from functools import lru_cache
from uuid import UUID

from natsort import natsort_keygen, ns
from sqlalchemy.orm import joinedload
from sqlmodel import Session, col, or_, select
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.contractors.models import Contractor
from aplomb.defects.models import Defect
from aplomb.defects.schemas import ClosureReason, DefectStatus, Priority, Severity
from aplomb.defects.texts import TEXTS
from aplomb.models import load_rows
from aplomb.projects.models import Room, Unit
from aplomb.projects.schemas import UnitKind
from aplomb.schemas import Language, Translations

WORD_PATTERN = re.compile(r"[^\W\d_]{3,}")

# The statuses in which a defect waits for its contractor.
ACTIONABLE_STATUSES = (DefectStatus.OPEN, DefectStatus.NONCOMPLIANT)

_get_natural_key = lru_cache(natsort_keygen(alg=ns.IGNORECASE))


@dataclass(frozen=True, slots=True)
class DefectSummary:
    """The columns of a defect that a list needs."""

    id: UUID
    row_version: int
    number: int
    room_id: UUID
    plan_id: UUID | None
    x: float | None
    y: float | None
    title: str
    translations: Translations | None
    description: str
    priority: Priority
    severity: Severity
    status: DefectStatus
    closure_reason: ClosureReason | None
    is_disputed: bool
    reinspection_note: str
    due_date: date | None


@dataclass(frozen=True, slots=True)
class RoomSummary:
    id: UUID
    unit_id: UUID
    name: str
    translations: Translations | None
    order: int


@dataclass(frozen=True)
class ListedDefect:
    defect: Defect | DefectSummary
    title: str
    location: str
    room_name: str
    floor_id: UUID | None


def select_contractor_defects(contractor: Contractor) -> SelectOfScalar[Defect]:
    return select(Defect).where(
        Defect.contractor_id == contractor.id, col(Defect.deleted_at).is_(None)
    )


def list_contractor_defects(
    session: Session,
    contractor: Contractor,
    statuses: Collection[DefectStatus],
    additional_defect_id: UUID | None = None,
) -> list[ListedDefect]:
    """Return the defects in `statuses`, ordered by floor, unit, room and number.

    The contractor's defect with `additional_defect_id` is included whatever its status.
    """
    is_listed = or_(col(Defect.status).in_(statuses), Defect.id == additional_defect_id)
    query = select_contractor_defects(contractor).where(is_listed)
    defects = load_rows(session, query, DefectSummary)
    room_query = select(Room).where(col(Room.id).in_({defect.room_id for defect in defects}))
    rooms = {room.id: room for room in load_rows(session, room_query, RoomSummary)}
    unit_query = select(Unit).where(col(Unit.id).in_({room.unit_id for room in rooms.values()}))
    units = {unit.id: unit for unit in session.exec(unit_query.options(joinedload("*")))}

    def get_sort_key(defect: DefectSummary) -> tuple[object, ...]:
        room = rooms[defect.room_id]
        return (_get_unit_sort_key(units[room.unit_id]), room.order, defect.number)

    def build_listed_defect(defect: DefectSummary) -> ListedDefect:
        room = rooms[defect.room_id]
        return _build_listed_defect(defect, room, units[room.unit_id], contractor.language)

    return [build_listed_defect(defect) for defect in sorted(defects, key=get_sort_key)]


def translate_defect(defect: Defect, language: Language) -> ListedDefect:
    return _build_listed_defect(defect, defect.room, defect.room.unit, language)


def _build_listed_defect(
    defect: Defect | DefectSummary, room: Room | RoomSummary, unit: Unit, language: Language
) -> ListedDefect:
    return ListedDefect(
        defect=defect,
        title=get_record_text(defect.title, defect.translations, language),
        location=format_location(unit, language),
        room_name=get_record_text(room.name, room.translations, language),
        floor_id=unit.floor_id,
    )


def get_record_text(typed_text: str, translations: Translations | None, language: Language) -> str:
    """Return a record's catalogue translation, or `typed_text` if it has none."""
    return getattr(translations, language) if translations else typed_text


def _get_unit_sort_key(unit: Unit) -> tuple[object, ...]:
    floor = unit.floor
    return (
        floor is None,
        floor.order if floor else 0,
        _get_natural_key(floor.label if floor else ""),
        unit.kind == UnitKind.APARTMENT,
        _get_natural_key(unit.label),
    )


def format_unit_name(unit: Unit, language: Language) -> str:
    # As in the app: the stored label is in the language of whoever created the unit.
    if unit.kind == UnitKind.FLOOR:
        return TEXTS[language].common_areas
    # "A-12" needs the word for apartment; "Lot 14" and "Appartement 3" have their own.
    if not WORD_PATTERN.match(unit.label):
        return TEXTS[language].apartment.format(label=unit.label)
    return unit.label


def repeats_floor_label(unit: Unit) -> bool:
    """An apartment that only shares its floor's number, such as "2", still needs its name."""
    if unit.floor is None or unit.label != unit.floor.label:
        return False
    return unit.kind == UnitKind.FLOOR or bool(WORD_PATTERN.match(unit.label))


def format_location(unit: Unit, language: Language) -> str:
    unit_name = format_unit_name(unit, language)
    if unit.floor is None:
        return unit_name
    floor_name = get_record_text(unit.floor.label, unit.floor.translations, language)
    return floor_name if repeats_floor_label(unit) else f"{floor_name} · {unit_name}"
