from datetime import timedelta
from unittest.mock import Mock

import pytest

from aplomb.notices.reminders import send_due_reminders
from tests.factories import create_project, generate_id
from tests.inspector import generate_email, get_error
from tests.mails import list_mails


@pytest.fixture(autouse=True)
def move_to_office_hours(time_machine):
    # Later than the other tests' clocks, so that their jobs find none of these notices due.
    time_machine.move_to("2099-01-05T09:00:00+01:00")


@pytest.fixture(autouse=True)
def disable_notice_tasks(monkeypatch, adapters):
    monkeypatch.setattr(adapters.job_queue, "enqueue_notice", Mock())


def create_contractors(project, emails):
    """Create a contractor with an overdue defect for each of `emails`, and return their ids."""
    room_id = project.create_record("room")["id"]
    contractors = [project.build_creation("contractor", email=email) for email in emails]
    contractor_ids = [contractor["entityId"] for contractor in contractors]
    defects = [
        project.build_creation(
            "defect", roomId=room_id, contractorId=contractor_id, dueDate="2027-01-01"
        )
        for contractor_id in contractor_ids
    ]
    project.inspector.push_changes(*contractors)
    project.inspector.push_changes(*defects)
    return contractor_ids


def post_notices_to(project, emails):
    return project.post_notices(*create_contractors(project, emails))


def test_request_over_300_notices_is_refused(project):
    response = project.post_notices(*(generate_id() for _ in range(301)))

    assert get_error(response) == (422, "validation_failed")


def test_account_is_limited_to_300_notices_across_its_projects(inspector, project):
    post_notices_to(project, [generate_email() for _ in range(300)]).raise_for_status()

    response = post_notices_to(create_project(inspector), [generate_email()])

    assert get_error(response) == (409, "notice_limit_reached")


def test_request_over_30_notices_to_one_address_stores_none(project):
    email = generate_email()

    response = post_notices_to(project, [email] * 30 + [email.upper()])

    assert get_error(response) == (409, "notice_limit_reached")
    assert project.list_records("defect_notice") == []


def test_limit_counts_the_last_24_hours(time_machine, project):
    email = generate_email()
    post_notices_to(project, [email] * 30).raise_for_status()
    time_machine.shift(timedelta(hours=24))

    assert post_notices_to(project, [email]).status_code == 200


def test_reminders_have_a_separate_limit(mailbox, project, run_job):
    email = generate_email()
    contractor_ids = create_contractors(project, [email] * 31)
    project.push_update("project", project.id, isReminderEnabled=True)

    run_job(send_due_reminders)

    assert len(list_mails(mailbox, email)) == 30
    assert project.post_notices(contractor_ids[0]).status_code == 200
