"""Field types that several entities share, each with its limits and its column type."""

from datetime import UTC, datetime
from typing import Annotated, TypeVar
from uuid import RFC_4122, UUID

from pydantic import AfterValidator, AwareDatetime, FailFast
from sqlalchemy import Text
from sqlmodel import Field

from aplomb.column_types import MEDIUM_TEXT, PreciseDateTime

MAX_EMAIL_LENGTH = 254
MIN_TIMESTAMP = datetime(1900, 1, 1, tzinfo=UTC)
MAX_TIMESTAMP = datetime(9999, 1, 1, tzinfo=UTC)


def convert_to_utc(value: datetime) -> datetime:
    if not MIN_TIMESTAMP <= value < MAX_TIMESTAMP:
        raise ValueError(f"year must be from {MIN_TIMESTAMP.year} to {MAX_TIMESTAMP.year - 1}")
    return value.astimezone(UTC)


def check_uuid_variant(value: UUID) -> UUID:
    # MariaDB's UUID column refuses some other variants, which would fail a whole batch.
    if value.variant != RFC_4122:
        raise ValueError("UUID must have the RFC 4122 variant")
    return value


# An id or a file key that the client generates and the server stores.
ClientUuid = Annotated[UUID, AfterValidator(check_uuid_variant)]

UtcDateTime = Annotated[AwareDatetime, AfterValidator(convert_to_utc)]
Timestamp = Annotated[UtcDateTime, Field(sa_type=PreciseDateTime)]
OptionalTimestamp = Annotated[UtcDateTime | None, Field(sa_type=PreciseDateTime)]

RequiredText = Annotated[str, Field(min_length=1, max_length=255)]
ShortText = Annotated[str, Field(max_length=255)]
LongText = Annotated[str, Field(max_length=10_000, sa_type=Text)]
OptionalSvg = Annotated[str | None, Field(min_length=1, max_length=200_000, sa_type=MEDIUM_TEXT)]
OptionalSha256 = Annotated[str | None, Field(max_length=64, pattern=r"^[0-9a-f]{64}$")]

# A contact address is typed offline. The pattern is loose and published in the OpenAPI file, so
# that the server never refuses a record whose address the app accepted.
CONTACT_EMAIL_PATTERN = r"^[^@\s]+@[^@\s]+$"
OptionalContactEmail = Annotated[
    str | None, Field(max_length=MAX_EMAIL_LENGTH, pattern=CONTACT_EMAIL_PATTERN)
]

SortOrder = Annotated[int, Field(ge=-1_000_000, le=1_000_000)]

ItemT = TypeVar("ItemT")
# Stops at the first invalid item. One batch could otherwise produce millions of errors.
FailFastList = Annotated[list[ItemT], FailFast()]
