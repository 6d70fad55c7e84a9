from datetime import date
from enum import StrEnum, auto
from uuid import UUID

from pydantic import field_validator
from sqlmodel import Field

from aplomb.column_types import TypedJson
from aplomb.field_types import (
    MAX_EMAIL_LENGTH,
    ClientUuid,
    FailFastList,
    OptionalTimestamp,
    ShortText,
    Timestamp,
)
from aplomb.schemas import ApiSchema, SyncedRecord

MAX_NOTICES_PER_DAY = 300


class NoticeKind(StrEnum):
    DEFECT_LIST = auto()
    REMINDER = auto()


class NoticeStatus(StrEnum):
    QUEUED = auto()
    SENT = auto()
    FAILED = auto()


class NoticeSkipReason(StrEnum):
    CONTRACTOR_NOT_FOUND = auto()
    LINK_REVOKED = auto()
    NO_OPEN_DEFECTS = auto()
    NO_EMAIL = auto()
    INVALID_EMAIL = auto()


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


class RequestedNotice(ApiSchema):
    id: ClientUuid
    contractor_id: UUID


class SendNoticesRequest(ApiSchema):
    notices: FailFastList[RequestedNotice] = Field(min_length=1, max_length=MAX_NOTICES_PER_DAY)

    @field_validator("notices")
    @classmethod
    def reject_duplicates(cls, notices: list[RequestedNotice]) -> list[RequestedNotice]:
        notice_ids = {notice.id for notice in notices}
        contractor_ids = {notice.contractor_id for notice in notices}
        if not len(notice_ids) == len(contractor_ids) == len(notices):
            raise ValueError("each id and each contractorId must occur once")
        return notices


class SkippedContractor(ApiSchema):
    contractor_id: UUID
    reason: NoticeSkipReason


class SendNoticesResponse(ApiSchema):
    notices: list[DefectNoticeRecord]
    skipped: list[SkippedContractor]
