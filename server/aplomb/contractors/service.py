from sqlmodel import Session, col, select

from aplomb.contractors.models import Contractor
from aplomb.projects.models import Project


def find_contractor_by_link_token(session: Session, link_token: str) -> Contractor | None:
    """Return None if the link is unknown or revoked, or its contractor or project is deleted."""
    query = (
        select(Contractor)
        .join(Project)
        .where(
            Contractor.link_token == link_token,
            col(Contractor.link_active),
            col(Contractor.deleted_at).is_(None),
            col(Project.deleted_at).is_(None),
        )
    )
    return session.exec(query).one_or_none()
