import asyncio
from dataclasses import dataclass
from email.headerregistry import Address
from email.message import EmailMessage
from email.utils import formatdate, make_msgid
from typing import Protocol

import aiosmtplib
from email_validator import EmailNotValidError, validate_email

from aplomb.settings import ProductionSettings

# EmailMessage decodes an RFC 2047 encoded word in a header's value, even into a line break.
ENCODED_WORD_START = "=?"


@dataclass(frozen=True)
class Mail:
    to: str
    subject: str
    text: str
    html: str


class Mailer(Protocol):
    def send_mail(self, mail: Mail) -> None: ...


class SmtpMailer:
    def __init__(self, settings: ProductionSettings) -> None:
        self._settings = settings

    def send_mail(self, mail: Mail) -> None:
        settings = self._settings
        password = settings.smtp_password.get_secret_value() if settings.smtp_password else None
        asyncio.run(
            aiosmtplib.send(
                build_mime_message(mail, settings.mail_sender_address),
                hostname=settings.smtp_host,
                port=settings.smtp_port,
                username=settings.smtp_username,
                password=password,
                use_tls=settings.smtp_security == "tls",
                start_tls=settings.smtp_security == "starttls",
            )
        )


def build_mime_message(mail: Mail, sender_address: str) -> EmailMessage:
    sender = Address("Aplomb", addr_spec=sender_address)
    message = EmailMessage()
    message["From"] = sender
    message["To"] = mail.to
    message["Subject"] = mail.subject.replace(ENCODED_WORD_START, "= ?")
    message["Date"] = formatdate(usegmt=True)
    message["Message-ID"] = make_msgid(domain=sender.domain)
    message.set_content(mail.text)
    message.add_alternative(mail.html, subtype="html")
    return message


def convert_to_ascii_address(email: str) -> str | None:
    """Return `email` with its domain in IDNA form, or None unless that is one ASCII mailbox."""
    if ENCODED_WORD_START in email:
        return None
    try:
        return validate_email(email, allow_smtputf8=False, check_deliverability=False).ascii_email
    except EmailNotValidError:
        return None
