import datetime
from enum import StrEnum, auto
from uuid import UUID

from sqlmodel import Field

from aplomb.column_types import TypedJson
from aplomb.field_types import (
    ClientUuid,
    FailFastList,
    LongText,
    OptionalContactEmail,
    OptionalSha256,
    OptionalSvg,
    OptionalTimestamp,
    ShortText,
    SortOrder,
    Timestamp,
)
from aplomb.schemas import ApiSchema, EntityFields, Language, SyncedRecord

MAX_LIST_LENGTH = 200
MAX_DEFECT_COUNT = 20_000


class ReportKind(StrEnum):
    HANDOVER = auto()
    CLEARANCE = auto()


class ReportType(StrEnum):
    PROVISIONAL = auto()
    FINAL = auto()
    PARTIAL = auto()


class ReportConclusion(StrEnum):
    ACCEPTED = auto()
    ACCEPTED_WITH_DEFECTS = auto()
    REFUSED = auto()


class ContractBasis(StrEnum):
    SIA_118 = auto()
    CODE_OF_OBLIGATIONS = auto()


class ReportStatus(StrEnum):
    DRAFT = auto()
    SIGNED = auto()


class SignatureStatus(StrEnum):
    PENDING = auto()
    SIGNED = auto()
    ABSENT = auto()
    DECLINED = auto()


class Deadline(ApiSchema):
    """`date` is null for a label that a draft took over from the previous report."""

    label: ShortText
    date: datetime.date | None


class KeyEntry(ApiSchema):
    label: ShortText
    count: int = Field(ge=0, le=1_000_000)


class MeterReading(ApiSchema):
    """`value` is the reading as typed, with its unit."""

    label: ShortText
    value: ShortText


class DefectSnapshot(ApiSchema):
    """A defect that a report lists, with the number under which it was printed."""

    id: UUID
    number: int = Field(ge=1, le=1_000_000)


class SignatureBox(ApiSchema):
    """A rectangle of the report's PDF, in PDF points."""

    signatory_id: UUID
    page_index: int = Field(ge=0, le=100_000)
    x: float
    y: float
    width: float = Field(gt=0)
    height: float = Field(gt=0)


class ReportFields(EntityFields):
    kind: ReportKind
    type: ReportType
    language: Language
    scope_contractor_id: UUID | None = Field(default=None, foreign_key="contractor.id")
    scope_floor_id: UUID | None = Field(default=None, foreign_key="floor.id")
    scope_unit_id: UUID | None = Field(default=None, foreign_key="unit.id")
    version_number: int = Field(default=1, ge=1, le=10_000)
    previous_report_id: UUID | None = Field(default=None, foreign_key="report.id")
    inspection_date: datetime.date | None = None
    inspection_location: ShortText = ""
    contract_basis: ContractBasis = ContractBasis.SIA_118
    conclusion: ReportConclusion | None = None
    remarks: LongText = ""
    deadlines: FailFastList[Deadline] = Field(
        default=[], max_length=MAX_LIST_LENGTH, sa_type=TypedJson(list[Deadline])
    )
    documents: FailFastList[ShortText] = Field(
        default=[], max_length=MAX_LIST_LENGTH, sa_type=TypedJson(list[str])
    )
    keys: FailFastList[KeyEntry] = Field(
        default=[], max_length=MAX_LIST_LENGTH, sa_type=TypedJson(list[KeyEntry])
    )
    meter_readings: FailFastList[MeterReading] = Field(
        default=[], max_length=MAX_LIST_LENGTH, sa_type=TypedJson(list[MeterReading])
    )
    defect_snapshots: FailFastList[DefectSnapshot] = Field(
        default=[], max_length=MAX_DEFECT_COUNT, sa_type=TypedJson(list[DefectSnapshot])
    )
    signature_boxes: FailFastList[SignatureBox] = Field(
        default=[], max_length=MAX_LIST_LENGTH, sa_type=TypedJson(list[SignatureBox])
    )
    preview_pdf_key: ClientUuid | None = None
    pdf_key: ClientUuid | None = None
    created_at: Timestamp


class ReportRecord(ReportFields, SyncedRecord):
    # No foreign key: a signed report must outlive its author's account.
    author_id: UUID
    status: ReportStatus = ReportStatus.DRAFT
    signed_at: OptionalTimestamp = None
    pdf_sha256: OptionalSha256 = None


class SignatoryFields(EntityFields):
    report_id: UUID = Field(foreign_key="report.id")
    # Empty for a role that a draft took over from the previous report.
    name: ShortText
    role: ShortText
    company: ShortText = ""
    email: OptionalContactEmail = None
    order: SortOrder = 0
    signature_status: SignatureStatus = SignatureStatus.PENDING
    signature_svg: OptionalSvg = None
    reservation: LongText = ""
    signed_at: OptionalTimestamp = None
    signed_pdf_sha256: OptionalSha256 = None


class SignatoryRecord(SignatoryFields, SyncedRecord):
    pass
