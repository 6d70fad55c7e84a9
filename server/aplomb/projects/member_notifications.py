from collections.abc import Sequence

from sqlmodel import Session

from aplomb.accounts.channels import get_user_channel
from aplomb.accounts.models import User
from aplomb.accounts.service import select_user
from aplomb.adapters import Adapters
from aplomb.adapters.job_queue import suppress_enqueue_errors
from aplomb.projects.member_events import MemberEvent, MemberEventKind
from aplomb.projects.member_mail import build_member_mail
from aplomb.projects.models import Project


def notify_members(
    session: Session, adapters: Adapters, actor: User, events: Sequence[MemberEvent]
) -> None:
    """Mail each member whom `actor` affected, and tell their devices to pull. Commit first."""
    mails = []
    for event in events:
        project = session.get_one(Project, event.project_id)
        recipient = session.exec(select_user(event.email)).one_or_none()
        if recipient is not None:
            adapters.event_bus.publish_event(get_user_channel(recipient.id))
        if event.kind != MemberEventKind.LEFT and project.deleted_at is None:
            language = recipient.language if recipient else actor.language
            mails.append(build_member_mail(event, language, project, actor))

    # After one failure the other mails are not tried, since each would wait for the timeout.
    with suppress_enqueue_errors(f"{len(mails)} membership mails"):
        for mail in mails:
            adapters.job_queue.enqueue_mail(mail)
