import logging
from datetime import timedelta
from uuid import UUID

from sqlmodel import Session, col, update

from aplomb.adapters.mailer import Mail, MailTooLargeError, PdfAttachment
from aplomb.clock import get_current_time
from aplomb.downloads.files import DownloadableFile
from aplomb.downloads.links import create_download_link
from aplomb.files.models import StoredFile
from aplomb.mailing.attempts import (
    AttemptOutcome,
    claim_attempt,
    commit_with_retry,
    run_attempt,
    select_due_ids,
)
from aplomb.mailing.contact import get_contact
from aplomb.mailing.context import JobContext
from aplomb.projects.models import Project
from aplomb.report_mails.content import ReportMailSource, render_report_mail
from aplomb.report_mails.models import ReportMailRecipient
from aplomb.report_mails.schemas import RecipientStatus
from aplomb.reports.labels import build_report_file_name

RETRY_PERIOD = timedelta(hours=24)
# In base64 this stays under 10 MB, a usual limit. A recipient's server that refuses a mail does so
# with a bounce, which the server never sees.
MAX_ATTACHMENT_BYTES = 7_000_000

logger = logging.getLogger(__name__)


def deliver_due_report_mails(
    session: Session, context: JobContext, mail_id: UUID | None = None
) -> None:
    """Attempt every due recipient, or only those of `mail_id`."""
    query = select_due_ids(ReportMailRecipient).order_by(col(ReportMailRecipient.order))
    if mail_id is not None:
        query = query.where(ReportMailRecipient.mail_id == mail_id)
    for recipient_id in session.exec(query).all():
        deliver_to_recipient(session, context, recipient_id)


def deliver_to_recipient(session: Session, context: JobContext, recipient_id: UUID) -> None:
    recipient = claim_attempt(session, ReportMailRecipient, recipient_id)
    if recipient is None:
        return
    outcome = run_attempt(
        session, recipient, RETRY_PERIOD, lambda: send_report(session, context, recipient)
    )
    if outcome == AttemptOutcome.STOP_RETRYING:
        finish_delivery(session, recipient_id, status=RecipientStatus.FAILED)


def send_report(session: Session, context: JobContext, recipient: ReportMailRecipient) -> None:
    # A commit expires `recipient`, and reloading it after the acceptance could fail.
    recipient_id = recipient.id
    project = session.get_one(Project, recipient.project_id)
    if project.deleted_at is not None:
        return
    source = load_source(session, project, recipient)
    if source.pdf.byte_count > MAX_ATTACHMENT_BYTES:
        send_mail(session, context, build_link_mail(session, context, source))
    else:
        try:
            send_mail(session, context, build_attachment_mail(context, source))
        except MailTooLargeError as error:
            logger.info("Recipient %s gets a link, since: %s", recipient_id, error)
            send_mail(session, context, build_link_mail(session, context, source))
    finish_delivery(session, recipient_id, status=RecipientStatus.SENT, sent_at=get_current_time())


def load_source(
    session: Session, project: Project, recipient: ReportMailRecipient
) -> ReportMailSource:
    report = recipient.mail.report
    return ReportMailSource(
        recipient=recipient,
        project=project,
        contact=get_contact(session, recipient.mail.sender_id, project),
        pdf=session.get_one(StoredFile, {"key": report.pdf_key, "project_id": project.id}),
        file_name=build_report_file_name(project, report),
    )


def build_attachment_mail(context: JobContext, source: ReportMailSource) -> Mail:
    content = context.object_store.get_object(source.pdf.object_name)
    if content is None:
        raise FileNotFoundError(f"object {source.pdf.object_name} was not found")
    return render_report_mail(source, attachment=PdfAttachment(source.file_name, content))


def build_link_mail(session: Session, context: JobContext, source: ReportMailSource) -> Mail:
    file = DownloadableFile(
        object_name=source.pdf.object_name,
        file_name=source.file_name,
        content_type=source.pdf.content_type,
        byte_count=source.pdf.byte_count,
    )
    link = create_download_link(session, context.settings, source.project.id, file)
    return render_report_mail(source, link=link)


def send_mail(session: Session, context: JobContext, mail: Mail) -> None:
    # Stores the mail's link, and releases the connection for the duration of the SMTP exchange.
    session.commit()
    context.mailer.send_mail(mail)


def finish_delivery(session: Session, recipient_id: UUID, **values: object) -> None:
    """Write the final `values` and end the attempts, unless the status is already final."""
    statement = (
        update(ReportMailRecipient)
        .where(
            col(ReportMailRecipient.id) == recipient_id,
            col(ReportMailRecipient.status) == RecipientStatus.QUEUED,
        )
        .values(next_attempt_at=None, **values)
    )
    commit_with_retry(session, statement)
