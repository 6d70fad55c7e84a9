"""The member whom the recipient of a mail can write to."""

from uuid import UUID

from sqlmodel import Session

from aplomb.accounts.models import User
from aplomb.adapters.mailer import convert_to_ascii_address
from aplomb.mailing.texts import TEXTS
from aplomb.projects.models import Project
from aplomb.projects.service import can_access_project
from aplomb.schemas import Language


def find_sender(session: Session, sender_id: UUID, project_id: UUID) -> User | None:
    """Return None if the sender is no longer a member of the project."""
    sender = session.get(User, sender_id)
    return sender if sender and can_access_project(session, sender, project_id) else None


def get_contact(session: Session, sender_id: UUID, project: Project) -> User:
    return find_sender(session, sender_id, project.id) or session.get_one(User, project.owner_id)


def build_contact_footer(language: Language, project: Project, contact: User) -> str:
    texts = TEXTS[language]
    # The mailer omits a Reply-To address that has no ASCII form.
    footer = texts.footer if convert_to_ascii_address(contact.email) else texts.footer_without_reply
    contact_details = filter(None, [contact.name, project.site_management_name, contact.email])
    return footer.format(contact=", ".join(contact_details))
