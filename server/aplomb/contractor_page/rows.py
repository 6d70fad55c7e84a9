"""The columns of photos and plans that the list shows."""

from dataclasses import dataclass
from uuid import UUID

from aplomb.defects.schemas import PhotoRole


@dataclass(frozen=True, slots=True)
class PhotoSummary:
    id: UUID
    defect_id: UUID
    role: PhotoRole
    uploaded: bool
    thumbnail_key: UUID
    width: int
    height: int
    markup_svg_path: str | None


@dataclass(frozen=True, slots=True)
class PlanSummary:
    id: UUID
    floor_id: UUID
    pdf_key: UUID
    scale_metres_per_unit: float | None
