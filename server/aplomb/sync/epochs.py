"""An epoch is the database's history between two restores from backup."""

from uuid import uuid4

from sqlmodel import Session, col, select, update

from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.models import Project
from aplomb.sync.cursor import Cursor, decode_cursor
from aplomb.sync.models import AppliedChange, SyncEpoch


def parse_current_cursor(session: Session, text: str | None) -> Cursor:
    """Decode `text`, or return the empty cursor without it. Refuse one of another epoch."""
    epoch = session.exec(select(SyncEpoch.id)).one()
    cursor = decode_cursor(text) if text else Cursor(epoch, {})
    if cursor.epoch != epoch:
        raise ApiError(ErrorCode.EXPIRED_CURSOR, "cursor is from another epoch; pull without it")
    return cursor


def start_epoch(session: Session) -> None:
    """Expire every cursor, and record the state from which devices recover lost rows."""
    session.exec(update(SyncEpoch).values(id=uuid4()))
    session.exec(update(Project).values(restored_row_version=col(Project.last_row_version)))
    session.exec(update(AppliedChange).values(entity_id=None))
    session.commit()
