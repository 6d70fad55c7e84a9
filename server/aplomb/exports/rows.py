"""The columns that an export reads from the large tables."""

from collections import defaultdict
from collections.abc import Iterable
from dataclasses import dataclass
from datetime import date, datetime
from typing import TypeVar
from uuid import UUID

from aplomb.defects.schemas import (
    ClosureReason,
    DefectEventKind,
    DefectStatus,
    FieldChange,
    PhotoRole,
    Priority,
    Severity,
)
from aplomb.schemas import Translations


@dataclass(frozen=True, slots=True)
class DefectRow:
    id: UUID
    number: int
    room_id: UUID
    contractor_id: UUID | None
    plan_id: UUID | None
    x: float | None
    y: float | None
    title: str
    translations: Translations | None
    description: str
    priority: Priority
    severity: Severity
    status: DefectStatus
    closure_reason: ClosureReason | None
    is_disputed: bool
    reinspection_note: str
    reinspected_at: datetime | None
    reviewed_fix_report_id: UUID | None
    due_date: date | None
    created_at: datetime
    deleted_at: datetime | None


@dataclass(frozen=True, slots=True)
class EventRow:
    defect_id: UUID
    row_version: int
    kind: DefectEventKind
    actor_name: str
    changes: list[FieldChange]
    note: str
    occurred_at: datetime


@dataclass(frozen=True, slots=True)
class PhotoRow:
    defect_id: UUID
    row_version: int
    role: PhotoRole
    storage_key: UUID
    width: int
    height: int
    markup_svg_path: str | None
    taken_at: datetime


@dataclass(frozen=True, slots=True)
class FixRow:
    id: UUID
    defect_id: UUID
    contractor_id: UUID
    row_version: int
    submitted_at: datetime


@dataclass(frozen=True, slots=True)
class FileRow:
    key: UUID
    byte_count: int
    sha256: str


RowT = TypeVar("RowT", EventRow, FixRow, PhotoRow)


def group_by_defect_id(rows: Iterable[RowT]) -> defaultdict[UUID, list[RowT]]:
    rows_by_defect_id: defaultdict[UUID, list[RowT]] = defaultdict(list)
    for row in rows:
        rows_by_defect_id[row.defect_id].append(row)
    return rows_by_defect_id
