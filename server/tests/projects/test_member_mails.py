from email import message_from_bytes, policy
from unittest.mock import Mock
from uuid import uuid4

import pytest
from bs4 import BeautifulSoup

from aplomb.accounts.models import User
from aplomb.adapters.mailer import build_mime_message
from aplomb.projects.member_events import MemberEvent, MemberEventKind
from aplomb.projects.member_mail import build_member_mail
from aplomb.projects.models import Project
from aplomb.schemas import Language
from tests.inspector import generate_email

MAILED_KINDS = [kind for kind in MemberEventKind if kind != MemberEventKind.LEFT]


def build_mail(
    kind=MemberEventKind.ADDED, language=Language.EN, project_name="Parc", actor_name="Direction"
):
    event = MemberEvent(kind, uuid4(), "colleague@firm.example")
    actor = User(name=actor_name, email="owner@firm.example")
    return build_member_mail(event, language, Project(name=project_name), actor)


def parse_as_recipient(mail):
    content = build_mime_message(mail, "no-reply@aplomb.example").as_bytes()
    return message_from_bytes(content, policy=policy.default)


def list_subjects(mailbox):
    return [(mail.to, mail.subject) for mail in mailbox.mails]


def test_invitation_to_an_account_is_in_its_language(project, other_inspector, mailbox):
    other_inspector.update_profile(language="de")

    project.push_invitation(other_inspector.user["email"])

    [mail] = mailbox.mails
    assert mail.to == other_inspector.user["email"]
    assert mail.subject.endswith("hat Sie zum Projekt «Résidence du Parc» hinzugefügt")


def test_invitation_to_a_new_address_is_in_the_owners_language(inspector, project, mailbox):
    inspector.update_profile(language="it")

    project.push_invitation(generate_email())

    [mail] = mailbox.mails
    assert mail.subject.endswith("le ha dato accesso al progetto «Résidence du Parc»")


def test_removed_member_gets_a_mail(project, other_inspector, member, mailbox):
    other_inspector.update_profile(language="en")

    project.push_deletion("project_member", member["id"])

    expected_subject = "You no longer have access to the project “Résidence du Parc”"
    assert list_subjects(mailbox) == [(member["email"], expected_subject)]


def test_new_owner_gets_a_mail(project, other_inspector, member, mailbox):
    other_inspector.update_profile(language="en")

    project.post_transfer(member["id"])

    expected_subject = "You now own the project “Résidence du Parc”"
    assert list_subjects(mailbox) == [(member["email"], expected_subject)]


def test_leaving_sends_no_mail(shared_project, member, mailbox):
    shared_project.push_deletion("project_member", member["id"])

    assert mailbox.mails == []


def test_replayed_invitation_sends_no_second_mail(project, mailbox):
    invitation = project.build_invitation(generate_email())
    project.push_change(invitation)

    project.push_change(invitation)

    assert len(mailbox.mails) == 1


def test_refused_invitation_sends_no_mail(project, member, mailbox):
    project.push_invitation(member["email"])

    assert mailbox.mails == []


def test_invitation_that_is_removed_in_its_batch_sends_no_mail(inspector, project, mailbox):
    invitation = project.build_invitation(generate_email())
    removal = project.build_change("project_member", invitation["entityId"], op="delete")

    inspector.push_changes(invitation, removal)

    assert mailbox.mails == []


def test_invitation_to_a_project_deleted_in_its_batch_sends_no_mail(inspector, project, mailbox):
    deletion = project.build_change("project", project.id, op="delete")

    inspector.push_changes(project.build_invitation(generate_email()), deletion)

    assert mailbox.mails == []


def test_invitation_whose_commit_fails_sends_no_mail(project, mailbox, monkeypatch):
    monkeypatch.setattr("sqlmodel.Session.commit", Mock(side_effect=ConnectionError))

    with pytest.raises(ConnectionError):
        project.push_invitation(generate_email())

    assert mailbox.mails == []


def test_failing_mail_queue_is_logged_and_fails_no_push(adapters, project, monkeypatch, caplog):
    monkeypatch.setattr(adapters.job_queue, "enqueue_mail", Mock(side_effect=ConnectionError))

    result = project.push_invitation(generate_email())

    assert result["statusCode"] == 200
    assert "membership mails failed" in caplog.text


@pytest.mark.parametrize("kind", MAILED_KINDS)
@pytest.mark.parametrize("language", Language)
def test_html_has_every_paragraph_of_the_text(kind, language):
    mail = build_mail(kind, language)

    paragraphs = BeautifulSoup(mail.html, "html.parser").select("p")

    assert [paragraph.get_text(strip=True) for paragraph in paragraphs] == mail.text.split("\n\n")


def test_nameless_owner_is_named_by_address():
    assert build_mail(actor_name="").subject == "owner@firm.example added you to the project “Parc”"


@pytest.mark.parametrize("parameter", ["project_name", "actor_name"])
@pytest.mark.parametrize("name", ['</title><a href="/">A & B</a>', "{email} {{ 7 * 7 }}"])
def test_markup_in_a_name_stays_text(parameter, name):
    document = BeautifulSoup(build_mail(**{parameter: name}).html, "html.parser")

    assert name in document.body.get_text()
    assert document.find("a") is None


@pytest.mark.parametrize("separator", ["\r\n", "\n\n", "\x00", "\x85", "\u2028"])
def test_line_break_in_a_name_is_a_space_in_the_subject(separator):
    mail = build_mail(project_name=f"A{separator}Bcc: b", actor_name=f"C{separator}Cc: d")

    assert parse_as_recipient(mail)["Subject"] == "C Cc: d added you to the project “A Bcc: b”"


@pytest.mark.parametrize("parameter", ["project_name", "actor_name"])
def test_encoded_word_in_a_name_is_not_decoded_in_the_subject(parameter):
    mail = build_mail(**{parameter: "A =?utf-8?q?=0D=0ABcc:_b@firm.example?= B"})

    assert "?utf-8?q?=0D=0ABcc:_b@firm.example?= B" in parse_as_recipient(mail)["Subject"]
