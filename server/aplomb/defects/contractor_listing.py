"""A contractor's defects as its page and its notices list them: ordered and in its language."""

import re
from collections.abc import Collection
from dataclasses import dataclass
from functools import lru_cache
from pathlib import Path
from uuid import UUID

from natsort import natsort_keygen, ns
from sqlalchemy.orm import selectinload
from sqlmodel import Session, col, or_, select
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.contractors.models import Contractor
from aplomb.defects.models import Defect
from aplomb.defects.schemas import DefectStatus
from aplomb.i18n import load_messages
from aplomb.projects.models import Unit
from aplomb.projects.schemas import UnitKind
from aplomb.schemas import Language, Translations

MESSAGES = load_messages(Path(__file__).parent / "locales")
WORD_PATTERN = re.compile(r"[^\W\d_]{3,}")

# The statuses in which a defect waits for its contractor.
ACTIONABLE_STATUSES = (DefectStatus.OPEN, DefectStatus.NONCOMPLIANT)

_get_natural_key = lru_cache(natsort_keygen(alg=ns.IGNORECASE))


@dataclass(frozen=True)
class ListedDefect:
    defect: Defect
    title: str
    location: str
    room_name: str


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
    defects = session.exec(query.options(selectinload("*"))).all()
    return [
        translate_defect(defect, contractor.language)
        for defect in sorted(defects, key=_get_sort_key)
    ]


def translate_defect(defect: Defect, language: Language) -> ListedDefect:
    room = defect.room
    return ListedDefect(
        defect=defect,
        title=get_record_text(defect.title, defect.translations, language),
        location=format_location(room.unit, language),
        room_name=get_record_text(room.name, room.translations, language),
    )


def get_record_text(typed_text: str, translations: Translations | None, language: Language) -> str:
    """Return a record's catalogue translation, or `typed_text` if it has none."""
    return getattr(translations, language) if translations else typed_text


def _get_sort_key(defect: Defect) -> tuple[object, ...]:
    unit = defect.room.unit
    return (
        unit.floor is None,
        unit.floor.order if unit.floor else 0,
        _get_natural_key(unit.floor.label if unit.floor else ""),
        unit.kind == UnitKind.APARTMENT,
        _get_natural_key(unit.label),
        defect.room.order,
        defect.number,
    )


def format_unit_name(unit: Unit, language: Language) -> str:
    # "A-12" needs the word for apartment; "Lot 14" and "Appartement 3" have their own.
    if unit.kind == UnitKind.APARTMENT and not WORD_PATTERN.match(unit.label):
        return MESSAGES[language]["apartment"].format(label=unit.label)
    return unit.label


def format_location(unit: Unit, language: Language) -> str:
    unit_name = format_unit_name(unit, language)
    if unit.floor is None:
        return unit_name
    floor_name = get_record_text(unit.floor.label, unit.floor.translations, language)
    # A unit that covers a whole floor usually repeats the floor's label.
    return floor_name if unit_name == unit.floor.label else f"{floor_name} · {unit_name}"
