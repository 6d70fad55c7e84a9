from uuid import UUID

import pytest

from aplomb.mailing.attempts import RETRY_INTERVAL
from aplomb.notices.models import DefectNotice
from tests.inspector import generate_email
from tests.services.event_socket import open_event_socket, receive_message

pytestmark = pytest.mark.services


@pytest.fixture
def contractor(project):
    """Has one overdue defect."""
    contractor = project.create_record("contractor", email=generate_email())
    project.create_record("defect", contractorId=contractor["id"], dueDate="2026-01-05")
    return contractor


def queue_notice(project, contractor):
    [notice] = project.post_notices(contractor["id"]).raise_for_status().json()["notices"]
    return notice


def skip_retry_interval(session, notice):
    session.get_one(DefectNotice, UUID(notice["id"])).next_attempt_at -= RETRY_INTERVAL
    session.commit()


def test_notice_mails_the_link_to_the_contractor(project, contractor, mailpit, production_settings):
    queue_notice(project, contractor)

    [mail] = mailpit.wait_for_mails(contractor["email"])
    assert f"{production_settings['PUBLIC_URL']}/c/{contractor['linkToken']}" in mail["Text"]


def test_notice_mails_a_copy_to_the_inspector(inspector, project, contractor, mailpit):
    queue_notice(project, contractor)

    [copy] = mailpit.wait_for_mails(inspector.user["email"])
    assert contractor["email"] in copy["Text"]


def test_worker_marks_the_notice_sent_and_requests_a_pull(client, inspector, project, contractor):
    with open_event_socket(client, inspector.token) as websocket:
        notice = queue_notice(project, contractor)
        receive_message(websocket)  # Published by the route.
        receive_message(websocket)  # Published by the worker.

    assert project.get_record("defect_notice", notice["id"])["status"] == "sent"


def test_notice_during_an_smtp_outage_is_mailed_once(project, contractor, mailpit, worker, session):
    with mailpit.simulate_outage():
        notice = queue_notice(project, contractor)
        worker.wait_for_log_text(f"{notice['id']} failed")
    skip_retry_interval(session, notice)

    worker.run_task("aplomb.send_due_notices", run_count=2)

    assert len(mailpit.list_mails(contractor["email"])) == 1


def test_notice_during_a_redis_outage_is_mailed_once(project, contractor, mailpit, worker, redis):
    with redis.simulate_outage():
        queue_notice(project, contractor)

    worker.run_task("aplomb.send_due_notices", run_count=2)

    assert len(mailpit.list_mails(contractor["email"])) == 1


def test_overdue_defect_makes_one_reminder(project, contractor, mailpit, worker):
    project.push_update("project", project.id, isReminderEnabled=True)

    worker.run_task("aplomb.send_reminders", run_count=2)

    [mail] = mailpit.list_mails(contractor["email"])
    assert "Défauts en retard" in mail["Subject"]
