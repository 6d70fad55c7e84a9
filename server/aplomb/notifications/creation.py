from datetime import timedelta
from uuid import UUID

from sqlmodel import Session, col, func, or_, select
from sqlmodel.sql.expression import Select

from aplomb.clock import get_current_time
from aplomb.contractors.models import Contractor
from aplomb.defects.models import DefectEvent
from aplomb.defects.schemas import DefectEventKind
from aplomb.notifications.models import Digest
from aplomb.projects.models import Project
from aplomb.projects.service import select_active_members
from aplomb.projects.transaction import ProjectTransaction, open_project_transaction
from aplomb.settings import JobSettings

DIGEST_EVENT_KINDS = (DefectEventKind.FIX_REPORTED, DefectEventKind.DISPUTED)


def create_due_digests(session: Session, settings: JobSettings) -> None:
    for project_id, last_row_version in session.exec(select_due_projects(settings)).all():
        with open_project_transaction(session, project_id) as transaction:
            create_digests(transaction, last_row_version)


def select_due_projects(settings: JobSettings) -> Select[UUID, int]:
    """Select the projects whose new events have stopped or have waited the maximum delay."""
    now = get_current_time()
    quiet_cutoff = now - timedelta(seconds=settings.digest_quiet_seconds)
    delay_cutoff = now - timedelta(seconds=settings.digest_max_delay_seconds)
    return (
        select(Project.id, func.max(DefectEvent.row_version))
        # Through the contractors, so that the inspectors' far more numerous events are not read.
        .join(Contractor, col(Contractor.project_id) == Project.id)
        .join(DefectEvent, col(DefectEvent.contractor_id) == Contractor.id)
        .where(
            DefectEvent.row_version > Project.digest_row_version,
            col(DefectEvent.kind).in_(DIGEST_EVENT_KINDS),
        )
        .group_by(col(Project.id))
        .having(
            or_(
                func.max(DefectEvent.occurred_at) <= quiet_cutoff,
                func.min(DefectEvent.occurred_at) <= delay_cutoff,
            )
        )
    )


def create_digests(transaction: ProjectTransaction, last_row_version: int) -> None:
    """Queue one digest per member, unless a concurrent run has passed `last_row_version`."""
    session, project = transaction.session, transaction.project
    if project.digest_row_version >= last_row_version:
        return
    now = get_current_time()
    for member in session.exec(select_active_members(project.id)).all():
        digest = Digest(
            project_id=project.id,
            member_id=member.id,
            first_row_version=project.digest_row_version + 1,
            last_row_version=last_row_version,
            created_at=now,
            next_attempt_at=now,
        )
        session.add(digest)
    project.digest_row_version = last_row_version
