"""A due date is the same day, and passes at the same moment, whatever the host's time zone."""

import time
from datetime import datetime

import pytest

from tests.contractor_page.link import create_link, get_text
from tests.exports.exports import export_workbook, list_rows
from tests.mails import list_mails

RECIPIENT = "office@painter.example"
# The last second of a due date and the next one: in winter, and on both days of a DST change.
OVERDUE_CASES = [
    ("2027-01-08", "2027-01-08T22:59:59Z", False),
    ("2027-01-08", "2027-01-08T23:00:00Z", True),
    ("2027-03-28", "2027-03-28T21:59:59Z", False),
    ("2027-03-28", "2027-03-28T22:00:00Z", True),
    ("2027-10-31", "2027-10-31T22:59:59Z", False),
    ("2027-10-31", "2027-10-31T23:00:00Z", True),
]


@pytest.fixture(autouse=True, params=["Pacific/Kiritimati", "America/Los_Angeles"])
def host_time_zone(request):
    with pytest.MonkeyPatch.context() as monkeypatch:
        monkeypatch.setenv("TZ", request.param)
        time.tzset()
        yield
    time.tzset()


@pytest.fixture
def link(project):
    return create_link(project, email=RECIPIENT)


def send_notice(link, mailbox):
    link.project.post_notices(link.contractor_id)
    [mail] = list_mails(mailbox, RECIPIENT)
    return mail


def test_page_mail_and_register_show_the_same_due_date(link, mailbox):
    link.create_defect(dueDate="2027-03-28")

    [row] = list_rows(export_workbook(link.project)["Defects"])

    assert row["Due date"] == datetime.fromisoformat("2027-03-28")
    assert get_text(link.get_page().time) == "28.03.2027"
    assert "To be fixed by 28.03.2027" in send_notice(link, mailbox).text


@pytest.mark.parametrize(("due_date", "now", "is_overdue"), OVERDUE_CASES)
def test_due_date_passes_at_midnight_on_site(
    request, mailbox, time_machine, due_date, now, is_overdue
):
    # A number leaves TZ alone, which time-machine would set from a datetime's zone.
    time_machine.move_to(datetime.fromisoformat(now).timestamp(), tick=False)
    link = request.getfixturevalue("link")
    link.create_defect(dueDate=due_date)

    assert ("Overdue" in get_text(link.get_page().article)) == is_overdue
    assert ("Overdue" in send_notice(link, mailbox).text) == is_overdue
