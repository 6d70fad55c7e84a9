"""Which defects a notice lists, at its creation and again at its delivery."""

from sqlalchemy import ColumnElement
from sqlmodel import Session, and_, col, not_, select

from aplomb.clock import convert_to_site_date, get_current_time
from aplomb.contractors.models import Contractor
from aplomb.defects.contractor_listing import (
    ACTIONABLE_STATUSES,
    ListedDefect,
    list_contractor_defects,
)
from aplomb.defects.models import Defect
from aplomb.defects.schemas import DefectStatus
from aplomb.notices.models import DefectNotice
from aplomb.notices.schemas import NoticeDefect, NoticeKind
from aplomb.projects.models import Project

LISTED_STATUSES = (*ACTIONABLE_STATUSES, DefectStatus.FIX_REPORTED)


def build_overdue_condition() -> ColumnElement[bool]:
    return and_(
        col(Defect.due_date) < convert_to_site_date(get_current_time()),
        col(Defect.deleted_at).is_(None),
        col(Defect.status).in_(ACTIONABLE_STATUSES),
        # An unanswered dispute waits for the inspector, not for the contractor.
        not_(col(Defect.is_disputed)),
    )


def list_notice_defects(
    session: Session, contractor: Contractor, condition: ColumnElement[bool]
) -> list[NoticeDefect]:
    query = (
        select(Defect.id, Defect.number, col(Defect.due_date))
        .where(Defect.contractor_id == contractor.id, col(Defect.deleted_at).is_(None), condition)
        .order_by(col(Defect.number))
    )
    return [
        NoticeDefect(id=defect_id, number=number, due_date=due_date)
        for defect_id, number, due_date in session.exec(query)
    ]


def list_deliverable_defects(session: Session, notice: DefectNotice) -> list[ListedDefect]:
    """Return the defects of `notice` that still belong in its mail."""
    is_reminder = notice.kind == NoticeKind.REMINDER
    notice_defects = list_remindable_defects(session, notice) if is_reminder else notice.defects
    defect_ids = {defect.id for defect in notice_defects}
    defects = list_contractor_defects(session, notice.contractor, LISTED_STATUSES)
    return [listed for listed in defects if listed.defect.id in defect_ids]


def list_remindable_defects(session: Session, reminder: DefectNotice) -> list[NoticeDefect]:
    """Return the defects of `reminder` that are still overdue, with an unchanged due date."""
    if not session.get_one(Project, reminder.project_id).is_reminder_enabled:
        return []
    due_dates = {defect.id: defect.due_date for defect in reminder.defects}
    overdue_defects = list_notice_defects(session, reminder.contractor, build_overdue_condition())
    return [defect for defect in overdue_defects if defect.due_date == due_dates.get(defect.id)]
