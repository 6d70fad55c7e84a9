from concurrent.futures import ThreadPoolExecutor
from uuid import UUID

import pytest

from aplomb.defects.models import Defect
from tests.contractor_page.link import get_alert, get_text, list_texts, parse_page


@pytest.fixture
def defect(link):
    return link.create_defect()


def list_disputes(project):
    return [event for event in project.list_records("defect_event") if event["kind"] == "disputed"]


def answer_dispute(project, reply="It is in your contract"):
    [dispute] = list_disputes(project)
    project.push_update(
        "defect", dispute["defectId"], disputeReply=reply, answeredDisputeId=dispute["id"]
    )


def test_dispute_flags_the_defect_and_leaves_its_status(link, project, defect):
    link.post_dispute(defect, note=" Plaster ")

    record = project.get_record("defect", defect["id"])
    assert (record["isDisputed"], record["status"]) == (True, "open")
    assert [dispute["note"] for dispute in list_disputes(project)] == ["Plaster"]


def test_dispute_publishes_its_event_after_the_commit(link, defect, adapters, session, monkeypatch):
    committed_flags = []

    def record_committed_flag(channel):
        committed_flags.append(session.get(Defect, UUID(defect["id"])).is_disputed)

    monkeypatch.setattr(adapters.event_bus, "publish_event", record_committed_flag)

    link.post_dispute(defect)

    assert committed_flags == [True]


def test_pending_dispute_replaces_its_form_on_the_card(link, client, defect):
    response = link.post_dispute(defect, note="Plaster")

    card = parse_page(client.get(response.headers["location"])).article
    assert "awaiting a reply Plaster" in get_text(card)
    assert list_texts(card, "button") == ["Report fix"]


def test_card_shows_the_reply(link, project, defect):
    link.post_dispute(defect)

    answer_dispute(project, "See item 4")

    assert "maintains the assignment See item 4" in get_text(link.get_page().article)


@pytest.mark.parametrize("note", ["", " \r\n"])
def test_dispute_without_note_is_refused(link, project, defect, note):
    response = link.post_dispute(defect, note)

    assert (response.status_code, get_alert(response)) == (422, "Please give a reason.")
    assert list_disputes(project) == []


def test_note_over_the_limit_stays_in_the_open_form(link, defect):
    response = link.post_dispute(defect, "a" * 2001)

    assert response.status_code == 422
    assert list_texts(parse_page(response), "details[open] textarea") == ["a" * 2001]


def test_concurrent_submissions_make_one_dispute(link, project, defect):
    with ThreadPoolExecutor() as executor:
        responses = list(executor.map(link.post_dispute, [defect] * 4))

    assert {response.status_code for response in responses} == {303}
    assert len(list_disputes(project)) == 1


def test_another_note_is_refused_until_the_reply(link, project, defect):
    link.post_dispute(defect)

    response = link.post_dispute(defect, note="Another note")

    assert response.status_code == 409
    assert len(list_disputes(project)) == 1


def test_answered_defect_accepts_another_dispute(link, project, defect):
    link.post_dispute(defect)
    answer_dispute(project)

    link.post_dispute(defect, defectVersion=link.get_form_version())

    assert len(list_disputes(project)) == 2


def test_retry_after_the_reply_makes_no_second_dispute(link, project, defect):
    form_version = link.get_form_version()
    link.post_dispute(defect, defectVersion=form_version)
    answer_dispute(project)

    link.post_dispute(defect, defectVersion=form_version)

    assert len(list_disputes(project)) == 1


@pytest.mark.parametrize("fields", [{"status": "compliant"}, {"contractorId": None}], ids=str)
def test_dispute_of_closed_or_unassigned_defect_is_refused(link, project, defect, fields):
    project.push_update("defect", defect["id"], **fields)

    assert link.post_dispute(defect).status_code == 409
    assert list_disputes(project) == []


def test_dispute_of_reported_fix_is_refused(link, project, defect):
    link.post_fix(defect)

    assert link.post_dispute(defect).status_code == 409
    assert list_disputes(project) == []
