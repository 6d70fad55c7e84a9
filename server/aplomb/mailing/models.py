from uuid import UUID, uuid4

from sqlmodel import Field, SQLModel

from aplomb.field_types import OptionalTimestamp, Timestamp


class QueuedMail(SQLModel):
    """The columns of a mail whose delivery must survive an outage of Redis or SMTP."""

    id: UUID = Field(default_factory=uuid4, primary_key=True)
    created_at: Timestamp
    # None once nothing remains to be sent.
    next_attempt_at: OptionalTimestamp = None
