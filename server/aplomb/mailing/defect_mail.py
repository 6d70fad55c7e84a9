"""The layout of every mail that lists defects. Its texts arrive translated."""

from dataclasses import dataclass, field

from aplomb.accounts.mail_templates import convert_to_single_line, load_mail_template
from aplomb.adapters.mailer import Mail
from aplomb.defects.schemas import DefectStatus
from aplomb.schemas import Language

HTML_TEMPLATE = load_mail_template("aplomb.mailing", "defect_mail.html")
TEXT_TEMPLATE = load_mail_template("aplomb.mailing", "defect_mail.txt")
MAX_NOTE_LENGTH = 300


@dataclass(frozen=True)
class DefectRow:
    number: int
    status: DefectStatus
    title: str
    details: list[str]
    note: str = ""
    warnings: list[str] = field(default_factory=list)


@dataclass(frozen=True)
class DefectSection:
    heading: str
    rows: list[DefectRow]


@dataclass(frozen=True)
class MailLink:
    url: str
    label: str
    hint: str


@dataclass(frozen=True)
class DefectMailContent:
    language: Language
    subject: str
    heading: str
    introduction: str
    project_name: str
    address_line: str
    sections: list[DefectSection]
    footer: str
    link: MailLink | None = None
    banner: str = ""


def truncate_note(note: str) -> str:
    return note if len(note) <= MAX_NOTE_LENGTH else f"{note[:MAX_NOTE_LENGTH].rstrip()}…"


def render_defect_mail(content: DefectMailContent, to: str, reply_to: str | None = None) -> Mail:
    values = vars(content)
    return Mail(
        to=to,
        reply_to=reply_to,
        subject=convert_to_single_line(content.subject),
        text=TEXT_TEMPLATE.render(values),
        html=remove_indentation(HTML_TEMPLATE.render(values)),
    )


def remove_indentation(html: str) -> str:
    """Some mail clients truncate an HTML part of about 100 KB."""
    return "\n".join(line.strip() for line in html.splitlines())
