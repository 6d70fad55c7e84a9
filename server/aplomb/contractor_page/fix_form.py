from dataclasses import dataclass
from uuid import UUID

from fastapi import UploadFile

from aplomb.contractor_page.errors import FixRejectedError, RejectionReason
from aplomb.contractor_page.photo_normalization import NormalizedPhoto, normalize_photo
from aplomb.schemas import ApiSchema

MAX_NOTE_LENGTH = 2000


class FixForm(ApiSchema):
    """The form as posted. It is lenient, so that a mistake is answered with the page, not JSON."""

    defect_id: UUID
    photo: UploadFile | None = None
    note: str = ""


@dataclass(frozen=True)
class FixSubmission:
    defect_id: UUID
    photo: NormalizedPhoto
    note: str


def parse_fix_form(form: FixForm) -> FixSubmission:
    # An empty file input arrives as a file of 0 bytes.
    if form.photo is None or not form.photo.size:
        raise FixRejectedError(RejectionReason.PHOTO_MISSING)
    # Browsers post a line break as CRLF, but count it as one character for maxlength.
    note = form.note.replace("\r\n", "\n").strip()
    if len(note) > MAX_NOTE_LENGTH:
        raise FixRejectedError(RejectionReason.NOTE_TOO_LONG)
    return FixSubmission(form.defect_id, normalize_photo(form.photo.file), note)
