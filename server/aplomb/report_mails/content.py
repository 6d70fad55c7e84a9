from dataclasses import dataclass
from pathlib import Path

from babel.numbers import format_decimal

from aplomb.accounts.mail_templates import convert_to_single_line, load_mail_template
from aplomb.accounts.models import User
from aplomb.adapters.mailer import Mail, PdfAttachment
from aplomb.clock import SITE_TIME_ZONE, convert_to_site_date
from aplomb.downloads.schemas import DownloadLinkResponse
from aplomb.files.models import StoredFile
from aplomb.i18n import Translator, format_date, load_messages
from aplomb.mailing.contact import build_contact_footer
from aplomb.mailing.defect_mail import MailLink
from aplomb.projects.models import Project
from aplomb.report_mails.models import ReportMailRecipient
from aplomb.reports.labels import get_report_title, get_scope_label, list_name_parts
from aplomb.reports.models import Report

MESSAGES = load_messages(Path(__file__).parent / "locales")
HTML_TEMPLATE = load_mail_template("aplomb.report_mails", "report_mail.html", ["aplomb.mailing"])
TEXT_TEMPLATE = load_mail_template("aplomb.report_mails", "report_mail.txt")
BYTES_PER_MEGABYTE = 1_000_000


@dataclass(frozen=True)
class ReportMailSource:
    recipient: ReportMailRecipient
    project: Project
    contact: User
    pdf: StoredFile
    file_name: str


def render_report_mail(
    source: ReportMailSource,
    attachment: PdfAttachment | None = None,
    link: DownloadLinkResponse | None = None,
) -> Mail:
    """The mail carries the PDF as either `attachment` or `link`."""
    project, mail = source.project, source.recipient.mail
    translator = Translator(MESSAGES, mail.report.language)
    subject = convert_to_single_line(" – ".join(list_name_parts(project, mail.report)))
    file_size = format_file_size(translator, source.pdf.byte_count)
    values = {
        "language": translator.language,
        "subject": subject,
        "heading": get_report_title(mail.report, translator.language),
        "introduction": translator.get_text("introduction", sender=mail.sender_name),
        "project_name": project.name,
        "address_line": project.address_line,
        "message_lines": [convert_to_single_line(line) for line in mail.message.splitlines()],
        "details": build_details(translator, mail.report),
        "colon": translator.get_text("colon"),
        "attachment_hint": translator.get_text("attachment_hint", size=file_size),
        "link": build_mail_link(translator, link, file_size) if link else None,
        "sha256": source.pdf.sha256,
        "hash_label": translator.get_text("hash_label"),
        "hash_hint": translator.get_text("hash_hint"),
        "footer": build_contact_footer(translator.language, project, source.contact),
    }
    return Mail(
        to=source.recipient.email,
        reply_to=source.contact.email,
        subject=subject,
        text=TEXT_TEMPLATE.render(values),
        html=HTML_TEMPLATE.render(values),
        attachment=attachment,
    )


def build_details(translator: Translator, report: Report) -> dict[str, str]:
    values = {
        "scope": get_scope_label(report, translator.language),
        "contractor": report.scope_contractor and report.scope_contractor.company,
        "inspection_date": report.inspection_date and format_date(report.inspection_date),
        "signing_date": report.signed_at and format_date(convert_to_site_date(report.signed_at)),
        "version": report.version_number,
    }
    return {translator.get_text(key): str(value) for key, value in values.items() if value}


def format_file_size(translator: Translator, byte_count: int) -> str:
    megabyte_count = max(byte_count / BYTES_PER_MEGABYTE, 0.1)
    return translator.get_text(
        "file_size",
        megabytes=format_decimal(megabyte_count, "0.0", locale=f"{translator.language}_CH"),
    )


def build_mail_link(translator: Translator, link: DownloadLinkResponse, file_size: str) -> MailLink:
    site_time = link.expires_at.astimezone(SITE_TIME_ZONE)
    hint = translator.get_text(
        "link_hint", size=file_size, date=format_date(site_time), time=f"{site_time:%H:%M}"
    )
    return MailLink(link.url, translator.get_text("link_label"), hint)
