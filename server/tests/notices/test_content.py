import pytest
from bs4 import BeautifulSoup

from tests.defects.dispute_factories import dispute_defect
from tests.factories import create_project, report_fix
from tests.inspector import generate_email, sign_in
from tests.mails import list_mails


@pytest.fixture
def send_mail(mailbox, contractor, send_notice):
    def send_and_get_mail():
        send_notice()
        return list_mails(mailbox, contractor["email"])[-1]

    return send_and_get_mail


@pytest.mark.usefixtures("defect")
@pytest.mark.parametrize(
    ("language", "expected_heading", "expected_due_date"),
    [
        ("fr", "Liste des défauts du 01.03.2027", "À éliminer jusqu’au 28.02.2027"),
        ("de", "Mängelliste vom 01.03.2027", "Zu beheben bis 28.02.2027"),
        ("it", "Elenco dei difetti del 01.03.2027", "Da eliminare entro il 28.02.2027"),
        ("en", "Defect list of 01.03.2027", "To be fixed by 28.02.2027"),
    ],
)
def test_mail_is_dated_and_in_the_contractors_language(
    project, contractor, send_mail, language, expected_heading, expected_due_date
):
    project.push_update("contractor", contractor["id"], language=language)

    mail = send_mail()

    assert mail.subject == f"{expected_heading} – Résidence du Parc – Peinture Exemple SA"
    assert expected_due_date in mail.text
    assert expected_due_date in mail.html


@pytest.mark.usefixtures("defect")
def test_date_is_that_of_zurich(time_machine, send_mail):
    time_machine.move_to("2027-03-01T23:30:00+00:00")

    assert "02.03.2027" in send_mail().subject


@pytest.mark.usefixtures("defect")
def test_link_starts_with_the_public_url(contractor, send_mail):
    expected_url = f"https://api.aplomb.example/c/{contractor['linkToken']}"

    mail = send_mail()

    assert expected_url in mail.text.splitlines()
    assert {link["href"] for link in BeautifulSoup(mail.html, "html.parser")("a")} == {expected_url}


def test_defect_is_listed_under_its_location(create_defect, send_mail):
    create_defect(dueDate="2027-03-01", description="Derrière\nla porte")

    assert (
        "1er étage · Appartement 1.1\n"
        "  (1) Peinture rayée\n"
        "      Cuisine\n"
        "      À éliminer jusqu’au 01.03.2027\n"
        "      Derrière la porte\n"
    ) in send_mail().text


def test_noncompliant_overdue_defect_is_labelled(create_defect, send_mail):
    create_defect(status="noncompliant", dueDate="2027-02-28")

    assert "Délai dépassé\n      Non conforme\n" in send_mail().text


def test_noncompliant_defect_has_its_reason(project, contractor, defect, send_mail):
    project.push_update(
        "defect",
        defect["id"],
        status="noncompliant",
        reviewedContractorId=contractor["id"],
        reinspectionNote="Teinte différente",
    )

    mail = send_mail()

    assert "Teinte différente" in mail.text
    assert "Non conforme\u00a0: Teinte différente" in mail.html


def test_unanswered_dispute_is_labelled(session, defect, send_mail):
    dispute_defect(session, defect)

    assert "Contesté, en attente de la réponse" in send_mail().text


def test_major_defect_is_labelled(create_defect, send_mail):
    create_defect(severity="major")

    assert "Défaut majeur" in send_mail().text


def test_long_description_is_truncated(create_defect, send_mail):
    create_defect(description="x" * 400)

    assert f" {'x' * 300}…\n" in send_mail().text


@pytest.mark.usefixtures("defect")
def test_reported_fix_is_listed_apart_and_not_counted(session, create_defect, send_mail):
    report_fix(session, create_defect(title="Joint manquant"))

    open_part, reported_part = send_mail().text.split("en attente de contrôle")

    assert "d’éliminer 1 défaut " in open_part
    assert "Joint manquant" in reported_part


def test_mail_with_only_reported_fixes_asks_for_nothing(session, defect, send_mail):
    report_fix(session, defect)

    assert "n’a rien à éliminer" in send_mail().text


def test_markup_in_typed_text_stays_text(project, contractor, create_defect, send_mail):
    markup = "<img src=x> {date}"
    project.push_update("project", project.id, name=markup, addressLine=markup)
    project.push_update("contractor", contractor["id"], company=markup)
    room = project.create_record("room", name=markup)
    create_defect(title=markup, description=markup, roomId=room["id"], dueDate="2027-04-01")

    mail = send_mail()

    assert "<img" not in mail.html
    assert f"(1) {markup}" in mail.text


@pytest.mark.usefixtures("defect")
def test_line_break_in_a_name_stays_out_of_the_subject(project, send_mail):
    project.push_update("project", project.id, name="Parc\r\nBcc: other@firm.example")

    assert "– Parc Bcc: other@firm.example –" in send_mail().subject


@pytest.mark.usefixtures("defect")
def test_replies_go_to_the_member_who_sent_the_notice(mailbox, shared_project, contractor):
    shared_project.post_notices(contractor["id"])

    [mail] = list_mails(mailbox, contractor["email"])
    assert mail.reply_to == shared_project.inspector.user["email"]


@pytest.mark.parametrize(
    ("prefix", "expected_text"), [("e", "Répondez à cet e-mail"), ("é", "Ne répondez pas")]
)
def test_footer_invites_a_reply_only_with_a_usable_reply_address(
    client, mailbox, prefix, expected_text
):
    project = create_project(sign_in(client, mailbox, prefix + generate_email()))
    contractor = project.create_record("contractor", email=generate_email())
    project.create_record("defect", contractorId=contractor["id"])

    project.post_notices(contractor["id"])

    [mail] = list_mails(mailbox, contractor["email"])
    assert expected_text in mail.text


@pytest.mark.usefixtures("defect")
def test_sender_gets_the_same_text_labelled_as_a_copy(mailbox, inspector, send_mail):
    inspector.send_request("PATCH", "/me", json={"language": "de"})

    mail = send_mail()

    [copy] = list_mails(mailbox, inspector.user["email"])
    assert copy.subject == f"Kopie: {mail.subject}"
    assert copy.text.startswith(f"Ihre Kopie der E-Mail an {mail.to}.")
    assert copy.text.endswith(mail.text)
