from datetime import date
from enum import StrEnum, auto
from typing import Annotated, Literal
from uuid import UUID

from sqlalchemy import Double
from sqlmodel import Field

from aplomb.column_types import TypedJson
from aplomb.field_types import (
    ClientUuid,
    LongText,
    OptionalSvg,
    OptionalTimestamp,
    RequiredText,
    ShortText,
    Timestamp,
)
from aplomb.schemas import ApiSchema, EntityFields, OptionalTranslations, SyncedRecord

OptionalCoordinate = Annotated[float | None, Field(ge=0, le=1, sa_type=Double)]
PixelLength = Annotated[int, Field(ge=1, le=65_535)]


class DefectStatus(StrEnum):
    OPEN = auto()
    FIX_REPORTED = auto()
    COMPLIANT = auto()
    NONCOMPLIANT = auto()


class Priority(StrEnum):
    LOW = auto()
    MEDIUM = auto()
    HIGH = auto()


class Severity(StrEnum):
    MINOR = auto()
    MAJOR = auto()


class ClosureReason(StrEnum):
    FIXED = auto()
    ACCEPTED_AS_IS = auto()
    DUPLICATE = auto()


class PhotoRole(StrEnum):
    INITIAL = auto()
    FIX = auto()
    REINSPECT = auto()


class DefectEventKind(StrEnum):
    CREATED = auto()
    UPDATED = auto()
    FIX_REPORTED = auto()
    REINSPECTION_SUPERSEDED = auto()
    DELETED = auto()
    RESTORED = auto()
    DISPUTED = auto()
    DISPUTE_ANSWERED = auto()
    DISPUTE_REPLY_SUPERSEDED = auto()
    EDIT_SUPERSEDED = auto()
    # A non-compliant result that reviewed another contractor than the defect's.
    REINSPECTION_REASSIGNED = auto()


class DefectBase(EntityFields):
    room_id: UUID = Field(foreign_key="room.id")
    contractor_id: UUID | None = Field(default=None, foreign_key="contractor.id")
    title: RequiredText
    translations: OptionalTranslations = None
    description: LongText = ""
    priority: Priority = Priority.MEDIUM
    severity: Severity = Severity.MINOR
    due_date: date | None = None
    plan_id: UUID | None = Field(default=None, foreign_key="plan.id")
    x: OptionalCoordinate = None
    y: OptionalCoordinate = None
    reinspection_note: LongText = ""
    # No foreign key: fix_report already references defect, and a cycle has no insert order.
    reviewed_fix_report_id: UUID | None = None
    # The contractor whose work the re-inspection result is about.
    reviewed_contractor_id: UUID | None = None
    closure_reason: ClosureReason | None = None
    # The device's time of the result. Null if the app version that recorded it sent none.
    reinspected_at: OptionalTimestamp = None
    dispute_reply: LongText = ""
    # The id of the `disputed` event that `dispute_reply` answers.
    answered_dispute_id: UUID | None = None
    created_at: Timestamp


class DefectFields(DefectBase):
    status: Literal[DefectStatus.OPEN, DefectStatus.COMPLIANT, DefectStatus.NONCOMPLIANT] = (
        DefectStatus.OPEN
    )


class DefectRecord(DefectBase, SyncedRecord):
    number: int
    status: DefectStatus = DefectStatus.OPEN
    is_disputed: bool = False
    updated_at: Timestamp


class PhotoBase(EntityFields):
    defect_id: UUID = Field(foreign_key="defect.id")
    storage_key: ClientUuid
    thumbnail_key: ClientUuid
    width: PixelLength
    height: PixelLength
    markup_svg_path: OptionalSvg = None
    taken_at: Timestamp
    # With role `reinspect`: the contractor whose work the photo shows. No other one sees it.
    reviewed_contractor_id: UUID | None = None


class PhotoFields(PhotoBase):
    role: Literal[PhotoRole.INITIAL, PhotoRole.REINSPECT]


class PhotoRecord(PhotoBase, SyncedRecord):
    role: PhotoRole
    uploaded: bool = False


class FixReportRecord(SyncedRecord):
    defect_id: UUID = Field(foreign_key="defect.id")
    contractor_id: UUID = Field(foreign_key="contractor.id")
    photo_id: UUID = Field(foreign_key="photo.id")
    note: LongText = ""
    submitted_at: Timestamp


class FieldChange(ApiSchema):
    """A defect's field, by its JSON name, with its JSON values before and after an event.

    Two more names describe an original photo, by its id: `photo` when it is added or removed, and
    `photoMarkup` when its markup changes.
    """

    field: str
    old_value: str | float | bool | None
    new_value: str | float | bool | None


class DefectEventRecord(SyncedRecord):
    """An entry of a defect's history. Its actor is either a user or a contractor."""

    defect_id: UUID = Field(foreign_key="defect.id")
    kind: DefectEventKind
    user_id: UUID | None = None
    contractor_id: UUID | None = None
    actor_name: ShortText
    changes: list[FieldChange] = Field(default=[], sa_type=TypedJson(list[FieldChange]))
    note: LongText = ""
    occurred_at: Timestamp
