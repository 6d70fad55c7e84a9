import pytest

from tests.defects.dispute_factories import (
    REPLY,
    build_reply,
    create_assigned_defect,
    dispute_defect,
    push_reply,
)


@pytest.fixture
def dispute_id(session, defect):
    return dispute_defect(session, defect)


def list_reply_events(project):
    events = project.list_records("defect_event")
    return [(event["kind"], event["note"]) for event in events if "dispute_" in event["kind"]]


def test_reply_ends_the_dispute_and_keeps_the_assignment(project, defect, dispute_id):
    record = push_reply(project, defect, dispute_id)["record"]

    assert (record["isDisputed"], record["disputeReply"]) == (False, REPLY)
    assert (record["status"], record["contractorId"]) == ("open", defect["contractorId"])


def test_reply_adds_one_event_to_the_history(project, defect, dispute_id):
    push_reply(project, defect, dispute_id)

    events = project.list_records("defect_event")
    assert [event["kind"] for event in events] == ["created", "disputed", "dispute_answered"]
    assert events[-1]["note"] == REPLY


@pytest.mark.parametrize("reply", ["", " \n"])
def test_blank_reply_is_refused(project, defect, dispute_id, reply):
    assert push_reply(project, defect, dispute_id, reply)["statusCode"] == 422


@pytest.mark.parametrize("fields", [{"contractorId": None}, {"status": "compliant"}])
def test_reply_to_an_ended_dispute_only_goes_to_the_history(project, defect, dispute_id, fields):
    project.push_update("defect", defect["id"], **fields)

    record = push_reply(project, defect, dispute_id)["record"]

    assert record["disputeReply"] == ""
    assert list_reply_events(project) == [("dispute_reply_superseded", REPLY)]


def test_reply_to_an_older_dispute_does_not_hide_a_newer_one(session, project, defect, dispute_id):
    push_reply(project, defect, dispute_id, "Première")
    dispute_defect(session, defect, "Hors contrat")

    assert push_reply(project, defect, dispute_id)["record"]["isDisputed"] is True


def test_first_of_two_replies_wins(project, shared_project, defect, dispute_id):
    push_reply(shared_project, defect, dispute_id, "Première")

    record = push_reply(project, defect, dispute_id, "Seconde")["record"]

    assert record["disputeReply"] == "Première"
    assert list_reply_events(project)[-1] == ("dispute_reply_superseded", "Seconde")


def test_reply_cannot_answer_the_dispute_of_another_defect(session, project, dispute_id):
    other_defect = create_assigned_defect(project)
    dispute_defect(session, other_defect)

    push_reply(project, other_defect, dispute_id)

    assert [record["isDisputed"] for record in project.list_records("defect")] == [True, True]


def test_reply_loses_against_a_reassignment_earlier_in_its_batch(project, defect, dispute_id):
    project.inspector.push_changes(
        project.build_change("defect", defect["id"], {"contractorId": None}),
        project.build_change("defect", defect["id"], build_reply(dispute_id)),
    )

    assert list_reply_events(project) == [("dispute_reply_superseded", REPLY)]


@pytest.mark.usefixtures("dispute_id")
def test_edit_of_another_field_keeps_the_dispute(project, defect):
    result = project.push_update("defect", defect["id"], priority="high")

    assert result["record"]["isDisputed"] is True
