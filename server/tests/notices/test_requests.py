from unittest.mock import ANY

import pytest

from tests.factories import generate_id, report_fix
from tests.inspector import generate_email
from tests.mails import list_mails, run_concurrently

pytestmark = pytest.mark.usefixtures("defect")


def test_notice_keeps_its_sender_recipient_and_due_dates(project, contractor, defect, send_notice):
    send_notice()

    [notice] = project.list_records("defect_notice")
    assert notice == {
        "id": ANY,
        "projectId": project.id,
        "contractorId": contractor["id"],
        "kind": "defect_list",
        "recipient": contractor["email"],
        "senderName": project.inspector.user["email"],
        "defects": [{"id": defect["id"], "number": 1, "dueDate": "2027-02-28"}],
        "status": "sent",
        "createdAt": ANY,
        "sentAt": ANY,
        "rowVersion": ANY,
        "deletedAt": None,
    }


def test_notice_lists_only_own_defects_that_are_not_compliant(
    session, project, defect, create_defect, send_notice
):
    noncompliant, reported = create_defect(status="noncompliant"), create_defect()
    report_fix(session, reported)
    create_defect(status="compliant")
    project.push_deletion("defect", create_defect()["id"])
    project.create_record("defect", contractorId=project.create_record("contractor")["id"])

    [notice] = send_notice()["notices"]

    listed_ids = [listed["id"] for listed in notice["defects"]]
    assert listed_ids == [defect["id"], noncompliant["id"], reported["id"]]


def test_each_contractor_gets_only_its_own_link_and_defects(project, mailbox, contractor, defect):
    electrician = project.create_record("contractor", email=generate_email())
    project.create_record("defect", contractorId=electrician["id"], title="Prise cassée")

    project.post_notices(contractor["id"], electrician["id"])

    [mail] = list_mails(mailbox, electrician["email"])
    assert "Prise cassée" in mail.text
    assert defect["title"] not in mail.text + mail.html
    assert contractor["linkToken"] not in mail.text + mail.html


def test_repeated_request_mails_once(project, mailbox, contractor):
    notice_id = generate_id()

    run_concurrently(
        lambda: project.post_notices(contractor["id"], notice_id=notice_id).raise_for_status()
    )

    assert len(list_mails(mailbox, contractor["email"])) == 1


def test_id_of_another_contractors_notice_is_refused(project, send_notice):
    [notice] = send_notice()["notices"]

    response = project.post_notices(
        project.create_record("contractor")["id"], notice_id=notice["id"]
    )

    assert (response.status_code, response.json()["errorCode"]) == (409, "id_conflict")


def test_contractor_that_is_named_twice_is_refused(project, contractor):
    response = project.post_notices(contractor["id"], contractor["id"])

    assert (response.status_code, response.json()["errorCode"]) == (422, "validation_failed")


@pytest.mark.parametrize(
    ("email", "expected_reason"),
    [
        (None, "no_email"),
        ("office,boss@painter.example", "invalid_email"),
        ("office@painter.example,boss", "invalid_email"),
        ("<office@painter.example>", "invalid_email"),
        ("=?utf-8?q?a=0ABcc=3Ab?=@painter.example", "invalid_email"),
        ("rené@painter.example", "invalid_email"),
        ("office@painter", "invalid_email"),
    ],
)
def test_contractor_without_a_usable_address_is_skipped(
    project, contractor, send_notice, email, expected_reason
):
    project.push_update("contractor", contractor["id"], email=email)

    assert send_notice() == {
        "notices": [],
        "skipped": [{"contractorId": contractor["id"], "reason": expected_reason}],
    }


def test_contractor_with_a_revoked_link_is_skipped(project, contractor, send_notice):
    project.post_link_revocation(contractor["id"])

    assert send_notice()["skipped"] == [{"contractorId": ANY, "reason": "link_revoked"}]


def test_contractor_without_open_defects_is_skipped(project, defect, send_notice):
    project.push_update("defect", defect["id"], status="compliant")

    assert send_notice()["skipped"] == [{"contractorId": ANY, "reason": "no_open_defects"}]


def test_deleted_contractor_is_skipped_and_the_others_are_mailed(project, mailbox, contractor):
    deleted_id = project.create_record("contractor")["id"]
    project.push_deletion("contractor", deleted_id)

    body = project.post_notices(deleted_id, contractor["id"]).json()

    assert body["skipped"] == [{"contractorId": deleted_id, "reason": "contractor_not_found"}]
    assert len(list_mails(mailbox, contractor["email"])) == 1
