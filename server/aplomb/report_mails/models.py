from uuid import UUID

from sqlalchemy import Index
from sqlmodel import Field, Relationship, SQLModel

from aplomb.field_types import MAX_EMAIL_LENGTH, LongText, OptionalTimestamp, ShortText, Timestamp
from aplomb.mailing.models import QueuedMail
from aplomb.report_mails.schemas import RecipientStatus
from aplomb.reports.models import Report


class ReportMail(SQLModel, table=True):
    """One request to mail a signed report."""

    __tablename__ = "report_mail"
    __table_args__ = (Index(None, "sender_id", "created_at"),)

    id: UUID = Field(primary_key=True)
    project_id: UUID = Field(foreign_key="project.id")
    report_id: UUID = Field(foreign_key="report.id")
    # No foreign key: the record of a mail outlives its sender's account.
    sender_id: UUID
    sender_name: ShortText
    message: LongText
    created_at: Timestamp

    report: Report = Relationship()
    recipients: list["ReportMailRecipient"] = Relationship(
        back_populates="mail", sa_relationship_kwargs={"order_by": "ReportMailRecipient.order"}
    )


class ReportMailRecipient(QueuedMail, table=True):
    """Each recipient gets a separate mail, with its own attempts."""

    __tablename__ = "report_mail_recipient"
    __table_args__ = (Index(None, "next_attempt_at"),)

    project_id: UUID = Field(foreign_key="project.id")
    mail_id: UUID = Field(foreign_key="report_mail.id")
    order: int
    email: str = Field(max_length=MAX_EMAIL_LENGTH)
    status: RecipientStatus
    sent_at: OptionalTimestamp = None

    mail: ReportMail = Relationship(back_populates="recipients")
