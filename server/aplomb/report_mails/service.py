from collections import Counter
from collections.abc import Sequence
from datetime import timedelta

from sqlmodel import Session, col, select

from aplomb.accounts.models import User
from aplomb.adapters.mailer import convert_to_ascii_address
from aplomb.clock import get_current_time
from aplomb.errors import ApiError, ErrorCode
from aplomb.report_mails.models import ReportMail, ReportMailRecipient
from aplomb.report_mails.schemas import RecipientStatus, ReportMailRequest
from aplomb.reports.models import Report
from aplomb.reports.schemas import ReportStatus

MAX_MAILS_PER_DAY = 300
# The client may get the report of every apartment and every contractor in one day.
MAX_MAILS_PER_RECIPIENT_PER_DAY = 60


def list_mails(session: Session, report: Report) -> Sequence[ReportMail]:
    query = (
        select(ReportMail)
        .where(ReportMail.report_id == report.id)
        .order_by(col(ReportMail.created_at).desc())
    )
    return session.exec(query).all()


def get_or_create_mail(
    session: Session, sender: User, report: Report, request: ReportMailRequest
) -> ReportMail:
    """The caller holds the lock of the report's project, and commits."""
    if report.status != ReportStatus.SIGNED:
        raise ApiError(ErrorCode.REPORT_NOT_SIGNED, f"report {report.id} is a draft")
    if mail := session.get(ReportMail, request.id):
        if not is_same_request(mail, report, request):
            raise ApiError(ErrorCode.ID_CONFLICT, f"id {request.id} belongs to another mail")
        return mail

    emails = remove_duplicates(request.recipients)
    check_daily_limits(session, sender, emails)
    mail = ReportMail(
        id=request.id,
        project_id=report.project_id,
        report_id=report.id,
        sender_id=sender.id,
        sender_name=sender.name or sender.email,
        message=request.message.strip(),
        created_at=get_current_time(),
    )
    mail.recipients = [build_recipient(mail, order, email) for order, email in enumerate(emails)]
    session.add(mail)
    return mail


def is_same_request(mail: ReportMail, report: Report, request: ReportMailRequest) -> bool:
    emails = {normalize_email(recipient.email) for recipient in mail.recipients}
    return (
        mail.report_id == report.id
        and mail.message == request.message.strip()
        and emails == set(map(normalize_email, request.recipients))
    )


def build_recipient(mail: ReportMail, order: int, email: str) -> ReportMailRecipient:
    is_deliverable = convert_to_ascii_address(email) is not None
    return ReportMailRecipient(
        project_id=mail.project_id,
        mail_id=mail.id,
        order=order,
        email=email,
        status=RecipientStatus.QUEUED if is_deliverable else RecipientStatus.FAILED,
        created_at=mail.created_at,
        next_attempt_at=mail.created_at if is_deliverable else None,
    )


def normalize_email(email: str) -> str:
    return (convert_to_ascii_address(email) or email).lower()


def remove_duplicates(emails: list[str]) -> list[str]:
    emails_by_key: dict[str, str] = {}
    for email in emails:
        emails_by_key.setdefault(normalize_email(email), email)
    return list(emails_by_key.values())


def check_daily_limits(session: Session, sender: User, emails: list[str]) -> None:
    # The lock makes concurrent requests to several projects count one by one.
    session.exec(select(User.id).where(User.id == sender.id).with_for_update())
    query = (
        select(ReportMailRecipient.email)
        .join(ReportMail)
        .where(
            ReportMail.sender_id == sender.id,
            ReportMail.created_at > get_current_time() - timedelta(days=1),
        )
    )
    mail_counts = Counter(map(normalize_email, [*session.exec(query), *emails]))
    if mail_counts.total() > MAX_MAILS_PER_DAY:
        raise ApiError(
            ErrorCode.REPORT_MAIL_LIMIT_REACHED,
            f"The limit of {MAX_MAILS_PER_DAY} report mails in 24 hours is reached",
        )
    if max(mail_counts.values()) > MAX_MAILS_PER_RECIPIENT_PER_DAY:
        raise ApiError(
            ErrorCode.REPORT_MAIL_LIMIT_REACHED,
            f"The limit of {MAX_MAILS_PER_RECIPIENT_PER_DAY} report mails to one address "
            "in 24 hours is reached",
        )
