from unittest.mock import Mock, patch

import pytest

from aplomb.adapters.mailer import MailRefusedError
from aplomb.notices.delivery import RETRY_PERIOD, deliver_due_notices
from tests.mails import fail_delivery, list_mails, run_concurrently

pytestmark = pytest.mark.usefixtures("defect")


def get_notice(project):
    [notice] = project.list_records("defect_notice")
    return notice


def get_delivery_state(project):
    notice = get_notice(project)
    return notice["status"], notice["sentAt"] and notice["sentAt"][: len("2027-03-01T08:00")]


def test_notice_stays_queued_while_the_mail_server_is_down(project, mailbox, queue_notice):
    queue_notice()

    assert get_delivery_state(project) == ("queued", None)
    assert mailbox.mails == []


def test_sent_time_is_that_of_the_accepted_attempt(project, queue_notice, run_retry):
    queue_notice()

    run_retry()

    assert get_delivery_state(project) == ("sent", "2027-03-01T08:05")


def test_permanent_refusal_fails_the_notice_without_a_copy(
    project, mailbox, contractor, send_notice
):
    with fail_delivery(mailbox, contractor["email"], MailRefusedError):
        send_notice()

    assert get_delivery_state(project) == ("failed", None)
    assert mailbox.mails == []


def test_notice_is_not_sent_after_the_retry_period(
    project, mailbox, contractor, queue_notice, run_retry
):
    queue_notice()

    run_retry(RETRY_PERIOD)

    assert get_delivery_state(project) == ("failed", None)
    assert list_mails(mailbox, contractor["email"]) == []


def test_notice_without_a_task_is_sent_once_by_concurrent_runs(
    adapters, mailbox, contractor, send_notice, run_job
):
    with patch.object(adapters.job_queue, "enqueue_notice", Mock(side_effect=ConnectionError)):
        send_notice()

    run_concurrently(lambda: run_job(deliver_due_notices))

    assert len(list_mails(mailbox, contractor["email"])) == 1


def test_failed_copy_is_retried_alone(mailbox, inspector, contractor, send_notice, run_retry):
    with fail_delivery(mailbox, inspector.user["email"]):
        send_notice()

    run_retry()

    assert len(list_mails(mailbox, inspector.user["email"])) == 1
    assert len(list_mails(mailbox, contractor["email"])) == 1


def test_retried_copy_has_the_text_that_the_contractor_got(
    project, mailbox, inspector, contractor, defect, send_notice, run_retry
):
    with fail_delivery(mailbox, inspector.user["email"]):
        send_notice()
    project.push_update("defect", defect["id"], title="Prise cassée")

    run_retry()

    [mail] = list_mails(mailbox, contractor["email"])
    [copy] = list_mails(mailbox, inspector.user["email"])
    assert copy.text.endswith(mail.text)


def test_refused_copy_leaves_the_notice_sent(project, mailbox, inspector, send_notice):
    with fail_delivery(mailbox, inspector.user["email"], MailRefusedError):
        send_notice()

    assert get_notice(project)["status"] == "sent"


@pytest.mark.parametrize("request_name", ["post_link_revocation", "post_link_replacement"])
def test_queued_notice_fails_once_its_link_is_invalid(
    project, mailbox, contractor, queue_notice, run_retry, request_name
):
    queue_notice()
    getattr(project, request_name)(contractor["id"])

    run_retry()

    assert get_notice(project)["status"] == "failed"
    assert list_mails(mailbox, contractor["email"]) == []


@pytest.mark.parametrize("email", ["corrected@firm.example", None])
def test_queued_notice_fails_once_the_address_has_changed(
    project, mailbox, contractor, queue_notice, run_retry, email
):
    queue_notice()
    project.push_update("contractor", contractor["id"], email=email)

    run_retry()

    assert get_notice(project)["status"] == "failed"
    assert list_mails(mailbox, contractor["email"]) == []


def test_defect_reassigned_while_queued_leaves_the_mail_and_the_record(
    project, mailbox, contractor, defect, create_defect, queue_notice, run_retry
):
    reassigned = create_defect(title="Prise cassée")
    queue_notice()
    project.push_update("defect", reassigned["id"], contractorId=None)

    run_retry()

    [mail] = list_mails(mailbox, contractor["email"])
    assert "Prise cassée" not in mail.text
    assert [listed["id"] for listed in get_notice(project)["defects"]] == [defect["id"]]


def test_mail_has_the_due_date_that_the_notice_records(
    project, mailbox, contractor, defect, queue_notice, run_retry
):
    queue_notice()
    project.push_update("defect", defect["id"], dueDate="2027-04-01")

    run_retry()

    assert "28.02.2027" in list_mails(mailbox, contractor["email"])[0].text


def test_sender_removed_while_queued_gets_neither_copy_nor_replies(
    project, shared_project, member, mailbox, contractor, run_retry
):
    with fail_delivery(mailbox, contractor["email"]):
        shared_project.post_notices(contractor["id"])
    project.push_deletion("project_member", member["id"])
    mailbox.mails.clear()

    run_retry()

    assert list_mails(mailbox, member["email"]) == []
    assert list_mails(mailbox, contractor["email"])[0].reply_to == project.inspector.user["email"]


@pytest.mark.parametrize(
    ("error", "expected_status"), [(None, "sent"), (MailRefusedError, "failed")]
)
def test_status_change_reaches_the_devices(
    adapters, mailbox, inspector, queue_notice, run_retry, error, expected_status
):
    queue_notice()
    cursor = inspector.pull_changes()["cursor"]

    with (
        patch.object(mailbox, "send_mail", side_effect=error),
        patch.object(adapters.event_bus, "publish_event") as publish_event,
    ):
        run_retry()

    [change] = inspector.pull_changes(cursor)["changes"]
    assert change["record"]["status"] == expected_status
    publish_event.assert_any_call(f"aplomb:user:{inspector.user['id']}")
