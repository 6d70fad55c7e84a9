import logging
from collections.abc import Callable
from datetime import timedelta
from typing import TypeVar
from uuid import UUID

from sqlmodel import Session, col, select, update
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.adapters.mailer import MailRefusedError
from aplomb.clock import get_current_time
from aplomb.mailing.models import QueuedMail

# Longer than SMTP_TIMEOUT_SECONDS, so that two attempts at one mail never overlap.
RETRY_INTERVAL = timedelta(minutes=5)

QueuedMailT = TypeVar("QueuedMailT", bound=QueuedMail)

logger = logging.getLogger(__name__)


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


def run_attempt(row: QueuedMail, retry_period: timedelta, send_mails: Callable[[], None]) -> bool:
    """Return True if the attempt is the last: accepted, refused, or past `retry_period`."""
    label = f"{type(row).__name__} {row.id}"
    deadline = row.created_at + retry_period
    try:
        send_mails()
    except MailRefusedError as error:
        logger.warning("The mail server refused %s: %s", label, error)
    except Exception:
        logger.exception("Sending %s failed; it is retried until %s", label, deadline)
        return get_current_time() >= deadline
    return True
