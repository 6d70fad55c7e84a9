import socket
from types import SimpleNamespace
from unittest.mock import AsyncMock

import aiosmtplib
import pytest

from aplomb.adapters.mailer import (
    Mail,
    MailRefusedError,
    MailTooLargeError,
    SmtpMailer,
    build_mime_message,
)

SENDER_ADDRESS = "no-reply@aplomb.example"


def build_mail(to="office@painter.example", reply_to=None):
    return Mail(to=to, reply_to=reply_to, subject="Liste", text="Liste", html="<p>Liste</p>")


def build_recipient_refusal(code):
    refusal = aiosmtplib.SMTPRecipientRefused(code, "Refused", "office@painter.example")
    return aiosmtplib.SMTPRecipientsRefused([refusal])


@pytest.fixture
def mailer(closed_port):
    return create_mailer(closed_port)


def create_mailer(port):
    settings = SimpleNamespace(
        smtp_host="127.0.0.1",
        smtp_port=port,
        smtp_security="none",
        smtp_username=None,
        smtp_password=None,
        mail_sender_address=SENDER_ADDRESS,
    )
    return SmtpMailer(settings)


@pytest.mark.parametrize(
    "error", [build_recipient_refusal(550), aiosmtplib.SMTPDataError(554, "5.7.1 Spam")]
)
def test_permanent_reply_is_a_refusal(monkeypatch, mailer, error):
    monkeypatch.setattr(aiosmtplib, "send", AsyncMock(side_effect=error))

    with pytest.raises(MailRefusedError) as refusal:
        mailer.send_mail(build_mail())

    assert refusal.type is MailRefusedError


@pytest.mark.parametrize(
    "error",
    [
        aiosmtplib.SMTPSenderRefused(552, "Size exceeds the limit", SENDER_ADDRESS),
        build_recipient_refusal(552),
        aiosmtplib.SMTPDataError(554, "5.3.4 Message too big"),
    ],
)
def test_refused_size_is_distinguished_from_other_refusals(monkeypatch, mailer, error):
    monkeypatch.setattr(aiosmtplib, "send", AsyncMock(side_effect=error))

    with pytest.raises(MailTooLargeError):
        mailer.send_mail(build_mail())


@pytest.mark.parametrize(
    "error",
    [
        build_recipient_refusal(450),
        aiosmtplib.SMTPDataError(451, "Try again"),
        aiosmtplib.SMTPAuthenticationError(535, "Invalid credentials"),
    ],
)
def test_temporary_reply_or_refused_login_is_not_a_refusal(monkeypatch, mailer, error):
    monkeypatch.setattr(aiosmtplib, "send", AsyncMock(side_effect=error))

    with pytest.raises(type(error)):
        mailer.send_mail(build_mail())


def test_unreachable_server_is_not_a_refusal(mailer):
    with pytest.raises(aiosmtplib.SMTPConnectError):
        mailer.send_mail(build_mail())


def test_non_ascii_domain_is_written_in_idna_form():
    message = build_mime_message(build_mail(to="info@müller.example"), SENDER_ADDRESS)

    assert message["To"] == "info@xn--mller-kva.example"


@pytest.mark.parametrize(
    ("reply_to", "expected_header"),
    [("rene@firm.example", "rene@firm.example"), ("rené@firm.example", None), (None, None)],
)
def test_reply_address_is_written_only_if_it_is_ascii(reply_to, expected_header):
    message = build_mime_message(build_mail(reply_to=reply_to), SENDER_ADDRESS)

    assert message["Reply-To"] == expected_header


def test_hung_server_times_out(monkeypatch):
    monkeypatch.setattr("aplomb.adapters.mailer.SMTP_TIMEOUT_SECONDS", 0.05)

    with socket.create_server(("127.0.0.1", 0)) as hung_server, pytest.raises(TimeoutError):
        create_mailer(hung_server.getsockname()[1]).send_mail(build_mail())
