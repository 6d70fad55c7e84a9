from enum import StrEnum, auto
from typing import Annotated
from uuid import UUID

from pydantic import AfterValidator
from sqlalchemy import Double
from sqlmodel import Field

from aplomb.column_types import TypedJson
from aplomb.field_types import ClientUuid, FailFastList, Timestamp
from aplomb.schemas import EntityFields, SyncedRecord

Point = tuple[float, float]
AffineTransform = tuple[float, float, float, float, float, float]

IDENTITY_TRANSFORM: AffineTransform = (1.0, 0.0, 0.0, 1.0, 0.0, 0.0)


def check_invertible(transform: AffineTransform) -> AffineTransform:
    # Markers reach a revision through the inverse of its transform.
    a, b, c, d, _, _ = transform
    if a * d == b * c:
        raise ValueError("transform must be invertible")
    return transform


class AnnotationKind(StrEnum):
    TEXT = auto()
    ARROW = auto()
    DISTANCE = auto()
    AREA = auto()


class PlanFields(EntityFields):
    floor_id: UUID = Field(foreign_key="floor.id")
    pdf_key: ClientUuid
    page: int = Field(default=1, ge=0, le=100_000, description="Page of the imported file.")
    page_width: float = Field(gt=0, sa_type=Double, description="In PDF points, as displayed.")
    page_height: float = Field(gt=0, sa_type=Double, description="In PDF points, as displayed.")
    scale_metres_per_unit: float | None = Field(
        default=None, gt=0, sa_type=Double, description="Metres per PDF point."
    )
    alignment_transform: Annotated[AffineTransform, AfterValidator(check_invertible)] = Field(
        default=IDENTITY_TRANSFORM,
        sa_type=TypedJson(AffineTransform),
        description="Maps a position on this revision to the floor's first revision.",
    )
    imported_at: Timestamp


class PlanRecord(PlanFields, SyncedRecord):
    revision: str = Field(max_length=8)
    is_current: bool = True


class AnnotationFields(EntityFields):
    plan_id: UUID = Field(foreign_key="plan.id")
    kind: AnnotationKind
    points: FailFastList[Point] = Field(
        min_length=1,
        max_length=500,
        sa_type=TypedJson(list[Point]),
        description="Page positions: 1 for a text, 2 for a line, 3 or more for an area.",
    )
    text: str | None = Field(default=None, max_length=1000)
    value: float | None = Field(
        default=None, ge=0, sa_type=Double, description="In metres or square metres."
    )


class AnnotationRecord(AnnotationFields, SyncedRecord):
    pass
