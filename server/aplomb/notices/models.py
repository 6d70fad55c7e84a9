from uuid import UUID

from sqlalchemy import Index
from sqlmodel import Field, Relationship

from aplomb.column_types import TypedJson
from aplomb.contractors.models import Contractor
from aplomb.contractors.schemas import LINK_TOKEN_BYTE_COUNT
from aplomb.field_types import OptionalTimestamp
from aplomb.mailing.defect_mail import DefectMailContent
from aplomb.mailing.models import QueuedMail
from aplomb.models import create_pull_index
from aplomb.notices.schemas import DefectNoticeRecord


class DefectNotice(DefectNoticeRecord, QueuedMail, table=True):
    __tablename__ = "defect_notice"
    __table_args__ = (
        create_pull_index(),
        Index(None, "sender_id", "created_at"),
        Index(None, "next_attempt_at"),
    )

    # The project's owner for a reminder. No foreign key: a notice outlives its sender's account.
    sender_id: UUID
    # The token at creation. A link that replaces it must not reach this notice's recipient.
    link_token: str = Field(max_length=2 * LINK_TOKEN_BYTE_COUNT)
    # The contractor's mail as last attempted, kept for the sender's copy until the attempts end.
    content: DefectMailContent | None = Field(default=None, sa_type=TypedJson(DefectMailContent))
    # Written at the mail server's acceptance, whereas `sent_at` waits for the project's lock.
    accepted_at: OptionalTimestamp = None

    contractor: Contractor = Relationship()
