from hashlib import sha256

import pytest
from bs4 import BeautifulSoup

from aplomb.adapters.mailer import build_mime_message
from tests.factories import create_signed_report
from tests.inspector import generate_email

MARKUP = '<a href="https://other.example">{sender}</a>'


@pytest.fixture
def send_mail(project, pdf, recipient, mailbox):
    def send_new_report(message="", **report_fields):
        report = create_signed_report(project, pdf, **report_fields)
        project.post_report_mail(report["id"], recipient, message=message).raise_for_status()
        return mailbox.mails[-1]

    return send_new_report


def test_pdf_is_attached_unchanged(send_mail, pdf):
    [attachment] = build_mime_message(send_mail(), "no-reply@aplomb.example").iter_attachments()

    assert (attachment.get_content_type(), attachment.get_content()) == ("application/pdf", pdf)


def test_file_name_tells_the_report_from_others(project, send_mail):
    mail = send_mail(
        scopeUnitId=project.create_record("unit")["id"],
        scopeContractorId=project.create_record("contractor", company="Kovačević/../SA")["id"],
        inspectionDate="2027-01-08",
    )

    assert mail.attachment.file_name == (
        "Proces-verbal-de-reception_Residence-du-Parc_1er-etage-Appartement-1-1_"
        "Kovacevic-SA_2027-01-08.pdf"
    )


def test_both_parts_have_the_hash(send_mail, pdf):
    mail = send_mail()

    assert all(sha256(pdf).hexdigest() in part for part in (mail.text, mail.html))


def test_replies_go_to_the_sender(inspector, send_mail):
    assert send_mail().reply_to == inspector.user["email"]


def test_mail_names_no_other_recipient(project, report, recipient, mailbox):
    project.post_report_mail(report["id"], recipient, generate_email())

    assert [recipient in repr(mail) for mail in mailbox.mails] == [True, False]


@pytest.mark.parametrize(
    ("language", "kind", "expected_subject"),
    [
        ("fr", "handover", "Procès-verbal de réception – Résidence du Parc – Tout le bâtiment"),
        ("de", "clearance", "Protokoll der Mängelbehebung – Résidence du Parc – Ganzes Gebäude"),
        ("it", "handover", "Verbale di collaudo – Résidence du Parc – Intero edificio"),
        ("en", "clearance", "Defect-clearance report – Résidence du Parc – Whole building"),
    ],
)
def test_mail_is_in_the_language_of_the_report(send_mail, language, kind, expected_subject):
    assert send_mail(language=language, kind=kind).subject == expected_subject


def test_markup_of_users_stays_text(project, send_mail):
    project.push_update("project", project.id, name=MARKUP)
    contractor = project.create_record("contractor", company=MARKUP)

    mail = send_mail(message=MARKUP, scopeContractorId=contractor["id"])

    body = BeautifulSoup(mail.html, "html.parser").body
    assert (body.find_all("a"), body.get_text().count(MARKUP)) == ([], 3)


def test_message_is_quoted_line_by_line(send_mail):
    assert "\n> Bonjour,\n> \n> Merci\n" in send_mail(message="Bonjour,\r\n\r\nMerci").text


def test_line_break_in_a_name_does_not_reach_the_subject(project, send_mail):
    project.push_update("project", project.id, name="Parc\r\nBcc: other@firm.example")

    assert "Parc Bcc: other@firm.example" in send_mail().subject
