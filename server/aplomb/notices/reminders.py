import logging
from datetime import timedelta
from uuid import UUID, uuid4

from sqlmodel import Session, col, exists, func, not_, or_, select
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.accounts.models import User
from aplomb.clock import get_current_time
from aplomb.contractors.models import Contractor
from aplomb.defects.models import Defect
from aplomb.errors import ApiError
from aplomb.mailing.context import JobContext
from aplomb.notices.creation import ContractorSkippedError, create_notice
from aplomb.notices.delivery import deliver_notice
from aplomb.notices.models import DefectNotice
from aplomb.notices.schemas import NoticeKind, NoticeStatus
from aplomb.notices.selection import build_overdue_condition, list_notice_defects
from aplomb.projects.events import publish_project_change
from aplomb.projects.models import Project
from aplomb.projects.transaction import ProjectTransaction, open_project_transaction

REMINDER_INTERVAL = timedelta(days=7)

logger = logging.getLogger(__name__)


def send_due_reminders(session: Session, context: JobContext) -> None:
    if not context.settings.is_reminder_time(get_current_time()):
        return
    project_ids = {contractor.project_id for contractor in session.exec(select_due_contractors())}
    for project_id in project_ids:
        with open_project_transaction(session, project_id) as transaction:
            notice_ids = create_reminders(transaction)
        if notice_ids:
            publish_project_change(session, context.event_bus, project_id)
        for notice_id in notice_ids:
            deliver_notice(session, context, notice_id)


def create_reminders(transaction: ProjectTransaction) -> list[UUID]:
    session = transaction.session
    # Queried again under the project's lock, so that a concurrent run's reminders are seen.
    query = select_due_contractors().where(Project.id == transaction.project.id)
    notice_ids = []
    for contractor in session.exec(query).all():
        owner = session.get_one(User, transaction.project.owner_id)
        defects = list_notice_defects(session, contractor, build_overdue_condition())
        try:
            notice = create_notice(
                transaction, uuid4(), NoticeKind.REMINDER, owner, contractor, defects
            )
            notice_ids.append(notice.id)
        except ContractorSkippedError as error:
            logger.debug("Contractor %s gets no reminder: %s", contractor.id, error.reason)
        except ApiError as error:
            logger.warning("The reminder to contractor %s is postponed: %s", contractor.id, error)
    return notice_ids


def select_due_contractors() -> SelectOfScalar[Contractor]:
    has_overdue_defect = exists().where(
        col(Defect.contractor_id) == Contractor.id, build_overdue_condition()
    )
    has_recent_notice = exists().where(
        col(DefectNotice.contractor_id) == Contractor.id,
        col(DefectNotice.deleted_at).is_(None),
        or_(
            DefectNotice.status == NoticeStatus.QUEUED,
            func.coalesce(DefectNotice.sent_at, DefectNotice.created_at)
            > get_current_time() - REMINDER_INTERVAL,
        ),
    )
    return (
        select(Contractor)
        .join(Project)
        .where(
            col(Project.is_reminder_enabled),
            col(Project.deleted_at).is_(None),
            col(Contractor.deleted_at).is_(None),
            has_overdue_defect,
            not_(has_recent_notice),
        )
    )
