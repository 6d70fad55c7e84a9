import re
from unittest.mock import Mock, patch

import pytest

from aplomb.adapters.mailer import MailRefusedError, MailTooLargeError
from aplomb.adapters.object_store import ObjectStoreUnavailableError
from aplomb.clock import get_current_time
from aplomb.mailing.attempts import RETRY_INTERVAL
from aplomb.report_mails import delivery
from aplomb.report_mails.delivery import RETRY_PERIOD, deliver_due_report_mails
from tests.inspector import generate_email
from tests.mails import fail_delivery, fail_queries_after_delivery, list_mails, run_concurrently


@pytest.fixture
def run_retry(time_machine, run_job):
    def run_after_delay(delay=RETRY_INTERVAL):
        time_machine.move_to(get_current_time() + delay)
        run_job(deliver_due_report_mails)

    return run_after_delay


@pytest.fixture
def queue_mail(adapters, report, recipient):
    def send_during_redis_outage(project):
        with patch.object(adapters.job_queue, "enqueue_report_mail", side_effect=ConnectionError):
            project.post_report_mail(report["id"], recipient).raise_for_status()

    return send_during_redis_outage


def find_link_url(mail):
    return re.search(r"https://\S+/d/\w+", mail.text).group()


def test_mail_without_its_task_is_sent_once(project, queue_mail, run_job, mailbox, recipient):
    queue_mail(project)

    run_concurrently(lambda: run_job(deliver_due_report_mails))

    assert len(list_mails(mailbox, recipient)) == 1


def test_retry_mails_only_the_recipient_that_failed(project, report, mailbox, run_retry):
    recipients = [generate_email(), generate_email()]
    with fail_delivery(mailbox, recipients[0]):
        project.post_report_mail(report["id"], *recipients)

    run_retry()

    assert [len(list_mails(mailbox, recipient)) for recipient in recipients] == [1, 1]


def test_refused_recipient_does_not_stop_the_next(
    project, report, recipient, mailbox, list_statuses
):
    with fail_delivery(mailbox, recipient, MailRefusedError):
        project.post_report_mail(report["id"], recipient, generate_email())

    assert list_statuses() == ["failed", "sent"]


def test_outage_of_the_store_leaves_the_mail_queued(
    adapters, project, report, recipient, list_statuses
):
    adapters.object_store.get_object = Mock(side_effect=ObjectStoreUnavailableError)

    project.post_report_mail(report["id"], recipient)

    assert list_statuses() == ["queued"]


def test_database_error_after_the_acceptance_causes_no_second_mail(
    engine, project, report, recipient, mailbox, run_retry
):
    with fail_queries_after_delivery(engine, mailbox, recipient):
        project.post_report_mail(report["id"], recipient)

    run_retry()

    assert len(list_mails(mailbox, recipient)) == 1


def test_mail_fails_after_the_retry_period(project, queue_mail, run_retry, list_statuses):
    queue_mail(project)

    run_retry(RETRY_PERIOD)

    assert list_statuses() == ["failed"]


def test_mail_of_a_deleted_project_is_not_sent(project, queue_mail, run_retry, mailbox, recipient):
    queue_mail(project)
    project.push_deletion("project", project.id)

    run_retry()

    assert list_mails(mailbox, recipient) == []


def test_owner_gets_the_replies_of_a_deleted_account(
    inspector, shared_project, queue_mail, run_retry, mailbox, recipient
):
    queue_mail(shared_project)
    shared_project.inspector.send_request("DELETE", "/me").raise_for_status()

    run_retry()

    assert list_mails(mailbox, recipient)[0].reply_to == inspector.user["email"]


def test_large_pdf_is_linked(monkeypatch, client, project, report, pdf, recipient, mailbox):
    monkeypatch.setattr(delivery, "MAX_ATTACHMENT_BYTES", len(pdf) - 1)

    project.post_report_mail(report["id"], recipient)

    [mail] = mailbox.mails
    assert (mail.attachment, client.get(find_link_url(mail)).content) == (None, pdf)


def test_pdf_whose_size_is_refused_is_linked(client, project, report, pdf, recipient, mailbox):
    mailbox.send_mail = Mock(side_effect=[MailTooLargeError, None])

    project.post_report_mail(report["id"], recipient)

    [mail] = mailbox.send_mail.call_args.args
    assert (mail.attachment, client.get(find_link_url(mail)).content) == (None, pdf)
