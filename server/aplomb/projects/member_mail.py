from aplomb.accounts.mail_templates import convert_to_single_line, load_mail_template
from aplomb.accounts.models import User
from aplomb.adapters.mailer import Mail
from aplomb.projects.member_events import MemberEvent, MemberEventKind
from aplomb.projects.models import Project
from aplomb.projects.texts import TEXTS, MemberMailTexts
from aplomb.schemas import Language

TEMPLATE = load_mail_template("aplomb.projects", "member_mail.html")


def get_mail_texts(kind: MemberEventKind, language: Language) -> MemberMailTexts:
    """A member who leaves gets no mail, so `kind` is never `LEFT`."""
    texts = TEXTS[language]
    return {
        MemberEventKind.ADDED: texts.added,
        MemberEventKind.REMOVED: texts.removed,
        MemberEventKind.OWNERSHIP_RECEIVED: texts.ownership_received,
    }[kind]


def build_member_mail(
    event: MemberEvent, language: Language, project: Project, actor: User
) -> Mail:
    values = {
        "project_name": convert_to_single_line(project.name),
        "address_line": convert_to_single_line(project.address_line),
        "actor_name": convert_to_single_line(actor.name) or actor.email,
        "actor_email": actor.email,
        "email": event.email,
    }
    mail_texts = get_mail_texts(event.kind, language)
    subject = mail_texts.subject.format_map(values)
    introduction = mail_texts.introduction.format_map(values)
    instruction = mail_texts.instruction.format_map(values)
    note = mail_texts.note.format_map(values)
    project_lines = f"{values['project_name']}\n{values['address_line']}".strip()
    return Mail(
        to=event.email,
        subject=subject,
        text="\n\n".join([introduction, project_lines, instruction, note]),
        html=TEMPLATE.render(
            values,
            language=language,
            subject=subject,
            heading=mail_texts.heading,
            introduction=introduction,
            instruction=instruction,
            note=note,
        ),
    )
