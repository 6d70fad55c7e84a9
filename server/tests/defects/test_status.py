import pytest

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

    result = push_noncompliant(project, defect, reinspectionNote="Coulures", priority="high")

    assert (result["record"]["reinspectionNote"], result["record"]["priority"]) == ("", "high")


def test_second_closure_keeps_the_reason_of_the_first(project, defect):
    project.push_update("defect", defect["id"], status="compliant", closureReason="accepted_as_is")

    result = project.push_update("defect", defect["id"], status="compliant", closureReason="fixed")

    assert result["record"]["closureReason"] == "accepted_as_is"


def test_noncompliant_result_on_the_latest_fix_applies(session, project, defect):
    push_noncompliant(project, defect, reviewedFixReportId=report_fix(session, defect))
    latest_fix_id = report_fix(session, defect)

    result = push_noncompliant(project, defect, reviewedFixReportId=latest_fix_id)

    assert result["record"]["status"] == "noncompliant"


def test_noncompliant_result_on_an_older_fix_does_not_hide_a_newer_one(session, project, defect):
    older_fix_id = report_fix(session, defect)
    push_noncompliant(project, defect, reviewedFixReportId=older_fix_id)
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


def test_late_edit_of_a_compliant_defect_keeps_its_contractor_and_due_date(project, defect):
    project.push_update("defect", defect["id"], status="compliant")

    record = project.push_update(
        "defect", defect["id"], contractorId=None, dueDate="2027-03-01", title="Fissure"
    )["record"]

    assert (record["contractorId"], record["dueDate"]) == (defect["contractorId"], None)
    assert record["title"] == "Fissure"


def test_late_edit_of_a_compliant_defect_goes_to_the_history(project, defect):
    project.push_update("defect", defect["id"], status="compliant")

    project.push_update("defect", defect["id"], dueDate="2027-03-01")

    event = project.list_records("defect_event")[-1]
    assert event["kind"] == "edit_superseded"
    assert event["changes"] == [{"field": "dueDate", "oldValue": None, "newValue": "2027-03-01"}]


def test_correction_that_repeats_the_compliant_status_applies(project, defect):
    project.push_update("defect", defect["id"], status="compliant")

    result = project.push_update("defect", defect["id"], status="compliant", contractorId=None)

    assert result["record"]["contractorId"] is None
