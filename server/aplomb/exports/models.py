from datetime import timedelta
from uuid import UUID

from sqlalchemy import BigInteger, Index
from sqlmodel import Field, SQLModel

from aplomb.exports.schemas import ExportKind, ExportStatus
from aplomb.field_types import OptionalSha256, OptionalTimestamp, Timestamp
from aplomb.schemas import Language

RETENTION_PERIOD = timedelta(days=7)


class ExportJob(SQLModel, table=True):
    __tablename__ = "export_job"
    __table_args__ = (
        Index(None, "requester_id", "created_at"),
        Index(None, "next_attempt_at"),
    )

    id: UUID = Field(primary_key=True)
    project_id: UUID = Field(foreign_key="project.id")
    # No foreign key: the job belongs to the project and outlives its requester's account.
    requester_id: UUID
    kind: ExportKind
    scope_unit_id: UUID | None = Field(default=None, foreign_key="unit.id")
    language: Language
    status: ExportStatus = ExportStatus.QUEUED
    # Also the fencing token: only the latest attempt can update the row.
    attempt_count: int = 0
    # The end of the running attempt's lease. None once the job has ended or was deleted.
    next_attempt_at: OptionalTimestamp = None
    processed_file_count: int = 0
    total_file_count: int = 0
    missing_file_count: int = 0
    file_name: str | None = Field(default=None, max_length=255)
    byte_count: int | None = Field(default=None, sa_type=BigInteger)
    sha256: OptionalSha256 = None
    created_at: Timestamp
    expires_at: Timestamp
    # A deleted job keeps its row until `expires_at`, since it counts towards the daily limits.
    deleted_at: OptionalTimestamp = None

    @property
    def object_prefix(self) -> str:
        return f"{self.project_id}/exports/{self.id}/"

    @property
    def object_name(self) -> str:
        return f"{self.get_attempt_prefix(self.attempt_count)}result"

    def get_attempt_prefix(self, attempt_number: int) -> str:
        """Each attempt has its own prefix, so two workers never write one object."""
        return f"{self.object_prefix}{attempt_number}/"
