import logging
from collections.abc import Callable
from datetime import timedelta
from enum import Enum, auto
from time import sleep
from typing import TypeVar
from uuid import UUID

from sqlalchemy import Delete, Update
from sqlalchemy.exc import InterfaceError, OperationalError
from sqlmodel import Session, col, select, update
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.adapters.mailer import MailRefusedError
from aplomb.clock import get_current_time
from aplomb.mailing.models import QueuedMail

# Longer than SMTP_TIMEOUT_SECONDS, so that two attempts at one mail never overlap.
RETRY_INTERVAL = timedelta(minutes=5)
COMMIT_RETRY_INTERVAL_SECONDS = 1

QueuedMailT = TypeVar("QueuedMailT", bound=QueuedMail)

logger = logging.getLogger(__name__)


class AttemptOutcome(Enum):
    RETRY_LATER = auto()
    # The mail was sent, was refused permanently, has expired or is no longer needed.
    STOP_RETRYING = auto()


def select_due_ids(model: type[QueuedMail]) -> SelectOfScalar[UUID]:
    return (
        select(model.id)
        .where(col(model.next_attempt_at) <= get_current_time())
        .order_by(col(model.created_at))
    )


def claim_attempt(session: Session, model: type[QueuedMailT], row_id: UUID) -> QueuedMailT | None:
    """Return the row if it is due. Of several concurrent callers, only one gets it.

    The retry is committed first, so it also happens if this process is killed.
    """
    now = get_current_time()
    result = session.exec(
        update(model)
        .where(col(model.id) == row_id, col(model.next_attempt_at) <= now)
        .values(next_attempt_at=now + RETRY_INTERVAL)
    )
    session.commit()
    return session.get(model, row_id) if result.rowcount else None


def run_attempt(
    session: Session, row: QueuedMail, retry_period: timedelta, send_mails: Callable[[], None]
) -> AttemptOutcome:
    """Call `send_mails`, unless `row` is older than `retry_period`."""
    label = f"{type(row).__name__} {row.id}"
    deadline = row.created_at + retry_period
    if get_current_time() >= deadline:
        logger.warning("%s expired at %s", label, deadline)
        return AttemptOutcome.STOP_RETRYING
    try:
        send_mails()
    except MailRefusedError as error:
        logger.warning("The mail server refused %s: %s", label, error)
    except Exception:
        logger.exception("Sending %s failed; it is retried until %s", label, deadline)
        session.rollback()
        return AttemptOutcome.RETRY_LATER
    return AttemptOutcome.STOP_RETRYING


def commit_with_retry(session: Session, statement: Update | Delete) -> None:
    """Repeat the idempotent `statement` until it commits, through lock timeouts and outages.

    For the write that follows a mail's acceptance: without it, the mail would be sent again.
    """
    while True:
        try:
            session.exec(statement)
            session.commit()
        except (InterfaceError, OperationalError) as error:
            logger.warning("Saving a mail's delivery state failed and is retried: %s", error)
            session.rollback()
            sleep(COMMIT_RETRY_INTERVAL_SECONDS)
        else:
            return
