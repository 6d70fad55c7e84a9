from datetime import timedelta
from uuid import UUID

from sqlmodel import Session, col, update

from aplomb.clock import get_current_time
from aplomb.contractors.links import build_link_url
from aplomb.contractors.service import find_contractor_by_link_token
from aplomb.mailing.attempts import (
    AttemptOutcome,
    claim_attempt,
    commit_with_retry,
    run_attempt,
    select_due_ids,
)
from aplomb.mailing.contact import find_sender, get_contact
from aplomb.mailing.context import JobContext
from aplomb.mailing.defect_mail import DefectMailContent, render_defect_mail
from aplomb.notices.content import build_copy_content, build_notice_content
from aplomb.notices.models import DefectNotice
from aplomb.notices.schemas import NoticeKind, NoticeStatus
from aplomb.notices.selection import list_deliverable_defects, list_remindable_defects
from aplomb.projects.events import publish_project_change
from aplomb.projects.models import Project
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
    if notice is None:
        return
    outcome = run_attempt(
        session, notice, RETRY_PERIOD, lambda: send_mails(session, context, notice)
    )
    if outcome == AttemptOutcome.STOP_RETRYING:
        save_final_status(session, context, notice)
        update_delivery_state(session, notice_id, next_attempt_at=None, content=None)


def send_mails(session: Session, context: JobContext, notice: DefectNotice) -> None:
    """Each step is skipped if an earlier attempt completed it."""
    if notice.status == NoticeStatus.QUEUED and notice.accepted_at is None:
        send_contractor_mail(session, context, notice)
    save_final_status(session, context, notice)
    if notice.status == NoticeStatus.SENT and notice.kind == NoticeKind.DEFECT_LIST:
        send_copy(session, context, notice)


def send_contractor_mail(session: Session, context: JobContext, notice: DefectNotice) -> None:
    defects = list_deliverable_defects(session, notice)
    if not defects or not has_current_link_and_address(session, notice):
        return
    project = session.get_one(Project, notice.project_id)
    contact = get_contact(session, notice.sender_id, project)
    link_url = build_link_url(context.settings.public_url, notice.link_token)
    content = build_notice_content(notice, project, contact, defects, link_url)
    mail = render_defect_mail(content, notice.recipient, contact.email)

    # A commit expires `notice`, and reloading it after the acceptance could fail.
    notice_id = notice.id
    notice.content = content
    session.commit()
    context.mailer.send_mail(mail)
    update_delivery_state(session, notice_id, accepted_at=get_current_time())


def send_copy(session: Session, context: JobContext, notice: DefectNotice) -> None:
    sender = find_sender(session, notice.sender_id, notice.project_id)
    if sender and notice.content:
        content = build_copy_content(notice.content, notice.recipient, sender.language)
        context.mailer.send_mail(render_defect_mail(content, sender.email))


def has_current_link_and_address(session: Session, notice: DefectNotice) -> bool:
    contractor = find_contractor_by_link_token(session, notice.link_token)
    return contractor is not None and (contractor.email or "").lower() == notice.recipient.lower()


def update_delivery_state(session: Session, notice_id: UUID, **values: object) -> None:
    """`values` are columns that no device pulls, so the write needs no project lock."""
    statement = update(DefectNotice).where(col(DefectNotice.id) == notice_id).values(values)
    commit_with_retry(session, statement)


def save_final_status(session: Session, context: JobContext, notice: DefectNotice) -> None:
    if notice.status != NoticeStatus.QUEUED:
        return
    with open_project_transaction(session, notice.project_id) as transaction:
        if notice.accepted_at and notice.content:
            mark_sent(notice, notice.content)
        else:
            mark_failed(session, notice)
        transaction.save(notice)
    publish_project_change(session, context.event_bus, notice.project_id)


def mark_sent(notice: DefectNotice, content: DefectMailContent) -> None:
    mailed_numbers = {row.number for section in content.sections for row in section.rows}
    notice.status = NoticeStatus.SENT
    notice.sent_at = notice.accepted_at
    notice.defects = [defect for defect in notice.defects if defect.number in mailed_numbers]


def mark_failed(session: Session, notice: DefectNotice) -> None:
    notice.status = NoticeStatus.FAILED
    # The app would show an obsolete reminder as an error for the inspector to resolve.
    if notice.kind == NoticeKind.REMINDER and not list_remindable_defects(session, notice):
        notice.deleted_at = get_current_time()
