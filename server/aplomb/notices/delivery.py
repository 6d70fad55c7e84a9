from datetime import timedelta
from uuid import UUID

from sqlmodel import Session

from aplomb.accounts.models import User
from aplomb.clock import get_current_time
from aplomb.contractors.links import build_link_url
from aplomb.contractors.service import find_contractor_by_link_token
from aplomb.defects.contractor_listing import ListedDefect, list_contractor_defects
from aplomb.mailing.attempts import claim_attempt, run_attempt, select_due_ids
from aplomb.mailing.context import JobContext
from aplomb.mailing.defect_mail import render_defect_mail
from aplomb.notices.content import build_copy_content, build_notice_content
from aplomb.notices.creation import LISTED_STATUSES
from aplomb.notices.models import DefectNotice
from aplomb.notices.schemas import NoticeKind, NoticeStatus
from aplomb.projects.events import publish_project_change
from aplomb.projects.models import Project
from aplomb.projects.service import can_access_project
from aplomb.projects.transaction import open_project_transaction

RETRY_PERIOD = timedelta(hours=24)


def deliver_due_notices(session: Session, context: JobContext) -> None:
    """Deliver the notices whose task was lost or whose last attempt failed."""
    query = select_due_ids(DefectNotice)
    if not context.settings.is_reminder_time(get_current_time()):
        query = query.where(DefectNotice.kind != NoticeKind.REMINDER)
    for notice_id in session.exec(query).all():
        deliver_notice(session, context, notice_id)


def deliver_notice(session: Session, context: JobContext, notice_id: UUID) -> None:
    notice = claim_attempt(session, DefectNotice, notice_id)
    if notice and run_attempt(notice, RETRY_PERIOD, lambda: send_mails(session, context, notice)):
        end_attempts(session, context, notice)


def send_mails(session: Session, context: JobContext, notice: DefectNotice) -> None:
    """Send the contractor's mail unless an earlier attempt did, then the sender's copy."""
    defects = list_deliverable_defects(session, notice)
    if not defects:
        return
    project = session.get_one(Project, notice.project_id)
    sender = find_sender(session, notice)
    contact = sender or session.get_one(User, project.owner_id)
    link_url = build_link_url(context.settings.public_url, notice.link_token)
    content = build_notice_content(notice, project, contact, defects, link_url)

    if notice.status == NoticeStatus.QUEUED:
        context.mailer.send_mail(render_defect_mail(content, notice.recipient, contact.email))
        mark_sent(session, context, notice, {listed.defect.id for listed in defects})
    if notice.kind == NoticeKind.DEFECT_LIST and sender is not None:
        copy_content = build_copy_content(content, notice.recipient, sender.language)
        context.mailer.send_mail(render_defect_mail(copy_content, sender.email))


def list_deliverable_defects(session: Session, notice: DefectNotice) -> list[ListedDefect]:
    """Omit the defects that have left the list since, and all if the link is no longer valid."""
    contractor = find_contractor_by_link_token(session, notice.link_token)
    if contractor is None:
        return []
    defect_ids = {defect.id for defect in notice.defects}
    defects = list_contractor_defects(session, contractor, LISTED_STATUSES[notice.kind])
    return [listed for listed in defects if listed.defect.id in defect_ids]


def find_sender(session: Session, notice: DefectNotice) -> User | None:
    """Return None if the sender is no longer a member of the project."""
    sender = session.get(User, notice.sender_id)
    return sender if sender and can_access_project(session, sender, notice.project_id) else None


def mark_sent(
    session: Session, context: JobContext, notice: DefectNotice, mailed_defect_ids: set[UUID]
) -> None:
    sent_at = get_current_time()
    with open_project_transaction(session, notice.project_id) as transaction:
        notice.status = NoticeStatus.SENT
        notice.sent_at = sent_at
        notice.defects = [defect for defect in notice.defects if defect.id in mailed_defect_ids]
        transaction.save(notice)
    publish_project_change(session, context.event_bus, notice.project_id)


def end_attempts(session: Session, context: JobContext, notice: DefectNotice) -> None:
    has_failed = notice.status == NoticeStatus.QUEUED
    with open_project_transaction(session, notice.project_id) as transaction:
        notice.next_attempt_at = None
        if has_failed:
            notice.status = NoticeStatus.FAILED
            transaction.save(notice)
    if has_failed:
        publish_project_change(session, context.event_bus, notice.project_id)
