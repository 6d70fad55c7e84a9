"""Records what a contractor submits.

A defect takes at most one dispute and one fix until the inspector acts on it, which bounds what a
leaked link can write.
"""

from hashlib import sha256
from uuid import uuid4

from sqlmodel import Session

from aplomb.adapters.object_store import ObjectStore, ObjectStoreUnavailableError
from aplomb.contractor_page.errors import RejectionReason, SubmissionRejectedError
from aplomb.contractor_page.forms import DefectForm, FixForm
from aplomb.contractor_page.link import Link, open_link_transaction
from aplomb.contractor_page.photo_normalization import NormalizedPhoto
from aplomb.contractor_page.queries import find_defect, find_latest_dispute, find_latest_fix_report
from aplomb.contractors.models import Contractor
from aplomb.defects.disputes import record_dispute
from aplomb.defects.fixes import FixPhoto, record_fix
from aplomb.defects.models import Defect, FixReport
from aplomb.defects.schemas import DefectStatus
from aplomb.files.service import find_project_file, register_file, store_file


def submit_fix(session: Session, object_store: ObjectStore, link: Link, form: FixForm) -> bool:
    """Record and commit the fix. Return False if `form` repeats the latest one."""
    form.check_note_length()
    photo = form.read_photo()
    contractor, project_id = link.contractor, link.contractor.project_id
    # The first check keeps refused photos out of the object store; the one under the lock decides.
    if not _check_fix_is_new(session, contractor, form, photo):
        return False
    try:
        photo_file = store_file(object_store, project_id, uuid4(), photo.content)
        thumbnail_file = store_file(object_store, project_id, uuid4(), photo.thumbnail_content)
    except ObjectStoreUnavailableError as error:
        raise SubmissionRejectedError(RejectionReason.STORAGE_UNAVAILABLE) from error
    with open_link_transaction(session, link) as transaction:
        if not _check_fix_is_new(session, contractor, form, photo):
            return False
        register_file(transaction, photo_file)
        register_file(transaction, thumbnail_file)
        fix_photo = FixPhoto(photo_file.key, thumbnail_file.key, photo.width, photo.height)
        record_fix(transaction, contractor, form.defect_id, fix_photo, form.note)
    return True


def submit_dispute(session: Session, link: Link, form: DefectForm) -> bool:
    """Record and commit the dispute. Return False if `form` repeats the latest one."""
    form.check_note_length()
    if not form.note:
        raise SubmissionRejectedError(RejectionReason.NOTE_MISSING)
    # The first check spares refused disputes the project lock.
    if not _check_dispute_is_new(session, link.contractor, form):
        return False
    with open_link_transaction(session, link) as transaction:
        if not _check_dispute_is_new(session, link.contractor, form):
            return False
        record_dispute(transaction, link.contractor, form.defect_id, form.note)
    return True


def _check_fix_is_new(
    session: Session, contractor: Contractor, form: FixForm, photo: NormalizedPhoto
) -> bool:
    """Return False for a repeated submission. Raise if the defect accepts no new fix."""
    defect = _get_defect(session, contractor, form)
    fix_report = find_latest_fix_report(session, contractor, defect.id)
    if (
        fix_report
        # An older form is a retry even if the fix has been re-inspected since.
        and (defect.status == DefectStatus.FIX_REPORTED or form.is_older_than(fix_report))
        and fix_report.note == form.note
        and _has_photo(session, fix_report, photo)
    ):
        return False
    _check_is_actionable(defect)
    return True


def _check_dispute_is_new(session: Session, contractor: Contractor, form: DefectForm) -> bool:
    """Return False for a repeated submission. Raise if the defect accepts no new dispute."""
    defect = _get_defect(session, contractor, form)
    _check_is_actionable(defect)
    dispute = find_latest_dispute(session, contractor, defect.id)
    if (
        dispute
        and (defect.is_disputed or form.is_older_than(dispute))
        and dispute.note == form.note
    ):
        return False
    if defect.is_disputed:
        raise SubmissionRejectedError(RejectionReason.ALREADY_DISPUTED)
    return True


def _get_defect(session: Session, contractor: Contractor, form: DefectForm) -> Defect:
    defect = find_defect(session, contractor, form.defect_id)
    if defect is None:
        raise SubmissionRejectedError(RejectionReason.DEFECT_UNAVAILABLE)
    return defect


def _check_is_actionable(defect: Defect) -> None:
    if defect.status == DefectStatus.COMPLIANT:
        raise SubmissionRejectedError(RejectionReason.DEFECT_COMPLIANT)
    if defect.status == DefectStatus.FIX_REPORTED:
        raise SubmissionRejectedError(RejectionReason.FIX_ALREADY_REPORTED)


def _has_photo(session: Session, fix_report: FixReport, photo: NormalizedPhoto) -> bool:
    photo_file = find_project_file(session, fix_report.project_id, fix_report.photo.storage_key)
    return photo_file is not None and photo_file.sha256 == sha256(photo.content).hexdigest()
