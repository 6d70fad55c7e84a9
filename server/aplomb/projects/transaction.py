from collections.abc import Iterable, Iterator
from contextlib import contextmanager
from typing import TypeVar
from uuid import UUID

from sqlmodel import Session, col, select

from aplomb.projects.errors import ParentMissingError, ProjectNotFoundError
from aplomb.projects.member_events import MemberEvent
from aplomb.projects.models import Project
from aplomb.schemas import SyncedRecord

RowT = TypeVar("RowT", bound=SyncedRecord)


class ProjectTransaction:
    """Reads and writes the rows of one project while its row is locked."""

    def __init__(self, session: Session, project: Project) -> None:
        self.session = session
        self.project = project
        # The caller passes these to `notify_members` after the commit.
        self.member_events: list[MemberEvent] = []
        # Unlike the session's identity map, this also holds unflushed rows and known misses.
        self._row_cache: dict[tuple[type[SyncedRecord], UUID], SyncedRecord | None] = {}

    def preload_rows(self, model: type[SyncedRecord], row_ids: Iterable[UUID]) -> None:
        """Load `row_ids` with one query, so that `get` needs none for them."""
        missing_ids = {row_id for row_id in row_ids if (model, row_id) not in self._row_cache}
        if not missing_ids:
            return
        with self.session.no_autoflush:
            rows = self.session.exec(select(model).where(col(model.id).in_(missing_ids)))
        rows_by_id = {row.id: row for row in rows}
        for row_id in missing_ids:
            self._row_cache[model, row_id] = rows_by_id.get(row_id)

    def get(self, model: type[RowT], row_id: UUID) -> RowT | None:
        """Return this project's row, deleted or not. Another project's row is never returned."""
        row = self._load_row(model, row_id)
        return row if isinstance(row, model) and row.project_id == self.project.id else None

    def get_parent(self, model: type[RowT], row_id: UUID) -> RowT:
        """Like `get`, for a row that a change refers to: a missing one refuses that change."""
        row = self.get(model, row_id)
        if row is None:
            raise ParentMissingError(model, row_id)
        return row

    def belongs_to_other_project(self, model: type[SyncedRecord], row_id: UUID) -> bool:
        row = self._load_row(model, row_id)
        return row is not None and row.project_id != self.project.id

    def save(self, row: SyncedRecord) -> None:
        """Give a new or changed row the project's next `row_version`, so that devices pull it."""
        self.project.last_row_version += 1
        row.row_version = self.project.last_row_version
        self.session.add(row)
        self._row_cache[type(row), row.id] = row

    def _load_row(self, model: type[SyncedRecord], row_id: UUID) -> SyncedRecord | None:
        if (model, row_id) not in self._row_cache:
            self.preload_rows(model, [row_id])
        return self._row_cache[model, row_id]


@contextmanager
def open_project_transaction(session: Session, project_id: UUID) -> Iterator[ProjectTransaction]:
    """Lock the project, then commit on exit or roll back on an exception.

    Every write to a project's rows goes through here, so row versions commit in ascending order.
    """
    # Rows that were loaded before the lock may be stale.
    session.expire_all()
    try:
        project = session.get(Project, project_id, with_for_update=True)
        if project is None:
            raise ProjectNotFoundError(project_id)
        yield ProjectTransaction(session, project)
        session.commit()
    except Exception:
        session.rollback()
        raise
