from hashlib import sha256
from uuid import uuid4

from sqlmodel import Session

from aplomb.adapters.object_store import ObjectStore
from aplomb.contractor_page.errors import FixRejectedError, RejectionReason
from aplomb.contractor_page.fix_form import FixSubmission
from aplomb.contractor_page.queries import find_defect, get_latest_fix_reports
from aplomb.contractors.models import Contractor
from aplomb.defects.fixes import FixPhoto, record_fix
from aplomb.defects.models import FixReport
from aplomb.defects.schemas import DefectStatus
from aplomb.files.service import find_project_file, register_file, store_file
from aplomb.projects.transaction import open_project_transaction


def submit_fix(
    session: Session, object_store: ObjectStore, contractor: Contractor, submission: FixSubmission
) -> None:
    """Record and commit the fix. Repeating the submission that awaits re-inspection is a no-op."""
    # The first check keeps refused photos out of the object store; the one under the lock decides.
    if not _check_submission_is_new(session, contractor, submission):
        return
    project_id, photo = contractor.project_id, submission.photo
    photo_file = store_file(object_store, project_id, uuid4(), photo.content)
    thumbnail_file = store_file(object_store, project_id, uuid4(), photo.thumbnail_content)
    with open_project_transaction(session, project_id) as transaction:
        if not _check_submission_is_new(session, contractor, submission):
            return
        register_file(transaction, photo_file)
        register_file(transaction, thumbnail_file)
        fix_photo = FixPhoto(photo_file.key, thumbnail_file.key, photo.width, photo.height)
        record_fix(transaction, contractor, submission.defect_id, fix_photo, submission.note)


def _check_submission_is_new(
    session: Session, contractor: Contractor, submission: FixSubmission
) -> bool:
    """Return False for a repeated submission. Raise if the defect accepts no new fix."""
    defect = find_defect(session, contractor, submission.defect_id)
    if defect is None:
        raise FixRejectedError(RejectionReason.DEFECT_UNAVAILABLE)
    if defect.status == DefectStatus.COMPLIANT:
        raise FixRejectedError(RejectionReason.DEFECT_COMPLIANT)
    if defect.status != DefectStatus.FIX_REPORTED:
        return True
    fix_report = get_latest_fix_reports(session, contractor).get(defect.id)
    if fix_report and _matches_submission(session, fix_report, submission):
        return False
    raise FixRejectedError(RejectionReason.FIX_ALREADY_REPORTED)


def _matches_submission(session: Session, fix_report: FixReport, submission: FixSubmission) -> bool:
    photo_file = find_project_file(session, fix_report.project_id, fix_report.photo.storage_key)
    return (
        photo_file is not None
        and photo_file.sha256 == sha256(submission.photo.content).hexdigest()
        and fix_report.note == submission.note
    )
