import pytest

from aplomb.defects.submissions import SubmissionConflictError
from tests.factories import report_fix


@pytest.mark.parametrize("status", ["open", "noncompliant"])
def test_fix_sets_the_status_to_fix_reported(session, project, defect, status):
    project.push_update("defect", defect["id"], status=status)

    report_fix(session, defect)

    assert project.get_record("defect", defect["id"])["status"] == "fix_reported"


def test_fix_is_pulled_with_its_note_and_photo(session, project, defect):
    report_fix(session, defect, note="Neu gestrichen")

    [fix_report] = project.list_records("fix_report")
    photo = project.get_record("photo", fix_report["photoId"])
    assert (fix_report["note"], photo["role"], photo["uploaded"]) == ("Neu gestrichen", "fix", True)


def test_second_fix_before_a_reinspection_is_refused(session, defect):
    report_fix(session, defect)

    with pytest.raises(SubmissionConflictError, match="fix_already_reported"):
        report_fix(session, defect)


def test_fix_of_a_compliant_defect_is_refused(session, project, defect):
    project.push_update("defect", defect["id"], status="compliant")

    with pytest.raises(SubmissionConflictError, match="defect_compliant"):
        report_fix(session, defect)


def test_fix_of_a_reassigned_defect_is_refused(session, project, defect):
    project.push_update("defect", defect["id"], contractorId=None)

    with pytest.raises(SubmissionConflictError, match="defect_unavailable"):
        report_fix(session, defect)


def test_fix_of_a_deleted_defect_is_refused(session, project, defect):
    project.push_deletion("defect", defect["id"])

    with pytest.raises(SubmissionConflictError, match="defect_unavailable"):
        report_fix(session, defect)


@pytest.mark.parametrize("op", ["upsert", "delete"])
def test_fix_photo_is_read_only(session, project, defect, op):
    report_fix(session, defect)
    [photo] = project.list_records("photo")

    result = project.push_change(project.build_change("photo", photo["id"], {"width": 9}, op))

    assert result["statusCode"] == 422
