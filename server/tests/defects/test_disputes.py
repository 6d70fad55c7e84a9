from uuid import UUID

import pytest

from aplomb.contractors.models import Contractor
from aplomb.defects.disputes import get_contractor_disputes
from aplomb.defects.submissions import SubmissionConflictError
from tests.defects.dispute_factories import NOTE, REPLY, dispute_defect, push_reply, reassign_defect
from tests.factories import report_fix


def list_visible_disputes(session, defect):
    """Return the notes and replies that the contractor of `defect` sees."""
    session.rollback()
    contractor = session.get(Contractor, UUID(defect["contractorId"]))
    disputes = get_contractor_disputes(session, contractor).values()
    return [(dispute.note, dispute.reply) for dispute in disputes]


@pytest.mark.parametrize("status", ["open", "noncompliant"])
def test_dispute_flags_the_defect_and_keeps_its_status(session, project, defect, status):
    project.push_update("defect", defect["id"], status=status)

    dispute_defect(session, defect)

    record = project.get_record("defect", defect["id"])
    assert (record["isDisputed"], record["status"]) == (True, status)


def test_dispute_is_pulled_with_its_contractor_and_note(session, project, defect):
    event = project.get_record("defect_event", dispute_defect(session, defect))

    assert (event["kind"], event["note"]) == ("disputed", NOTE)
    assert event["contractorId"] == defect["contractorId"]


def test_second_open_dispute_is_refused(session, defect):
    dispute_defect(session, defect)

    with pytest.raises(SubmissionConflictError, match="already_disputed"):
        dispute_defect(session, defect, "Hors contrat")


@pytest.mark.parametrize(
    ("fields", "expected_message"),
    [({"status": "compliant"}, "defect_compliant"), ({"contractorId": None}, "defect_unavailable")],
)
def test_dispute_of_an_unavailable_defect_is_refused(
    session, project, defect, fields, expected_message
):
    project.push_update("defect", defect["id"], **fields)

    with pytest.raises(SubmissionConflictError, match=expected_message):
        dispute_defect(session, defect)


def test_reassignment_ends_a_dispute(session, project, defect):
    dispute_defect(session, defect)

    assert reassign_defect(project, defect)["isDisputed"] is False


def test_fix_ends_a_dispute(session, project, defect):
    dispute_defect(session, defect)

    report_fix(session, defect)

    assert project.get_record("defect", defect["id"])["isDisputed"] is False


def test_contractor_sees_the_reply_to_its_dispute(session, project, defect):
    push_reply(project, defect, dispute_defect(session, defect))

    assert list_visible_disputes(session, defect) == [(NOTE, REPLY)]


def test_new_dispute_is_shown_without_the_previous_reply(session, project, defect):
    push_reply(project, defect, dispute_defect(session, defect))

    dispute_defect(session, defect, "Hors contrat")

    assert list_visible_disputes(session, defect) == [("Hors contrat", None)]


def test_next_contractor_sees_neither_the_dispute_nor_the_reply(session, project, defect):
    push_reply(project, defect, dispute_defect(session, defect))

    reassigned_defect = reassign_defect(project, defect)

    assert list_visible_disputes(session, reassigned_defect) == []


def test_dispute_that_ended_without_a_reply_is_not_shown(session, defect):
    dispute_defect(session, defect)

    report_fix(session, defect)

    assert list_visible_disputes(session, defect) == []


def test_late_reply_is_not_shown_with_the_dispute_of_the_next_contractor(session, project, defect):
    dispute_id = dispute_defect(session, defect)
    reassigned_defect = reassign_defect(project, defect)
    dispute_defect(session, reassigned_defect, "Travail du peintre")

    push_reply(project, defect, dispute_id)

    assert list_visible_disputes(session, reassigned_defect) == [("Travail du peintre", None)]
