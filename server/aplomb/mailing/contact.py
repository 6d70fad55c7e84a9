"""The member whom the recipient of a mail can write to."""

from pathlib import Path
from uuid import UUID

from sqlmodel import Session

from aplomb.accounts.models import User
from aplomb.adapters.mailer import convert_to_ascii_address
from aplomb.i18n import Translator, load_messages
from aplomb.projects.models import Project
from aplomb.projects.service import can_access_project
from aplomb.schemas import Language

MESSAGES = load_messages(Path(__file__).parent / "locales")


def find_sender(session: Session, sender_id: UUID, project_id: UUID) -> User | None:
    """Return None if the sender is no longer a member of the project."""
    sender = session.get(User, sender_id)
    return sender if sender and can_access_project(session, sender, project_id) else None


def get_contact(session: Session, sender_id: UUID, project: Project) -> User:
    return find_sender(session, sender_id, project.id) or session.get_one(User, project.owner_id)


def build_contact_footer(language: Language, project: Project, contact: User) -> str:
    # The mailer omits a Reply-To address that has no ASCII form.
    key = "footer" if convert_to_ascii_address(contact.email) else "footer_without_reply"
    contact_details = filter(None, [contact.name, project.site_management_name, contact.email])
    return Translator(MESSAGES, language).get_text(key, contact=", ".join(contact_details))
