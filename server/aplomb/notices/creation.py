from datetime import timedelta
from uuid import UUID

from sqlmodel import Session, select

from aplomb.accounts.models import User
from aplomb.adapters.mailer import convert_to_ascii_address
from aplomb.clock import get_current_time
from aplomb.contractors.models import Contractor
from aplomb.errors import ApiError, ErrorCode
from aplomb.notices.models import DefectNotice
from aplomb.notices.schemas import MAX_NOTICES_PER_DAY, NoticeDefect, NoticeKind, NoticeSkipReason
from aplomb.projects.transaction import ProjectTransaction

MAX_NOTICES_PER_RECIPIENT_PER_DAY = 30


class ContractorSkippedError(Exception):
    def __init__(self, reason: NoticeSkipReason) -> None:
        super().__init__(reason)
        self.reason = reason


def create_notice(
    transaction: ProjectTransaction,
    notice_id: UUID,
    kind: NoticeKind,
    sender: User,
    contractor: Contractor,
    defects: list[NoticeDefect],
) -> DefectNotice:
    """Save a queued notice. Raises `ContractorSkippedError`, or `ApiError` past a daily limit."""
    if not defects:
        raise ContractorSkippedError(NoticeSkipReason.NO_OPEN_DEFECTS)
    if not contractor.link_active:
        raise ContractorSkippedError(NoticeSkipReason.LINK_REVOKED)
    if contractor.email is None:
        raise ContractorSkippedError(NoticeSkipReason.NO_EMAIL)
    if convert_to_ascii_address(contractor.email) is None:
        raise ContractorSkippedError(NoticeSkipReason.INVALID_EMAIL)
    check_daily_limits(transaction.session, kind, sender, contractor.email)

    now = get_current_time()
    notice = DefectNotice(
        id=notice_id,
        project_id=contractor.project_id,
        contractor_id=contractor.id,
        kind=kind,
        recipient=contractor.email,
        sender_id=sender.id,
        sender_name="" if kind == NoticeKind.REMINDER else sender.name or sender.email,
        link_token=contractor.link_token,
        defects=defects,
        created_at=now,
        next_attempt_at=now,
    )
    transaction.save(notice)
    return notice


def check_daily_limits(session: Session, kind: NoticeKind, sender: User, recipient: str) -> None:
    """Each `kind` has its own count, so that reminders never block a manual notice."""
    # The lock makes concurrent requests to several projects count one by one.
    session.exec(select(User.id).where(User.id == sender.id).with_for_update())
    query = select(DefectNotice.recipient).where(
        DefectNotice.sender_id == sender.id,
        DefectNotice.kind == kind,
        DefectNotice.created_at > get_current_time() - timedelta(days=1),
    )
    recipients = [address.lower() for address in session.exec(query)]
    if len(recipients) >= MAX_NOTICES_PER_DAY:
        raise ApiError(
            ErrorCode.NOTICE_LIMIT_REACHED,
            f"The limit of {MAX_NOTICES_PER_DAY} notices in 24 hours is reached",
        )
    if recipients.count(recipient.lower()) >= MAX_NOTICES_PER_RECIPIENT_PER_DAY:
        raise ApiError(
            ErrorCode.NOTICE_LIMIT_REACHED,
            f"The limit of {MAX_NOTICES_PER_RECIPIENT_PER_DAY} notices to one address in 24 hours "
            "is reached",
        )
