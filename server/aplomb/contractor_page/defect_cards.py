"""Collects what the page shows of each defect."""

from collections import defaultdict
from dataclasses import dataclass
from datetime import date
from enum import StrEnum, auto
from uuid import UUID

from sqlmodel import Session

from aplomb.contractor_page import queries
from aplomb.contractor_page.photo_queries import list_photos
from aplomb.contractor_page.rows import PhotoSummary, PlanSummary
from aplomb.contractors.models import Contractor
from aplomb.defects.contractor_listing import ListedDefect, list_contractor_defects
from aplomb.defects.disputes import ContractorDispute, get_contractor_disputes
from aplomb.defects.models import FixReport
from aplomb.defects.schemas import DefectStatus
from aplomb.projects.models import Floor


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
class DefectCard(ListedDefect):
    photos: list[PhotoSummary]
    uploaded_plan: PlanSummary | None
    # The floor of `uploaded_plan`, unless it is the floor of the defect's unit.
    other_floor: Floor | None
    latest_fix_report: FixReport | None
    dispute: ContractorDispute | None

    @property
    def group(self) -> DefectGroup:
        return GROUPS_BY_STATUS[self.defect.status]

    @property
    def has_dispute_reply(self) -> bool:
        is_answered = self.dispute is not None and self.dispute.reply is not None
        return self.group == DefectGroup.OPEN and is_answered

    def is_overdue(self, today: date) -> bool:
        due_date = self.defect.due_date
        return self.group == DefectGroup.OPEN and due_date is not None and due_date < today


def count_defects_by_group(session: Session, contractor: Contractor) -> dict[DefectGroup, int]:
    group_counts = dict.fromkeys(DefectGroup, 0)
    for status, defect_count in queries.count_defects_by_status(session, contractor):
        group_counts[GROUPS_BY_STATUS[status]] += defect_count
    return group_counts


def load_defect_cards(
    session: Session, contractor: Contractor, group: DefectGroup | None, defect_id: UUID | None
) -> list[DefectCard]:
    """Return the cards of `group` and the card of `defect_id`, in the order of the list."""
    statuses = [status for status in DefectStatus if GROUPS_BY_STATUS[status] == group]
    listed_defects = list_contractor_defects(session, contractor, statuses, defect_id)
    plans = {plan.id: plan for plan in queries.list_uploaded_plans(session, contractor)}
    disputes = get_contractor_disputes(session, contractor)
    fix_reports = queries.list_fix_reports(session, contractor)
    latest_fix_reports = {fix_report.defect_id: fix_report for fix_report in fix_reports}
    photos_by_defect_id: dict[UUID, list[PhotoSummary]] = defaultdict(list)
    for photo in list_photos(session, contractor):
        photos_by_defect_id[photo.defect_id].append(photo)

    def build_card(listed_defect: ListedDefect) -> DefectCard:
        defect = listed_defect.defect
        plan = plans.get(defect.plan_id) if defect.plan_id else None
        other_floor = None
        if plan and plan.floor_id != listed_defect.floor_id:
            other_floor = session.get_one(Floor, plan.floor_id)
        return DefectCard(
            **vars(listed_defect),
            photos=photos_by_defect_id[defect.id],
            uploaded_plan=plan,
            other_floor=other_floor,
            latest_fix_report=latest_fix_reports.get(defect.id),
            dispute=disputes.get(defect.id),
        )

    return [build_card(listed_defect) for listed_defect in listed_defects]
