from enum import StrEnum, auto
from uuid import UUID

from sqlmodel import Field

from aplomb.accounts.schemas import AccountEmail
from aplomb.column_types import TypedJson
from aplomb.field_types import (
    MAX_EMAIL_LENGTH,
    ClientUuid,
    OptionalTimestamp,
    RequiredText,
    ShortText,
    SortOrder,
    Timestamp,
)
from aplomb.schemas import ApiSchema, EntityFields, Language, OptionalTranslations, SyncedRecord


class BuildingType(StrEnum):
    APARTMENT_BUILDING = auto()
    HOUSE = auto()
    COMMERCIAL = auto()
    PUBLIC = auto()
    OTHER = auto()


class MemberRole(StrEnum):
    OWNER = auto()
    INSPECTOR = auto()


class UnitKind(StrEnum):
    APARTMENT = auto()
    FLOOR = auto()


class ProjectFields(EntityFields):
    name: RequiredText
    address_line: ShortText = ""
    building_type: BuildingType = BuildingType.APARTMENT_BUILDING
    report_languages: list[Language] = Field(
        default=[Language.FR],
        min_length=1,
        max_length=len(Language),
        sa_type=TypedJson(list[Language]),
    )
    client_name: ShortText = ""
    site_management_name: ShortText = ""
    photo_key: ClientUuid | None = None
    logo_key: ClientUuid | None = None
    is_reminder_enabled: bool = False
    created_at: Timestamp


class ProjectRecord(ProjectFields, SyncedRecord):
    project_id: UUID = Field(description="Equal to `id`.")
    owner_id: UUID = Field(foreign_key="user.id")
    next_defect_no: int = 1
    updated_at: Timestamp


class DeletedProject(ApiSchema):
    id: UUID
    name: str
    address_line: str
    deleted_at: Timestamp
    purge_at: Timestamp


class TransferRequest(ApiSchema):
    member_id: UUID


class ProjectMemberFields(EntityFields):
    email: AccountEmail = Field(max_length=MAX_EMAIL_LENGTH)


class ProjectMemberRecord(SyncedRecord):
    email: str = Field(
        max_length=MAX_EMAIL_LENGTH, description="Empty once the member's account is deleted."
    )
    name: ShortText = ""
    role: MemberRole
    last_synced_at: OptionalTimestamp = None


class FloorFields(EntityFields):
    label: RequiredText
    translations: OptionalTranslations = None
    order: SortOrder = 0


class FloorRecord(FloorFields, SyncedRecord):
    pass


class UnitFields(EntityFields):
    kind: UnitKind
    label: RequiredText
    floor_id: UUID | None = Field(default=None, foreign_key="floor.id")


class UnitRecord(UnitFields, SyncedRecord):
    pass


class RoomFields(EntityFields):
    unit_id: UUID = Field(foreign_key="unit.id")
    name: RequiredText
    translations: OptionalTranslations = None
    order: SortOrder = 0


class RoomRecord(RoomFields, SyncedRecord):
    pass
