from datetime import datetime

import pytest

from aplomb.clock import SITE_TIME_ZONE
from aplomb.mailing.attempts import RETRY_INTERVAL
from aplomb.notices.delivery import deliver_due_notices
from tests.inspector import generate_email
from tests.mails import fail_delivery


@pytest.fixture(autouse=True)
def move_to_monday_morning(time_machine):
    time_machine.move_to(datetime(2027, 3, 1, 9, tzinfo=SITE_TIME_ZONE).timestamp())


@pytest.fixture
def contractor(project):
    return project.create_record("contractor", email=generate_email())


@pytest.fixture
def create_defect(project, contractor):
    return lambda **fields: project.create_record("defect", contractorId=contractor["id"], **fields)


@pytest.fixture
def defect(create_defect):
    """Overdue since the day before the tests' start time."""
    return create_defect(dueDate="2027-02-28")


@pytest.fixture
def send_notice(project, contractor):
    return lambda: project.post_notices(contractor["id"]).raise_for_status().json()


@pytest.fixture
def queue_notice(mailbox, contractor, send_notice):
    def send_during_outage():
        with fail_delivery(mailbox, contractor["email"]):
            send_notice()

    return send_during_outage


@pytest.fixture
def run_retry(time_machine, run_job):
    def run_after_delay(delay=RETRY_INTERVAL):
        time_machine.shift(delay)
        run_job(deliver_due_notices)

    return run_after_delay
