"""The periodic job that deletes expired data. It can be interrupted and repeated at any point."""

import logging
from uuid import UUID

from sqlalchemy import Engine, MetaData
from sqlmodel import Session, col, or_, select

from aplomb.accounts.sign_in_codes import delete_expired_sign_in_codes
from aplomb.accounts.user_sessions import delete_idle_user_sessions
from aplomb.adapters.object_store import ObjectStore
from aplomb.projects.deleted_projects import get_retention_cutoff, is_past_retention, mark_for_purge
from aplomb.projects.errors import ProjectNotFoundError
from aplomb.projects.models import Project
from aplomb.projects.transaction import open_project_transaction

logger = logging.getLogger(__name__)


def purge_expired_data(engine: Engine, metadata: MetaData, object_store: ObjectStore) -> None:
    """`metadata` must hold every table, also those of the packages that this one cannot import."""
    with Session(engine) as session:
        delete_expired_sign_in_codes(session)
        delete_idle_user_sessions(session)
        for project_id in list_expired_project_ids(session):
            try:
                purge_project(session, metadata, object_store, project_id)
            except ProjectNotFoundError:
                logger.info("A concurrent run already purged project %s", project_id)
            except Exception:
                logger.exception("Purging project %s failed; the next run retries", project_id)


def list_expired_project_ids(session: Session) -> list[UUID]:
    query = select(Project.id).where(
        or_(col(Project.deleted_at) <= get_retention_cutoff(), col(Project.owner_id).is_(None))
    )
    return list(session.exec(query))


def purge_project(
    session: Session, metadata: MetaData, object_store: ObjectStore, project_id: UUID
) -> None:
    """Delete the project's objects and rows, unless it was restored since it was listed."""
    # The mark commits first, so a project that has lost an object can never be restored.
    with open_project_transaction(session, project_id) as transaction:
        if is_past_retention(transaction.project):
            mark_for_purge(transaction)
        if transaction.project.owner_id is not None:
            return
    # The rows go last, since the next run finds an interrupted purge through them.
    object_store.delete_objects(f"{project_id}/")
    with open_project_transaction(session, project_id) as transaction:
        # After a concurrent run's purge, a device may have created the same id again.
        if transaction.project.owner_id is None:
            delete_project_rows(session, metadata, project_id)
    logger.info("Purged project %s", project_id)


def delete_project_rows(session: Session, metadata: MetaData, project_id: UUID) -> None:
    for table in reversed(metadata.sorted_tables):
        if "project_id" not in table.columns:
            continue
        is_in_project = table.columns.project_id == project_id
        # MySQL checks foreign keys row by row, so references within one table are cleared first.
        self_references = [key.parent for key in table.foreign_keys if key.references(table)]
        if self_references:
            session.exec(table.update().where(is_in_project).values(dict.fromkeys(self_references)))
        session.exec(table.delete().where(is_in_project))
