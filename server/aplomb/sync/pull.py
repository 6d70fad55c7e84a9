"""Builds a page from plain rows: ORM objects and validation would take most of a pull's time."""

from functools import cache
from typing import Any
from uuid import UUID

from pydantic_core import to_json
from sqlalchemy import CompoundSelect, Select, bindparam, literal, select, union_all
from sqlmodel import Session, col

from aplomb.accounts.models import User
from aplomb.projects.models import Project
from aplomb.projects.service import select_accessible_projects
from aplomb.sync.cursor import Cursor, encode_cursor
from aplomb.sync.entities import ENTITIES, Entity
from aplomb.sync.epochs import parse_current_cursor
from aplomb.sync.payloads import get_names_by_alias

# A page covers this many row versions. Each belongs to at most one row, which bounds its size.
PAGE_SIZE = 2000


def read_changes_page(session: Session, user: User, since: str | None) -> bytes:
    """Return the page after the cursor `since`, as the JSON of a `ChangesResponse`.

    `session` must read from one snapshot.
    """
    cursor = parse_current_cursor(session, since)
    last_row_versions = read_last_row_versions(session, user)
    changes: list[dict[str, Any]] = []
    row_versions: dict[UUID, int] = {}
    remaining_count = PAGE_SIZE
    for project_id, last_row_version in last_row_versions.items():
        start_version = cursor.row_versions.get(project_id, 0)
        end_version = min(last_row_version, start_version + remaining_count)
        if end_version > start_version:
            changes += read_project_changes(session, project_id, start_version, end_version)
            remaining_count -= end_version - start_version
        row_versions[project_id] = end_version

    page = {
        "changes": changes,
        "projectIds": list(last_row_versions),
        "cursor": encode_cursor(Cursor(cursor.epoch, row_versions)),
        "hasMore": row_versions != last_row_versions,
    }
    return to_json(page, by_alias=True)


def read_last_row_versions(session: Session, user: User) -> dict[UUID, int]:
    """Return the `last_row_version` of each project that `user` can access, by project id."""
    query = (
        select_accessible_projects(user)
        .with_only_columns(col(Project.id), col(Project.last_row_version))
        .order_by(col(Project.id))
    )
    return {row.id: row.last_row_version for row in session.connection().execute(query)}


def read_project_changes(
    session: Session, project_id: UUID, start_version: int, end_version: int
) -> list[dict[str, Any]]:
    """Return the rows with `start_version < row_version <= end_version`."""
    connection = session.connection()
    parameters = {"project": project_id, "start": start_version, "end": end_version}
    # Most pulls concern few tables, so one query first finds those.
    changed_names = set(connection.scalars(select_changed_entity_names(), parameters))
    changes = []
    for name, entity in ENTITIES.items():
        if name not in changed_names:
            continue
        aliases = get_names_by_alias(entity.record_schema)
        for row in connection.execute(select_records(entity), parameters).all():
            changes.append({"entity": name, "record": dict(zip(aliases, row, strict=True))})
    return changes


@cache
def select_changed_entity_names() -> CompoundSelect[str]:
    return union_all(
        *(
            select(literal(name.value)).where(select_records(entity).order_by(None).exists())
            for name, entity in ENTITIES.items()
        )
    )


@cache
def select_records(entity: Entity) -> Select[Any]:
    """Return the query of the record schema's fields, which omit a table's internal columns."""
    model, record_schema = entity
    return (
        select(*(getattr(model, name) for name in record_schema.model_fields))
        .where(
            col(model.project_id) == bindparam("project"),
            col(model.row_version) > bindparam("start"),
            col(model.row_version) <= bindparam("end"),
        )
        .order_by(col(model.row_version))
    )
