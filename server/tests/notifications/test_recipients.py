import re

import pytest

from tests.factories import report_fix
from tests.inspector import generate_email
from tests.mails import fail_delivery, list_mails
from tests.populated_project import TRANSLATIONS


@pytest.fixture
def list_mailed_numbers(mailbox):
    return lambda address: [
        int(number)
        for mail in list_mails(mailbox, address)
        for number in re.findall(r"\((\d+)\)", mail.text)
    ]


@pytest.mark.usefixtures("shared_project")
def test_each_member_is_mailed_in_their_language(
    session, mailbox, inspector, other_inspector, create_defects, run_digests
):
    other_inspector.update_profile(language="de")
    report_fix(session, *create_defects(translations=TRANSLATIONS))

    run_digests()

    [french_mail] = list_mails(mailbox, inspector.user["email"])
    [german_mail] = list_mails(mailbox, other_inspector.user["email"])
    assert "1 correction annoncée\n  (1) Cave" in french_mail.text
    assert "1 Behebung gemeldet\n  (1) Keller" in german_mail.text


def test_no_mail_with_the_switch_off(
    session, inspector, create_defects, run_digests, list_mailed_numbers
):
    report_fix(session, *create_defects())
    inspector.update_profile(isFixNotificationEnabled=False)

    run_digests()

    assert list_mailed_numbers(inspector.user["email"]) == []


def test_fix_from_while_the_switch_was_off_is_omitted(
    session, inspector, create_defects, run_digests, list_mailed_numbers
):
    earlier, later = create_defects(2)
    inspector.update_profile(isFixNotificationEnabled=False)
    report_fix(session, earlier)
    inspector.update_profile(isFixNotificationEnabled=True)
    report_fix(session, later)

    run_digests()

    assert list_mailed_numbers(inspector.user["email"]) == [later["number"]]


def test_saving_an_unchanged_switch_omits_nothing(
    session, inspector, create_defects, run_digests, list_mailed_numbers
):
    report_fix(session, *create_defects())
    inspector.update_profile(isFixNotificationEnabled=True)

    run_digests()

    assert list_mailed_numbers(inspector.user["email"]) == [1]


def test_fix_from_before_a_member_joined_is_omitted(
    session, project, other_inspector, create_defects, run_digests, list_mailed_numbers
):
    earlier, later = create_defects(2)
    report_fix(session, earlier)
    project.push_invitation(other_inspector.user["email"])
    report_fix(session, later)

    run_digests()

    assert list_mailed_numbers(other_inspector.user["email"]) == [later["number"]]


def test_no_mail_to_an_invited_address_without_an_account(
    session, project, create_defects, run_digests, list_mailed_numbers
):
    email = generate_email()
    project.push_invitation(email)
    report_fix(session, *create_defects())

    run_digests()

    assert list_mailed_numbers(email) == []


def test_no_retry_to_a_member_who_was_removed_since(
    session, project, member, mailbox, create_defects, run_digests, list_mailed_numbers
):
    report_fix(session, *create_defects())
    with fail_delivery(mailbox, member["email"]):
        run_digests()
    project.push_deletion("project_member", member["id"])

    run_digests()

    assert list_mailed_numbers(member["email"]) == []


def test_retry_for_one_member_repeats_no_mail_to_another(
    session, inspector, member, mailbox, create_defects, run_digests, list_mailed_numbers
):
    report_fix(session, *create_defects())
    with fail_delivery(mailbox, member["email"]):
        run_digests()

    run_digests()

    assert list_mailed_numbers(member["email"]) == [1]
    assert list_mailed_numbers(inspector.user["email"]) == [1]
