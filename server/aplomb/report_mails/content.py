from dataclasses import dataclass

from aplomb.accounts.mail_templates import convert_to_single_line, load_mail_template
from aplomb.accounts.models import User
from aplomb.adapters.mailer import Mail, PdfAttachment
from aplomb.downloads.schemas import DownloadLinkResponse
from aplomb.files.models import StoredFile
from aplomb.i18n import format_date, format_time
from aplomb.mailing.contact import build_contact_footer
from aplomb.mailing.defect_mail import MailLink
from aplomb.projects.models import Project
from aplomb.report_mails.models import ReportMailRecipient
from aplomb.report_mails.texts import TEXTS, ReportMailTexts
from aplomb.reports.labels import get_report_title, get_scope_label, list_name_parts
from aplomb.reports.models import Report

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
    language = mail.report.language
    texts = TEXTS[language]
    subject = convert_to_single_line(" – ".join(list_name_parts(project, mail.report)))
    file_size = format_file_size(texts, source.pdf.byte_count)
    values = {
        "language": language,
        "texts": texts,
        "subject": subject,
        "heading": get_report_title(mail.report, language),
        "introduction": texts.introduction.format(sender=mail.sender_name),
        "project_name": project.name,
        "address_line": project.address_line,
        "message_lines": [convert_to_single_line(line) for line in mail.message.splitlines()],
        "details": build_details(texts, mail.report),
        "attachment_hint": texts.attachment_hint.format(size=file_size),
        "link": build_mail_link(texts, link, file_size) if link else None,
        "sha256": source.pdf.sha256,
        "footer": build_contact_footer(language, project, source.contact),
    }
    return Mail(
        to=source.recipient.email,
        reply_to=source.contact.email,
        subject=subject,
        text=TEXT_TEMPLATE.render(values),
        html=HTML_TEMPLATE.render(values),
        attachment=attachment,
    )


def build_details(texts: ReportMailTexts, report: Report) -> dict[str, str]:
    values = {
        texts.scope: get_scope_label(report, report.language),
        texts.contractor: report.scope_contractor and report.scope_contractor.company,
        texts.inspection_date: report.inspection_date and format_date(report.inspection_date),
        texts.signing_date: report.signed_at and format_date(report.signed_at),
        texts.version: report.version_number,
    }
    return {label: str(value) for label, value in values.items() if value}


def format_file_size(texts: ReportMailTexts, byte_count: int) -> str:
    megabyte_count = max(byte_count / BYTES_PER_MEGABYTE, 0.1)
    return texts.file_size.format(megabytes=f"{megabyte_count:.1f}")


def build_mail_link(texts: ReportMailTexts, link: DownloadLinkResponse, file_size: str) -> MailLink:
    hint = texts.link_hint.format(
        size=file_size, date=format_date(link.expires_at), time=format_time(link.expires_at)
    )
    return MailLink(link.url, texts.link_label, hint)
