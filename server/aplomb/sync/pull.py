from uuid import UUID

from pydantic import TypeAdapter
from sqlmodel import Session, col, select

from aplomb.accounts.models import User
from aplomb.projects.models import Project
from aplomb.projects.service import select_accessible_projects
from aplomb.sync.cursor import Cursor, encode_cursor
from aplomb.sync.entities import ENTITIES
from aplomb.sync.epochs import parse_current_cursor
from aplomb.sync.schemas import ChangesResponse, PulledChange

# A page covers this many row versions. Each belongs to at most one row, which bounds its size.
PAGE_SIZE = 2000

pulled_change_adapter: TypeAdapter[PulledChange] = TypeAdapter(PulledChange)


def read_changes_page(session: Session, user: User, since: str | None) -> ChangesResponse:
    """Return the next page after the cursor `since`. `session` must read from one snapshot."""
    cursor = parse_current_cursor(session, since)
    projects = session.exec(select_accessible_projects(user).order_by(col(Project.id))).all()
    changes: list[PulledChange] = []
    row_versions: dict[UUID, int] = {}
    remaining_count = PAGE_SIZE
    for project in projects:
        start_version = cursor.row_versions.get(project.id, 0)
        end_version = min(project.last_row_version, start_version + remaining_count)
        if end_version > start_version:
            changes += read_project_changes(session, project.id, start_version, end_version)
            remaining_count -= end_version - start_version
        row_versions[project.id] = end_version

    return ChangesResponse(
        changes=changes,
        project_ids=[project.id for project in projects],
        cursor=encode_cursor(Cursor(cursor.epoch, row_versions)),
        has_more=any(row_versions[project.id] < project.last_row_version for project in projects),
    )


def read_project_changes(
    session: Session, project_id: UUID, start_version: int, end_version: int
) -> list[PulledChange]:
    """Return the rows with `start_version < row_version <= end_version`."""
    changes = []
    for name, (model, record_schema) in ENTITIES.items():
        query = (
            select(model)
            .where(
                model.project_id == project_id,
                model.row_version > start_version,
                model.row_version <= end_version,
            )
            .order_by(col(model.row_version))
        )
        for row in session.exec(query):
            change = {"entity": name, "record": record_schema.model_validate(row)}
            changes.append(pulled_change_adapter.validate_python(change))
    return changes
