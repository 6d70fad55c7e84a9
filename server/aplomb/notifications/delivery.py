from datetime import timedelta
from uuid import UUID

from sqlalchemy.orm import selectinload
from sqlmodel import Session, col, delete, select

from aplomb.accounts.models import User
from aplomb.accounts.service import select_user
from aplomb.defects.models import Defect, DefectEvent
from aplomb.mailing.attempts import (
    AttemptOutcome,
    claim_attempt,
    commit_with_retry,
    run_attempt,
    select_due_ids,
)
from aplomb.mailing.context import JobContext
from aplomb.mailing.defect_mail import render_defect_mail
from aplomb.notifications.content import build_digest_content
from aplomb.notifications.creation import DIGEST_EVENT_KINDS, create_due_digests
from aplomb.notifications.models import Digest
from aplomb.projects.models import Project
from aplomb.projects.service import can_access_project

RETRY_PERIOD = timedelta(days=30)


def send_due_digests(session: Session, context: JobContext) -> None:
    create_due_digests(session, context.settings)
    for digest_id in session.exec(select_due_ids(Digest)).all():
        deliver_digest(session, context, digest_id)


def deliver_digest(session: Session, context: JobContext, digest_id: UUID) -> None:
    digest = claim_attempt(session, Digest, digest_id)
    if digest is None:
        return
    outcome = run_attempt(
        session, digest, RETRY_PERIOD, lambda: send_digest(session, context, digest)
    )
    if outcome == AttemptOutcome.STOP_RETRYING:
        commit_with_retry(session, delete(Digest).where(col(Digest.id) == digest_id))


def send_digest(session: Session, context: JobContext, digest: Digest) -> None:
    user = find_recipient(session, digest)
    if user is None:
        return
    if events := list_digest_events(session, digest, user):
        project = session.get_one(Project, digest.project_id)
        content = build_digest_content(user.language, project, events)
        context.mailer.send_mail(render_defect_mail(content, user.email))


def find_recipient(session: Session, digest: Digest) -> User | None:
    user = session.exec(select_user(digest.member.email)).one_or_none()
    if user is None or not user.is_fix_notification_enabled:
        return None
    return user if can_access_project(session, user, digest.project_id) else None


def list_digest_events(session: Session, digest: Digest, user: User) -> list[DefectEvent]:
    """Return each defect's latest event of each kind since `user` subscribed, by defect number."""
    subscribed_at = max(
        filter(None, [user.created_at, user.fix_notification_enabled_at, digest.member.invited_at])
    )
    query = (
        select(DefectEvent)
        .join(Defect)
        .where(
            DefectEvent.project_id == digest.project_id,
            col(DefectEvent.row_version).between(digest.first_row_version, digest.last_row_version),
            col(DefectEvent.kind).in_(DIGEST_EVENT_KINDS),
            DefectEvent.occurred_at >= subscribed_at,
            col(Defect.deleted_at).is_(None),
        )
        .order_by(col(Defect.number), col(DefectEvent.row_version))
        .options(selectinload("*"))
    )
    latest_events = {(event.defect_id, event.kind): event for event in session.exec(query)}
    return list(latest_events.values())
