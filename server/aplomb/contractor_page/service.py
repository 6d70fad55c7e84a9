"""Records what a contractor submits, once however often the form is posted."""

from collections.abc import Iterator
from contextlib import contextmanager
from hashlib import sha256
from uuid import uuid4

from sqlmodel import Session

from aplomb.adapters.object_store import ObjectStore, ObjectStoreUnavailableError
from aplomb.contractor_page.errors import RejectionReason, SubmissionRejectedError
from aplomb.contractor_page.forms import DefectForm, FixForm
from aplomb.contractor_page.link import Link, open_link_transaction
from aplomb.contractor_page.photo_normalization import NormalizedPhoto
from aplomb.contractor_page.queries import find_latest_dispute, find_latest_fix_report
from aplomb.contractors.models import Contractor
from aplomb.defects.contractor_listing import ACTIONABLE_STATUSES
from aplomb.defects.disputes import record_dispute
from aplomb.defects.fixes import FixPhoto, record_fix
from aplomb.defects.models import Defect, FixReport
from aplomb.defects.schemas import DefectStatus
from aplomb.defects.submissions import (
    SubmissionConflictError,
    check_accepts_dispute,
    check_accepts_fix,
    get_assigned_defect,
)
from aplomb.files.service import find_project_file, register_file, store_file


@contextmanager
def _convert_conflict_to_rejection() -> Iterator[None]:
    try:
        yield
    except SubmissionConflictError as error:
        raise SubmissionRejectedError(RejectionReason(error.conflict)) from error


@_convert_conflict_to_rejection()
def submit_fix(session: Session, object_store: ObjectStore, link: Link, form: FixForm) -> bool:
    """Record and commit the fix. Return False if `form` repeats the latest one."""
    form.check_note_length()
    photo = form.read_photo()
    contractor, project_id = link.contractor, link.contractor.project_id
    defect = get_assigned_defect(session, contractor, form.defect_id)
    if _is_repeated_fix(session, contractor, defect, form, photo):
        return False
    # Keeps a refused photo out of the object store. `record_fix` checks again under the lock.
    check_accepts_fix(defect)
    try:
        photo_file = store_file(object_store, project_id, uuid4(), photo.content)
        thumbnail_file = store_file(object_store, project_id, uuid4(), photo.thumbnail_content)
    except ObjectStoreUnavailableError as error:
        raise SubmissionRejectedError(RejectionReason.STORAGE_UNAVAILABLE) from error
    with open_link_transaction(session, link) as transaction:
        if _is_repeated_fix(session, contractor, defect, form, photo):
            return False
        register_file(transaction, photo_file)
        register_file(transaction, thumbnail_file)
        fix_photo = FixPhoto(photo_file.key, thumbnail_file.key, photo.width, photo.height)
        record_fix(transaction, contractor, form.defect_id, fix_photo, form.note)
    return True


@_convert_conflict_to_rejection()
def submit_dispute(session: Session, link: Link, form: DefectForm) -> bool:
    """Record and commit the dispute. Return False if `form` repeats the latest one."""
    form.check_note_length()
    if not form.note:
        raise SubmissionRejectedError(RejectionReason.NOTE_MISSING)
    defect = get_assigned_defect(session, link.contractor, form.defect_id)
    if _is_repeated_dispute(session, link.contractor, defect, form):
        return False
    # Avoids the project lock for a refused dispute. `record_dispute` checks again under it.
    check_accepts_dispute(defect)
    with open_link_transaction(session, link) as transaction:
        if _is_repeated_dispute(session, link.contractor, defect, form):
            return False
        record_dispute(transaction, link.contractor, form.defect_id, form.note)
    return True


def _is_repeated_fix(
    session: Session, contractor: Contractor, defect: Defect, form: FixForm, photo: NormalizedPhoto
) -> bool:
    fix_report = find_latest_fix_report(session, contractor, defect.id)
    return (
        fix_report is not None
        # An older form is a retry even if the fix has been re-inspected since.
        and (defect.status == DefectStatus.FIX_REPORTED or form.is_older_than(fix_report))
        and fix_report.note == form.note
        and _has_photo(session, fix_report, photo)
    )


def _is_repeated_dispute(
    session: Session, contractor: Contractor, defect: Defect, form: DefectForm
) -> bool:
    dispute = find_latest_dispute(session, contractor, defect.id)
    return (
        dispute is not None
        # After a fix or a closure, the page would confirm the form as if it were that fix.
        and defect.status in ACTIONABLE_STATUSES
        and (defect.is_disputed or form.is_older_than(dispute))
        and dispute.note == form.note
    )


def _has_photo(session: Session, fix_report: FixReport, photo: NormalizedPhoto) -> bool:
    photo_file = find_project_file(session, fix_report.project_id, fix_report.photo.storage_key)
    return photo_file is not None and photo_file.sha256 == sha256(photo.content).hexdigest()
