from unittest.mock import patch

import pytest
from sqlalchemy.exc import OperationalError

from aplomb.mailing.attempts import RETRY_INTERVAL
from aplomb.notices.delivery import RETRY_PERIOD
from tests.mails import fail_queries_after_delivery, list_mails

pytestmark = pytest.mark.usefixtures("defect")


def fail_project_lock():
    error = OperationalError(None, None, TimeoutError())
    return patch("aplomb.notices.delivery.open_project_transaction", side_effect=error)


def test_timeout_of_the_project_lock_sends_nothing_twice(
    mailbox, contractor, send_notice, run_retry
):
    with fail_project_lock():
        send_notice()

    run_retry()

    assert len(list_mails(mailbox, contractor["email"])) == 1


@pytest.mark.parametrize("delay", [RETRY_INTERVAL, RETRY_PERIOD])
def test_later_run_marks_an_accepted_notice_sent(project, send_notice, run_retry, delay):
    with fail_project_lock():
        send_notice()

    run_retry(delay)

    [notice] = project.list_records("defect_notice")
    assert notice["status"] == "sent"
    assert notice["sentAt"].startswith("2027-03-01T08:00")


@pytest.mark.parametrize("is_copy", [False, True])
def test_database_outage_after_the_acceptance_sends_nothing_twice(
    engine, mailbox, inspector, contractor, queue_notice, run_retry, is_copy
):
    address = inspector.user["email"] if is_copy else contractor["email"]
    queue_notice()
    with fail_queries_after_delivery(engine, mailbox, address):
        run_retry()

    run_retry()

    assert len(list_mails(mailbox, address)) == 1
