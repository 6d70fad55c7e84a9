"""`reinspectedAt` applies, loses and is reset with the other fields of a result."""

import pytest

from tests.defects.dispute_factories import reassign_defect
from tests.factories import report_fix

FIRST_TIME = "2027-01-05T10:00:00Z"
SECOND_TIME = "2027-01-06T10:00:00Z"


def push_result(project, defect, status, **fields):
    """Return the defect's `reinspectedAt` after the result."""
    result = project.push_update("defect", defect["id"], status=status, **fields)
    return result["record"]["reinspectedAt"]


@pytest.mark.parametrize("status", ["compliant", "noncompliant"])
def test_result_replaces_the_previous_time(project, defect, status):
    push_result(project, defect, "noncompliant", reinspectedAt=FIRST_TIME)

    assert push_result(project, defect, status, reinspectedAt=SECOND_TIME) == SECOND_TIME


@pytest.mark.parametrize("status", ["compliant", "noncompliant"])
def test_result_without_a_time_clears_the_previous_one(project, defect, status):
    push_result(project, defect, "noncompliant", reinspectedAt=FIRST_TIME)

    assert push_result(project, defect, status) is None


def test_edit_keeps_the_time(project, defect):
    push_result(project, defect, "noncompliant", reinspectedAt=FIRST_TIME)

    record = project.push_update("defect", defect["id"], title="Tache")["record"]

    assert record["reinspectedAt"] == FIRST_TIME


def test_second_closure_keeps_the_time_of_the_first(project, defect):
    push_result(project, defect, "compliant", reinspectedAt=FIRST_TIME)

    assert push_result(project, defect, "compliant", reinspectedAt=SECOND_TIME) == FIRST_TIME


def test_correction_of_a_closed_defect_keeps_the_time(project, defect):
    push_result(project, defect, "compliant", reinspectedAt=FIRST_TIME)

    assert push_result(project, defect, "compliant", dueDate="2027-03-01") == FIRST_TIME


def test_result_that_loses_against_a_newer_fix_sets_no_time(session, project, defect):
    report_fix(session, defect)

    assert push_result(project, defect, "noncompliant", reinspectedAt=FIRST_TIME) is None


def test_reassignment_clears_the_time(project, defect):
    push_result(project, defect, "noncompliant", reinspectedAt=FIRST_TIME)

    assert reassign_defect(project, defect)["reinspectedAt"] is None
