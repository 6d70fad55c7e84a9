import pytest

from aplomb.adapters.mailer import MailRefusedError
from tests.defects.dispute_factories import dispute_defect, push_reply
from tests.factories import report_fix
from tests.mails import fail_delivery, fail_queries_after_delivery, list_mails, run_concurrently


@pytest.fixture
def list_summaries(mailbox, inspector):
    """List the counts that the subjects of the inspector's mails state."""
    return lambda: [
        mail.subject.removeprefix("Peinture Exemple SA\u00a0: ").removesuffix(
            " – Résidence du Parc"
        )
        for mail in list_mails(mailbox, inspector.user["email"])
    ]


def test_twenty_fixes_in_a_row_make_one_mail(session, create_defects, run_digests, list_summaries):
    for defect in create_defects(20):
        report_fix(session, defect)
        run_digests(minutes=2)

    run_digests()

    assert list_summaries() == ["20 corrections annoncées"]


def test_uninterrupted_fixes_are_mailed_after_an_hour(
    session, create_defects, run_digests, list_summaries
):
    for defect in create_defects(16):
        report_fix(session, defect)
        run_digests(minutes=4)

    assert list_summaries() == ["15 corrections annoncées"]


def test_fix_is_mailed_once(session, create_defects, run_digests, list_summaries):
    for defect in create_defects(2):
        report_fix(session, defect)
        run_digests()

    run_digests()

    assert list_summaries() == ["1 correction annoncée", "1 correction annoncée"]


def test_fixes_and_disputes_share_a_mail(session, create_defects, run_digests, list_summaries):
    fixed, disputed = create_defects(2)
    report_fix(session, fixed)
    dispute_defect(session, disputed, "Travail du plâtrier")

    run_digests()

    assert list_summaries() == ["1 correction annoncée, 1 défaut contesté"]


def test_fixes_of_several_contractors_share_a_mail(
    session, create_defects, run_digests, list_summaries
):
    for _ in range(3):
        report_fix(session, *create_defects())
        run_digests(minutes=4)

    run_digests()

    assert list_summaries() == ["3 entreprises\u00a0: 3 corrections annoncées"]


def test_defect_is_listed_once_with_its_latest_note(
    project, session, mailbox, inspector, create_defects, run_digests
):
    [defect] = create_defects()
    push_reply(project, defect, dispute_defect(session, defect, "Travail du maçon"))
    dispute_defect(session, defect, "Travail du plâtrier")

    run_digests()

    [mail] = list_mails(mailbox, inspector.user["email"])
    assert (
        "1 défaut contesté\n"
        "  (1) Peinture rayée\n"
        "      1er étage · Appartement 1.1\n"
        "      Cuisine\n"
        "      Peinture Exemple SA\n"
        "      Travail du plâtrier\n"
    ) in mail.text


@pytest.mark.parametrize(("entity", "id_field"), [("defect", "id"), ("project", "projectId")])
def test_no_mail_after_a_deletion(
    session, project, create_defects, run_digests, list_summaries, entity, id_field
):
    [defect] = create_defects()
    report_fix(session, defect)
    project.push_deletion(entity, defect[id_field])

    run_digests()

    assert list_summaries() == []


def test_concurrent_runs_send_one_mail(session, create_defects, run_digests, list_summaries):
    report_fix(session, *create_defects())
    run_digests(minutes=4)

    run_concurrently(lambda: run_digests(minutes=1))

    assert list_summaries() == ["1 correction annoncée"]


def test_mail_is_sent_after_an_outage_of_three_days(
    session, mailbox, inspector, create_defects, run_digests, list_summaries
):
    report_fix(session, *create_defects())
    with fail_delivery(mailbox, inspector.user["email"]):
        run_digests()
        run_digests(minutes=3 * 24 * 60)

    run_digests()

    assert list_summaries() == ["1 correction annoncée"]


def test_refused_mail_is_not_retried(
    session, mailbox, inspector, create_defects, run_digests, list_summaries
):
    report_fix(session, *create_defects())
    with fail_delivery(mailbox, inspector.user["email"], MailRefusedError):
        run_digests()

    run_digests()

    assert list_summaries() == []


def test_database_outage_after_the_acceptance_sends_nothing_twice(
    engine, session, mailbox, inspector, create_defects, run_digests, list_summaries
):
    report_fix(session, *create_defects())
    with fail_queries_after_delivery(engine, mailbox, inspector.user["email"]):
        run_digests()

    run_digests()

    assert list_summaries() == ["1 correction annoncée"]
