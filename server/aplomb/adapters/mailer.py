import asyncio
import re
from dataclasses import dataclass, field
from email.headerregistry import Address
from email.message import EmailMessage
from email.utils import formatdate, make_msgid
from typing import Protocol

import aiosmtplib
from email_validator import EmailNotValidError, validate_email

from aplomb.settings import ProductionSettings

# EmailMessage decodes an RFC 2047 encoded word in a header's value, even into a line break.
ENCODED_WORD_START = "=?"
SMTP_TIMEOUT_SECONDS = 120
MIN_PERMANENT_REPLY_CODE = 500
SIZE_EXCEEDED_REPLY_CODE = 552
# The enhanced status codes of RFC 3463 for a message that is too large.
SIZE_EXCEEDED_STATUS_PATTERN = re.compile(r"5\.(2\.3|3\.4)\b")


@dataclass(frozen=True)
class PdfAttachment:
    file_name: str
    content: bytes = field(repr=False)


@dataclass(frozen=True)
class Mail:
    to: str
    subject: str
    text: str
    html: str
    reply_to: str | None = None
    attachment: PdfAttachment | None = None


class MailRefusedError(Exception):
    """The mail server refused this mail's recipient or content permanently."""


class MailTooLargeError(MailRefusedError):
    """The mail server refused this mail's size."""


class Mailer(Protocol):
    def send_mail(self, mail: Mail) -> None:
        """Return once the server accepts `mail`. Only `MailRefusedError` rules out a retry."""


class SmtpMailer:
    def __init__(self, settings: ProductionSettings) -> None:
        self._settings = settings

    def send_mail(self, mail: Mail) -> None:
        message = build_mime_message(mail, self._settings.mail_sender_address)
        try:
            asyncio.run(self._send_message(message))
        except aiosmtplib.SMTPException as error:
            if is_size_refusal(error):
                raise MailTooLargeError(error.message) from error
            if is_permanent_refusal(error):
                raise MailRefusedError(error.message) from error
            raise

    async def _send_message(self, message: EmailMessage) -> None:
        settings = self._settings
        password = settings.smtp_password.get_secret_value() if settings.smtp_password else None
        async with asyncio.timeout(SMTP_TIMEOUT_SECONDS):
            await aiosmtplib.send(
                message,
                hostname=settings.smtp_host,
                port=settings.smtp_port,
                username=settings.smtp_username,
                password=password,
                use_tls=settings.smtp_security == "tls",
                start_tls=settings.smtp_security == "starttls",
            )


def is_size_refusal(error: aiosmtplib.SMTPException) -> bool:
    """A server can refuse the size in its reply to MAIL FROM, to RCPT TO or to DATA."""
    reply = error.recipients[0] if isinstance(error, aiosmtplib.SMTPRecipientsRefused) else error
    return isinstance(reply, aiosmtplib.SMTPResponseException) and (
        reply.code == SIZE_EXCEEDED_REPLY_CODE
        or SIZE_EXCEEDED_STATUS_PATTERN.match(reply.message) is not None
    )


def is_permanent_refusal(error: aiosmtplib.SMTPException) -> bool:
    """A refused login or sender is not permanent: it ends when the operator corrects a setting."""
    if isinstance(error, aiosmtplib.SMTPRecipientsRefused):
        return all(refusal.code >= MIN_PERMANENT_REPLY_CODE for refusal in error.recipients)
    return isinstance(error, aiosmtplib.SMTPDataError) and error.code >= MIN_PERMANENT_REPLY_CODE


def build_mime_message(mail: Mail, sender_address: str) -> EmailMessage:
    sender = Address("Aplomb", addr_spec=sender_address)
    message = EmailMessage()
    message["From"] = sender
    message["To"] = convert_to_ascii_address(mail.to) or mail.to
    # A non-ASCII local part cannot be written in a mail that is sent without SMTPUTF8.
    if mail.reply_to and (reply_address := convert_to_ascii_address(mail.reply_to)):
        message["Reply-To"] = reply_address
    message["Subject"] = mail.subject.replace(ENCODED_WORD_START, "= ?")
    message["Date"] = formatdate(usegmt=True)
    message["Message-ID"] = make_msgid(domain=sender.domain)
    message.set_content(mail.text)
    message.add_alternative(mail.html, subtype="html")
    if attachment := mail.attachment:
        message.add_attachment(
            attachment.content, maintype="application", subtype="pdf", filename=attachment.file_name
        )
    return message


def convert_to_ascii_address(email: str) -> str | None:
    """Return `email` with its domain in IDNA form, or None unless that is one ASCII mailbox."""
    if ENCODED_WORD_START in email:
        return None
    try:
        return validate_email(email, allow_smtputf8=False, check_deliverability=False).ascii_email
    except EmailNotValidError:
        return None
