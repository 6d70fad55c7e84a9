"""The forms as posted. They are lenient, so that a mistake is answered on the defect's card."""

from uuid import UUID

from fastapi import UploadFile
from pydantic import field_validator

from aplomb.contractor_page.errors import RejectionReason, SubmissionRejectedError
from aplomb.contractor_page.photo_normalization import NormalizedPhoto, normalize_photo
from aplomb.schemas import ApiSchema, SyncedRecord

MAX_NOTE_LENGTH = 2000


class DefectForm(ApiSchema):
    defect_id: UUID
    # The defect's row_version when the form was rendered.
    defect_version: int | None = None
    # Only echoed in the message about a defect that the link no longer reaches.
    defect_number: int | None = None
    note: str = ""

    @field_validator("note")
    @classmethod
    def normalize_note(cls, note: str) -> str:
        # Browsers post a line break as CRLF, but count it as one character for maxlength.
        return note.replace("\r\n", "\n").strip()

    def is_older_than(self, row: SyncedRecord) -> bool:
        return self.defect_version is not None and self.defect_version < row.row_version

    def check_note_length(self) -> None:
        if len(self.note) > MAX_NOTE_LENGTH:
            raise SubmissionRejectedError(RejectionReason.NOTE_TOO_LONG)


class FixForm(DefectForm):
    photo: UploadFile | None = None

    def read_photo(self) -> NormalizedPhoto:
        # An empty file input arrives as a file of 0 bytes.
        if self.photo is None or not self.photo.size:
            raise SubmissionRejectedError(RejectionReason.PHOTO_MISSING)
        return normalize_photo(self.photo.file)
