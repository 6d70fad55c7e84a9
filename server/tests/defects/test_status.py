from uuid import UUID

import pytest

from aplomb.defects.models import Defect
from tests.factories import report_fix


def push_noncompliant(project, defect, **fields):
    return project.push_update("defect", defect["id"], status="noncompliant", **fields)


@pytest.mark.parametrize("status", ["open", "noncompliant"])
def test_compliant_status_is_final(project, defect, status):
    project.push_update("defect", defect["id"], status="compliant")

    result = project.push_update("defect", defect["id"], status=status)

    assert result["record"]["status"] == "compliant"


def test_superseded_reinspection_applies_only_its_other_fields(project, defect):
    project.push_update("defect", defect["id"], status="compliant")

    result = push_noncompliant(project, defect, reinspectionNote="Coulures", dueDate="2027-03-01")

    assert (result["record"]["reinspectionNote"], result["record"]["dueDate"]) == ("", "2027-03-01")


def test_noncompliant_result_on_the_latest_fix_applies(session, project, defect):
    report_fix(session, defect)
    latest_fix_id = report_fix(session, defect)

    result = push_noncompliant(project, defect, reviewedFixReportId=latest_fix_id)

    assert result["record"]["status"] == "noncompliant"


def test_noncompliant_result_on_an_older_fix_does_not_hide_a_newer_one(session, project, defect):
    older_fix_id = report_fix(session, defect)
    report_fix(session, defect)

    result = push_noncompliant(project, defect, reviewedFixReportId=older_fix_id)

    assert result["record"]["status"] == "fix_reported"


def test_noncompliant_result_does_not_hide_a_fix_that_was_never_reviewed(session, project, defect):
    report_fix(session, defect)

    assert push_noncompliant(project, defect)["record"]["status"] == "fix_reported"


def test_compliant_result_applies_without_reviewing_the_fix(session, project, defect):
    report_fix(session, defect)

    result = project.push_update("defect", defect["id"], status="compliant")

    assert result["record"]["status"] == "compliant"


def test_reviewed_fix_must_belong_to_the_defect(session, project, defect):
    fix_id = report_fix(session, defect)
    other_defect = project.create_record("defect")

    result = push_noncompliant(project, other_defect, reviewedFixReportId=fix_id)

    assert result["errorCode"] == "parent_missing"


def test_edit_of_another_field_keeps_a_reported_fix(session, project, defect):
    report_fix(session, defect)

    result = project.push_update("defect", defect["id"], priority="high")

    assert result["record"]["status"] == "fix_reported"


def test_reassignment_reopens_a_reported_fix(session, project, defect):
    report_fix(session, defect)
    contractor = project.create_record("contractor")

    result = project.push_update("defect", defect["id"], contractorId=contractor["id"])

    assert result["record"]["status"] == "open"


def test_reassignment_ends_a_dispute(session, project, defect):
    session.get(Defect, UUID(defect["id"])).is_disputed = True
    session.commit()

    result = project.push_update("defect", defect["id"], contractorId=None)

    assert result["record"]["isDisputed"] is False
