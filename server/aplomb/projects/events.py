from uuid import UUID

from sqlmodel import Session, col, select

from aplomb.accounts.channels import get_user_channel
from aplomb.accounts.models import User
from aplomb.adapters.event_bus import EventBus
from aplomb.projects.models import ProjectMember


def publish_project_change(session: Session, event_bus: EventBus, project_id: UUID) -> None:
    """Tell the devices of the project's members to pull. Call it after the commit."""
    query = (
        select(User.id)
        .join(ProjectMember, col(ProjectMember.email) == User.email)
        .where(ProjectMember.project_id == project_id, col(ProjectMember.deleted_at).is_(None))
    )
    for user_id in session.exec(query):
        event_bus.publish_event(get_user_channel(user_id))
