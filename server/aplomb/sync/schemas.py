from enum import StrEnum, auto
from typing import Annotated, Any, Literal
from uuid import UUID

from pydantic import Field, SkipValidation

from aplomb.contractors.schemas import ContractorRecord
from aplomb.defects.schemas import DefectEventRecord, DefectRecord, FixReportRecord, PhotoRecord
from aplomb.errors import ErrorCode
from aplomb.field_types import ClientUuid
from aplomb.notices.schemas import DefectNoticeRecord
from aplomb.plans.schemas import AnnotationRecord, PlanRecord
from aplomb.projects.schemas import (
    FloorRecord,
    ProjectMemberRecord,
    ProjectRecord,
    RoomRecord,
    UnitRecord,
)
from aplomb.reports.schemas import ReportRecord, SignatoryRecord
from aplomb.schemas import ApiSchema

MAX_BATCH_SIZE = 500
# A longer cursor would not fit in the URL of a pull.
MAX_CURSOR_LENGTH = 64 * 1024
MAX_ROW_VERSION = 2**31 - 1


class EntityName(StrEnum):
    PROJECT = auto()
    PROJECT_MEMBER = auto()
    CONTRACTOR = auto()
    FLOOR = auto()
    UNIT = auto()
    ROOM = auto()
    PLAN = auto()
    ANNOTATION = auto()
    DEFECT = auto()
    DEFECT_EVENT = auto()
    PHOTO = auto()
    FIX_REPORT = auto()
    DEFECT_NOTICE = auto()
    REPORT = auto()
    SIGNATORY = auto()


class ChangeOperation(StrEnum):
    UPSERT = auto()
    DELETE = auto()


EntityRecord = (
    ProjectRecord
    | ProjectMemberRecord
    | ContractorRecord
    | FloorRecord
    | UnitRecord
    | RoomRecord
    | PlanRecord
    | AnnotationRecord
    | DefectRecord
    | DefectEventRecord
    | PhotoRecord
    | FixReportRecord
    | DefectNoticeRecord
    | ReportRecord
    | SignatoryRecord
)


class SyncChange(ApiSchema):
    change_id: ClientUuid
    project_id: ClientUuid
    entity: EntityName
    entity_id: ClientUuid
    op: ChangeOperation
    # Untyped here and validated per change, so that an invalid payload fails only its own change.
    payload: dict[str, Any] = Field(
        default={}, description="A subset of the entity's `Fields` schema. A delete ignores it."
    )
    cascade: bool | None = Field(
        default=None,
        description="On a delete: also delete the row's units, rooms, plans and annotations.",
    )
    lost_row_version: int | None = Field(
        default=None,
        ge=1,
        le=MAX_ROW_VERSION,
        description="After a restore from backup: the `rowVersion` of the copy that is sent again.",
    )


class SyncRequest(ApiSchema):
    changes: list[SyncChange] = Field(max_length=MAX_BATCH_SIZE)
    cursor: str | None = Field(
        default=None,
        max_length=MAX_CURSOR_LENGTH,
        description="The device's cursor. One of another epoch is answered with 410.",
    )


def is_none(value: object) -> bool:
    return value is None


class SyncResult(ApiSchema):
    """`record` is the row as the whole batch left it. A failure has `errorCode` and `message`."""

    change_id: UUID
    status_code: int
    error_code: ErrorCode | None = Field(default=None, exclude_if=is_none)
    message: str | None = Field(default=None, exclude_if=is_none)
    # Already validated. Trying it against every member of the union would only slow a push.
    record: SkipValidation[EntityRecord | None] = Field(default=None, exclude_if=is_none)


class SyncResponse(ApiSchema):
    results: list[SyncResult]


class PulledProject(ApiSchema):
    entity: Literal[EntityName.PROJECT]
    record: ProjectRecord


class PulledProjectMember(ApiSchema):
    entity: Literal[EntityName.PROJECT_MEMBER]
    record: ProjectMemberRecord


class PulledContractor(ApiSchema):
    entity: Literal[EntityName.CONTRACTOR]
    record: ContractorRecord


class PulledFloor(ApiSchema):
    entity: Literal[EntityName.FLOOR]
    record: FloorRecord


class PulledUnit(ApiSchema):
    entity: Literal[EntityName.UNIT]
    record: UnitRecord


class PulledRoom(ApiSchema):
    entity: Literal[EntityName.ROOM]
    record: RoomRecord


class PulledPlan(ApiSchema):
    entity: Literal[EntityName.PLAN]
    record: PlanRecord


class PulledAnnotation(ApiSchema):
    entity: Literal[EntityName.ANNOTATION]
    record: AnnotationRecord


class PulledDefect(ApiSchema):
    entity: Literal[EntityName.DEFECT]
    record: DefectRecord


class PulledDefectEvent(ApiSchema):
    entity: Literal[EntityName.DEFECT_EVENT]
    record: DefectEventRecord


class PulledPhoto(ApiSchema):
    entity: Literal[EntityName.PHOTO]
    record: PhotoRecord


class PulledFixReport(ApiSchema):
    entity: Literal[EntityName.FIX_REPORT]
    record: FixReportRecord


class PulledDefectNotice(ApiSchema):
    entity: Literal[EntityName.DEFECT_NOTICE]
    record: DefectNoticeRecord


class PulledReport(ApiSchema):
    entity: Literal[EntityName.REPORT]
    record: ReportRecord


class PulledSignatory(ApiSchema):
    entity: Literal[EntityName.SIGNATORY]
    record: SignatoryRecord


PulledChange = Annotated[
    PulledProject
    | PulledProjectMember
    | PulledContractor
    | PulledFloor
    | PulledUnit
    | PulledRoom
    | PulledPlan
    | PulledAnnotation
    | PulledDefect
    | PulledDefectEvent
    | PulledPhoto
    | PulledFixReport
    | PulledDefectNotice
    | PulledReport
    | PulledSignatory,
    Field(discriminator="entity"),
]


class ChangesResponse(ApiSchema):
    changes: list[PulledChange]
    project_ids: list[UUID] = Field(description="Every project that the user can access now.")
    cursor: str
    has_more: bool
