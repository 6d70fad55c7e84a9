from datetime import timedelta

import pytest

from aplomb.adapters.mailer import MailRefusedError
from aplomb.notices.reminders import send_due_reminders
from tests.defects.dispute_factories import dispute_defect
from tests.factories import report_fix
from tests.mails import fail_delivery, list_mails, run_concurrently


@pytest.fixture(autouse=True)
def enable_reminders(move_to_monday_morning, project, defect):
    project.push_update("project", project.id, isReminderEnabled=True)
    yield
    project.push_update("project", project.id, isReminderEnabled=False)


@pytest.fixture
def run_reminders(mailbox, contractor, run_job):
    """Run the job and return all the mails that `contractor` has got."""

    def run_and_list_mails():
        run_job(send_due_reminders)
        return list_mails(mailbox, contractor["email"])

    return run_and_list_mails


@pytest.fixture
def queue_reminder(mailbox, contractor, run_reminders):
    def run_during_outage():
        with fail_delivery(mailbox, contractor["email"]):
            run_reminders()

    return run_during_outage


def test_reminder_is_kept_as_a_notice_of_the_overdue_defects(
    project, defect, create_defect, run_reminders
):
    create_defect(dueDate="2027-03-01")
    create_defect(dueDate=None)

    run_reminders()

    [notice] = project.list_records("defect_notice")
    assert (notice["kind"], notice["status"]) == ("reminder", "sent")
    assert [listed["id"] for listed in notice["defects"]] == [defect["id"]]


def test_reminder_has_the_link_and_the_owner_as_contact(inspector, contractor, run_reminders):
    [mail] = run_reminders()

    assert mail.subject.startswith("Défauts en retard au 01.03.2027")
    assert contractor["linkToken"] in mail.text
    assert mail.reply_to == inspector.user["email"]


@pytest.mark.parametrize(
    ("delay", "expected_count"), [(timedelta(days=7, minutes=-1), 1), (timedelta(days=7), 2)]
)
def test_reminders_are_a_week_apart(time_machine, run_reminders, delay, expected_count):
    run_reminders()
    time_machine.shift(delay)

    assert len(run_reminders()) == expected_count


def test_concurrent_runs_send_one_reminder(mailbox, contractor, run_reminders):
    run_concurrently(run_reminders)

    assert len(list_mails(mailbox, contractor["email"])) == 1


def test_no_reminder_within_a_week_of_a_manual_notice(time_machine, send_notice, run_reminders):
    send_notice()
    time_machine.shift(timedelta(days=4))

    assert len(run_reminders()) == 1


def test_refused_reminder_is_not_repeated_by_the_next_run(mailbox, contractor, run_reminders):
    with fail_delivery(mailbox, contractor["email"], MailRefusedError):
        run_reminders()

    assert run_reminders() == []


@pytest.mark.parametrize(
    ("timestamp", "expected_count"),
    [
        ("2027-03-02T07:59:00+01:00", 0),
        ("2027-03-02T08:00:00+01:00", 1),
        ("2027-03-02T17:00:00+01:00", 0),
        pytest.param("2027-03-06T10:00:00+01:00", 0, id="Saturday"),
        pytest.param("2027-03-30T08:00:00+02:00", 1, id="summer time"),
    ],
)
def test_reminder_is_sent_in_office_hours(time_machine, run_reminders, timestamp, expected_count):
    time_machine.move_to(timestamp)

    assert len(run_reminders()) == expected_count


@pytest.mark.parametrize(("delay_hours", "expected_count"), [(14, 0), (23, 1)])
def test_reminder_is_retried_in_office_hours(
    mailbox, contractor, queue_reminder, run_retry, delay_hours, expected_count
):
    queue_reminder()

    run_retry(timedelta(hours=delay_hours))

    assert len(list_mails(mailbox, contractor["email"])) == expected_count


@pytest.mark.parametrize("report_event", [report_fix, dispute_defect])
def test_queued_reminder_is_not_sent_once_its_defect_waits_for_the_inspector(
    session, mailbox, contractor, defect, queue_reminder, run_retry, report_event
):
    queue_reminder()
    report_event(session, defect, "Voir sur place")

    run_retry()

    assert list_mails(mailbox, contractor["email"]) == []


def test_queued_reminder_is_not_sent_after_a_due_date_extension(
    project, mailbox, contractor, defect, queue_reminder, run_retry
):
    queue_reminder()
    project.push_update("defect", defect["id"], dueDate="2027-04-30")

    run_retry()

    assert list_mails(mailbox, contractor["email"]) == []


def test_queued_reminder_is_deleted_unsent_once_reminders_are_off(
    project, mailbox, contractor, queue_reminder, run_retry
):
    queue_reminder()
    project.push_update("project", project.id, isReminderEnabled=False)

    run_retry()

    [notice] = project.list_records("defect_notice")
    assert notice["deletedAt"] is not None
    assert list_mails(mailbox, contractor["email"]) == []


def test_deleted_reminder_does_not_postpone_the_next(
    time_machine, project, defect, queue_reminder, run_retry, run_reminders
):
    queue_reminder()
    project.push_update("defect", defect["id"], dueDate="2027-03-01")
    run_retry()
    time_machine.shift(timedelta(days=1))

    [mail] = run_reminders()

    assert "02.03.2027" in mail.subject


def test_no_reminder_with_the_switch_off(project, run_reminders):
    project.push_update("project", project.id, isReminderEnabled=False)

    assert run_reminders() == []


def test_no_reminder_for_a_deleted_project(project, run_reminders):
    project.push_deletion("project", project.id)

    run_reminders()

    project.post_restore().raise_for_status()
    assert project.list_records("defect_notice") == []


def test_no_reminder_for_a_revoked_link(project, contractor, run_reminders):
    project.post_link_revocation(contractor["id"])

    run_reminders()

    assert project.list_records("defect_notice") == []


@pytest.mark.parametrize("report_event", [report_fix, dispute_defect])
def test_no_reminder_of_a_defect_that_waits_for_the_inspector(
    session, defect, run_reminders, report_event
):
    report_event(session, defect, "Voir sur place")

    assert run_reminders() == []


def test_noncompliant_defect_is_reminded(project, defect, run_reminders):
    project.push_update("defect", defect["id"], status="noncompliant")

    assert len(run_reminders()) == 1
