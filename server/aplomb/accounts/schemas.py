from typing import Annotated
from uuid import UUID

from pydantic import AfterValidator, ConfigDict, EmailStr, Field

from aplomb.adapters.mailer import ENCODED_WORD_START
from aplomb.field_types import RequiredText, Timestamp
from aplomb.schemas import ApiSchema, Language

CODE_LENGTH = 6


def reject_encoded_word(email: str) -> str:
    if ENCODED_WORD_START in email:
        raise ValueError(f"address must not contain {ENCODED_WORD_START}")
    return email


# EmailStr strips surrounding whitespace and lower-cases only the domain.
AccountEmail = Annotated[EmailStr, AfterValidator(str.lower), AfterValidator(reject_encoded_word)]


class SignInCodeRequest(ApiSchema):
    email: AccountEmail
    language: Language


class SignInRequest(ApiSchema):
    email: AccountEmail
    code: str = Field(pattern=rf"^[0-9]{{{CODE_LENGTH}}}$")


class UserProfile(ApiSchema):
    model_config = ConfigDict(from_attributes=True)

    id: UUID
    email: str
    name: str
    language: Language
    is_fix_notification_enabled: bool
    created_at: Timestamp


class UserProfileUpdate(ApiSchema):
    """An absent or null field keeps its value."""

    model_config = ConfigDict(extra="forbid")

    name: RequiredText | None = None
    language: Language | None = None
    is_fix_notification_enabled: bool | None = None


class SignInResponse(ApiSchema):
    token: str
    user: UserProfile
