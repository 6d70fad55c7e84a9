"""Collects and orders what the page shows of each defect."""

from collections import defaultdict
from dataclasses import dataclass
from enum import StrEnum, auto
from uuid import UUID

from sqlmodel import Session

from aplomb.clock import get_current_time
from aplomb.contractor_page import queries
from aplomb.contractor_page.texts import convert_to_site_date
from aplomb.contractors.models import Contractor
from aplomb.defects.contractor_listing import list_contractor_defects
from aplomb.defects.models import Defect, FixReport, Photo
from aplomb.defects.schemas import DefectStatus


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
    latest_fix_reports = queries.get_latest_fix_reports(session, contractor)
    uploaded_plan_ids = queries.get_uploaded_plan_ids(session, contractor)
    photos_by_defect_id: dict[UUID, list[Photo]] = defaultdict(list)
    for photo in queries.list_photos(session, contractor):
        photos_by_defect_id[photo.defect_id].append(photo)

    return [
        DefectCard(
            defect=listed.defect,
            location=listed.location,
            photos=photos_by_defect_id[listed.defect.id],
            latest_fix_report=latest_fix_reports.get(listed.defect.id),
            is_plan_uploaded=listed.defect.plan_id in uploaded_plan_ids,
        )
        for listed in list_contractor_defects(session, contractor, list(DefectStatus))
    ]
