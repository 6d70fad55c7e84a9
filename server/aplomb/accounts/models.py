from uuid import UUID, uuid4

from sqlmodel import Field, Relationship, SQLModel

from aplomb.field_types import MAX_EMAIL_LENGTH, OptionalTimestamp, ShortText, Timestamp
from aplomb.schemas import Language


class User(SQLModel, table=True):
    id: UUID = Field(default_factory=uuid4, primary_key=True)
    email: str = Field(max_length=MAX_EMAIL_LENGTH, unique=True)
    name: ShortText = ""
    language: Language
    is_fix_notification_enabled: bool = True
    # When is_fix_notification_enabled last changed to True. Earlier fixes are not mailed.
    fix_notification_enabled_at: OptionalTimestamp = None
    created_at: Timestamp


class SignInCode(SQLModel, table=True):
    """A mailed code. Only the latest code of an address is valid."""

    __tablename__ = "sign_in_code"

    id: int | None = Field(default=None, primary_key=True)
    email: str = Field(max_length=MAX_EMAIL_LENGTH, index=True)
    code_hash: str = Field(max_length=255)
    language: Language
    attempt_count: int = 0
    expires_at: Timestamp


class UserSession(SQLModel, table=True):
    """A signed-in device. Deleting the row revokes its token."""

    __tablename__ = "user_session"

    id: UUID = Field(default_factory=uuid4, primary_key=True)
    user_id: UUID = Field(foreign_key="user.id")
    last_used_at: Timestamp

    user: User = Relationship(sa_relationship_kwargs={"lazy": "joined"})
