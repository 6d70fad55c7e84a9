from pathlib import Path

from aplomb.accounts.mail_templates import convert_to_single_line, load_mail_template
from aplomb.accounts.models import User
from aplomb.adapters.mailer import Mail
from aplomb.i18n import load_messages
from aplomb.projects.member_events import MemberEvent
from aplomb.projects.models import Project
from aplomb.schemas import Language

MESSAGES = load_messages(Path(__file__).parent / "locales")
TEMPLATE = load_mail_template("aplomb.projects", "member_mail.html")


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
    texts = {
        key: MESSAGES[language][f"{event.kind}_{key}"].format_map(values)
        for key in ("subject", "introduction", "instruction", "note")
    }
    project_lines = f"{values['project_name']}\n{values['address_line']}".strip()
    return Mail(
        to=event.email,
        subject=texts["subject"],
        text="\n\n".join(
            [texts["introduction"], project_lines, texts["instruction"], texts["note"]]
        ),
        html=TEMPLATE.render(texts | values, language=language),
    )
