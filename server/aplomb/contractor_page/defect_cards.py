"""Collects and orders what the page shows of each defect."""

import re
from collections import defaultdict
from dataclasses import dataclass
from enum import StrEnum, auto
from uuid import UUID

from natsort import natsorted, ns
from sqlmodel import Session

from aplomb.clock import get_current_time
from aplomb.contractor_page import queries
from aplomb.contractor_page.texts import Translator, convert_to_site_date
from aplomb.contractors.models import Contractor
from aplomb.defects.models import Defect, FixReport, Photo
from aplomb.defects.schemas import DefectStatus
from aplomb.projects.models import Unit
from aplomb.projects.schemas import UnitKind

WORD_PATTERN = re.compile(r"[^\W\d_]{3,}")


class DefectGroup(StrEnum):
    """A tab of the page."""

    OPEN = auto()
    FIX_REPORTED = auto()
    COMPLIANT = auto()


GROUPS_BY_STATUS = {
    DefectStatus.OPEN: DefectGroup.OPEN,
    DefectStatus.NONCOMPLIANT: DefectGroup.OPEN,
    DefectStatus.FIX_REPORTED: DefectGroup.FIX_REPORTED,
    DefectStatus.COMPLIANT: DefectGroup.COMPLIANT,
}


@dataclass(frozen=True)
class DefectCard:
    defect: Defect
    location: str
    photos: list[Photo]
    latest_fix_report: FixReport | None
    is_plan_uploaded: bool

    @property
    def group(self) -> DefectGroup:
        return GROUPS_BY_STATUS[self.defect.status]

    @property
    def is_overdue(self) -> bool:
        if self.group != DefectGroup.OPEN or self.defect.due_date is None:
            return False
        return self.defect.due_date < convert_to_site_date(get_current_time())


def load_defect_cards(session: Session, contractor: Contractor) -> list[DefectCard]:
    """Return a card for each of the contractor's defects, ordered by floor, unit and room."""
    translator = Translator(contractor.language)
    defects = queries.list_defects(session, contractor)
    latest_fix_reports = queries.get_latest_fix_reports(session, contractor)
    uploaded_plan_ids = queries.get_uploaded_plan_ids(session, contractor)
    photos_by_defect_id: dict[UUID, list[Photo]] = defaultdict(list)
    for photo in queries.list_photos(session, contractor):
        photos_by_defect_id[photo.defect_id].append(photo)

    return [
        DefectCard(
            defect=defect,
            location=_format_location(defect.room.unit, translator),
            photos=photos_by_defect_id[defect.id],
            latest_fix_report=latest_fix_reports.get(defect.id),
            is_plan_uploaded=defect.plan_id in uploaded_plan_ids,
        )
        for defect in natsorted(defects, key=_get_sort_key, alg=ns.IGNORECASE)
    ]


def _get_sort_key(defect: Defect) -> tuple[bool, int, str, bool, str, int, int]:
    unit = defect.room.unit
    return (
        unit.floor is None,
        unit.floor.order if unit.floor else 0,
        unit.floor.label if unit.floor else "",
        unit.kind == UnitKind.APARTMENT,
        unit.label,
        defect.room.order,
        defect.number,
    )


def _format_location(unit: Unit, translator: Translator) -> str:
    unit_name = unit.label
    # "A-12" needs the word for apartment; "Lot 14" and "Appartement 3" have their own.
    if unit.kind == UnitKind.APARTMENT and not WORD_PATTERN.match(unit.label):
        unit_name = translator.get_text("apartment", label=unit.label)
    if unit.floor is None:
        return unit_name
    floor_name = translator.get_record_text(unit.floor.label, unit.floor.translations)
    # A unit that covers a whole floor usually repeats the floor's label.
    return floor_name if unit_name == unit.floor.label else f"{floor_name} · {unit_name}"
