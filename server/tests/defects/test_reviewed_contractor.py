"""A non-compliant result belongs to the contractor that it reviewed."""

import pytest

from tests.defects.dispute_factories import reassign_defect
from tests.factories import report_fix

REASON = "Coulures"


def push_rejection(project, defect, **fields):
    """Reject the work of the contractor that `defect` names, and return the new record."""
    result = {
        "status": "noncompliant",
        "reinspectionNote": REASON,
        "reviewedContractorId": defect["contractorId"],
    }
    return project.push_update("defect", defect["id"], **result | fields)["record"]


def get_result(record):
    return record["status"], record["reinspectionNote"]


def test_reassignment_reopens_a_rejected_defect_without_its_reason(project, defect):
    push_rejection(project, defect)

    assert get_result(reassign_defect(project, defect)) == ("open", "")


def test_reassignment_clears_the_reason_that_preceded_a_fix(session, project, defect):
    push_rejection(project, defect)
    report_fix(session, defect)

    assert get_result(reassign_defect(project, defect)) == ("open", "")


def test_unassignment_clears_the_result(project, defect):
    push_rejection(project, defect)

    record = project.push_update("defect", defect["id"], contractorId=None)["record"]

    assert get_result(record) == ("open", "")


def test_rejection_of_an_unassigned_defect_applies(project):
    record = push_rejection(project, project.create_record("defect"))

    assert get_result(record) == ("noncompliant", REASON)


def test_first_assignment_clears_the_result(project):
    defect = push_rejection(project, project.create_record("defect"))

    assert get_result(reassign_defect(project, defect)) == ("open", "")


def test_assignment_to_the_same_contractor_keeps_the_result(project, defect):
    push_rejection(project, defect)

    result = project.push_update("defect", defect["id"], contractorId=defect["contractorId"])

    assert get_result(result["record"]) == ("noncompliant", REASON)


def test_corrected_contractor_of_a_closed_defect_keeps_its_note(project, defect):
    project.push_update("defect", defect["id"], status="compliant", reinspectionNote="Voir 12")

    result = project.push_update("defect", defect["id"], status="compliant", contractorId=None)

    assert get_result(result["record"]) == ("compliant", "Voir 12")


@pytest.mark.parametrize("has_fix", [True, False])
def test_late_rejection_does_not_reach_the_next_contractor(session, project, defect, has_fix):
    fix_id = report_fix(session, defect) if has_fix else None
    reassign_defect(project, defect)

    record = push_rejection(project, defect, reviewedFixReportId=fix_id, dueDate="2027-03-01")

    assert (*get_result(record), record["dueDate"]) == ("open", "", None)


def test_late_rejection_goes_to_the_history_with_its_due_date(project, defect):
    reassign_defect(project, defect)

    push_rejection(project, defect, dueDate="2027-03-01")

    event = project.list_records("defect_event")[-1]
    assert (event["kind"], event["note"]) == ("reinspection_reassigned", REASON)
    assert {"field": "dueDate", "oldValue": None, "newValue": "2027-03-01"} in event["changes"]


def test_late_rejection_keeps_the_result_of_the_next_contractor(project, defect):
    push_rejection(project, reassign_defect(project, defect), reinspectionNote="Joint ouvert")

    assert get_result(push_rejection(project, defect)) == ("noncompliant", "Joint ouvert")


def test_rejection_without_a_contractor_belongs_to_that_of_its_fix(session, project, defect):
    fix_id = report_fix(session, defect)
    reassign_defect(project, defect)

    result = project.push_update(
        "defect", defect["id"], status="noncompliant", reviewedFixReportId=fix_id
    )

    assert result["record"]["status"] == "open"


def test_rejection_without_a_contractor_or_a_fix_loses_after_a_reassignment(project, defect):
    reassign_defect(project, defect)

    result = project.push_update("defect", defect["id"], status="noncompliant")

    assert result["record"]["status"] == "open"
