from enum import StrEnum, auto
from typing import Annotated
from uuid import UUID

from pydantic import ConfigDict, Field

from aplomb.field_types import (
    CONTACT_EMAIL_PATTERN,
    MAX_EMAIL_LENGTH,
    ClientUuid,
    FailFastList,
    UtcDateTime,
)
from aplomb.schemas import ApiSchema

MAX_RECIPIENT_COUNT = 20
MAX_MESSAGE_LENGTH = 2_000

RecipientEmail = Annotated[str, Field(max_length=MAX_EMAIL_LENGTH, pattern=CONTACT_EMAIL_PATTERN)]


class RecipientStatus(StrEnum):
    QUEUED = auto()
    SENT = auto()
    FAILED = auto()


class ReportMailRequest(ApiSchema):
    id: ClientUuid
    recipients: FailFastList[RecipientEmail] = Field(min_length=1, max_length=MAX_RECIPIENT_COUNT)
    message: str = Field(default="", max_length=MAX_MESSAGE_LENGTH)


class ReportMailRecipientResponse(ApiSchema):
    """`sentAt` is the time at which the mail server accepted this recipient's mail."""

    model_config = ConfigDict(from_attributes=True)

    email: str
    status: RecipientStatus
    sent_at: UtcDateTime | None


class ReportMailResponse(ApiSchema):
    model_config = ConfigDict(from_attributes=True)

    id: UUID
    recipients: list[ReportMailRecipientResponse]
    sender_name: str
    message: str
    created_at: UtcDateTime
