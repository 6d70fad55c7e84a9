from datetime import timedelta

import pytest

from aplomb.clock import get_current_time
from aplomb.report_mails import service
from aplomb.report_mails.schemas import MAX_MESSAGE_LENGTH, MAX_RECIPIENT_COUNT
from tests.factories import create_project, create_signed_report, generate_id
from tests.inspector import generate_email
from tests.mails import list_mails, run_concurrently


def test_draft_cannot_be_mailed(project, recipient):
    response = project.post_report_mail(project.create_record("report")["id"], recipient)

    assert (response.status_code, response.json()["errorCode"]) == (409, "report_not_signed")


def test_repeated_request_mails_once(project, report, recipient, mailbox):
    mail_id = generate_id()

    run_concurrently(
        lambda: project.post_report_mail(report["id"], recipient, id=mail_id).raise_for_status()
    )

    assert len(list_mails(mailbox, recipient)) == 1


def test_id_of_another_projects_mail_is_refused(project, other_project, report, pdf, recipient):
    mail_id = project.post_report_mail(report["id"], recipient).json()["id"]
    other_report = create_signed_report(other_project, pdf)

    response = other_project.post_report_mail(other_report["id"], recipient, id=mail_id)

    assert response.json()["errorCode"] == "id_conflict"


@pytest.mark.parametrize("changes", [{"recipients": ["other@firm.example"]}, {"message": "Other"}])
def test_known_id_with_other_content_is_refused(project, report, recipient, changes):
    mail_id = project.post_report_mail(report["id"], recipient).json()["id"]

    response = project.post_report_mail(report["id"], recipient, id=mail_id, **changes)

    assert response.json()["errorCode"] == "id_conflict"


def test_repeated_address_is_mailed_once(project, report, recipient, mailbox):
    project.post_report_mail(report["id"], recipient, recipient.upper())

    assert [mail.to for mail in mailbox.mails] == [recipient]


@pytest.mark.parametrize("address", ["a,b@firm.example", "rené@firm.example", "office@firm"])
def test_invalid_address_fails_alone(project, report, recipient, list_statuses, address):
    project.post_report_mail(report["id"], address, recipient)

    assert list_statuses() == ["failed", "sent"]


def test_members_see_all_mails_newest_first(project, shared_project, report, recipient):
    project.post_report_mail(report["id"], recipient)
    shared_project.post_report_mail(report["id"], recipient)

    mails = project.get_report_mails(report["id"]).json()

    assert [mail["senderName"] for mail in mails] == [
        shared_project.inspector.user["email"],
        project.inspector.user["email"],
    ]


@pytest.mark.parametrize(
    ("recipient_count", "message_length", "expected_status_code"),
    [
        (1, MAX_MESSAGE_LENGTH, 200),
        (1, MAX_MESSAGE_LENGTH + 1, 422),
        (0, 0, 422),
        (MAX_RECIPIENT_COUNT + 1, 0, 422),
    ],
)
def test_request_is_limited(project, report, recipient_count, message_length, expected_status_code):
    recipients = [generate_email() for _ in range(recipient_count)]

    response = project.post_report_mail(report["id"], *recipients, message="🧱" * message_length)

    assert response.status_code == expected_status_code


def test_daily_limit_counts_the_recipients_of_all_projects(
    monkeypatch, inspector, project, report, pdf, mailbox
):
    monkeypatch.setattr(service, "MAX_MAILS_PER_DAY", 3)
    project.post_report_mail(report["id"], generate_email(), generate_email())
    second_project = create_project(inspector)
    second_report = create_signed_report(second_project, pdf)

    response = second_project.post_report_mail(
        second_report["id"], generate_email(), generate_email()
    )

    assert (response.json()["errorCode"], len(mailbox.mails)) == ("report_mail_limit_reached", 2)


@pytest.mark.parametrize(("delay_hours", "expected_status_code"), [(23, 409), (24, 200)])
def test_limit_of_one_address_lasts_a_day(
    monkeypatch, time_machine, project, report, recipient, delay_hours, expected_status_code
):
    monkeypatch.setattr(service, "MAX_MAILS_PER_RECIPIENT_PER_DAY", 1)
    project.post_report_mail(report["id"], recipient)
    time_machine.move_to(get_current_time() + timedelta(hours=delay_hours))

    response = project.post_report_mail(report["id"], recipient.upper())

    assert response.status_code == expected_status_code
