from datetime import date
from enum import StrEnum, auto
from uuid import UUID

from sqlmodel import Field

from aplomb.column_types import TypedJson
from aplomb.field_types import MAX_EMAIL_LENGTH, OptionalTimestamp, ShortText, Timestamp
from aplomb.schemas import ApiSchema, SyncedRecord


class NoticeKind(StrEnum):
    DEFECT_LIST = auto()
    REMINDER = auto()


class NoticeStatus(StrEnum):
    QUEUED = auto()
    SENT = auto()
    FAILED = auto()


class NoticeDefect(ApiSchema):
    """A defect as a notice listed it."""

    id: UUID
    number: int
    due_date: date | None


class DefectNoticeRecord(SyncedRecord):
    """One mail to a contractor. `sentAt` is the time at which the mail server accepted it."""

    contractor_id: UUID = Field(foreign_key="contractor.id")
    kind: NoticeKind
    recipient: str = Field(max_length=MAX_EMAIL_LENGTH)
    sender_name: ShortText = ""
    defects: list[NoticeDefect] = Field(sa_type=TypedJson(list[NoticeDefect]))
    status: NoticeStatus = NoticeStatus.QUEUED
    created_at: Timestamp
    sent_at: OptionalTimestamp = None
