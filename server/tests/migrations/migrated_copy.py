"""Serves the API from a migrated database. It is slow to create, so a module shares one."""

from contextlib import contextmanager
from dataclasses import replace
from unittest.mock import ANY, patch
from uuid import UUID

from sqlalchemy import MetaData

from aplomb.database import Database
from aplomb.migrate import migrate_database
from dev.databases import open_temporary_database


@contextmanager
def serve_migrated_copy(client, revision, projects):
    """Write `projects` to a database at `revision`, migrate that, and yield its engine."""
    state = client.app.state
    source_engine = state.adapters.database.engine
    with open_temporary_database(source_engine.url, revision) as engine:
        copy_rows(source_engine, engine, [UUID(project.id).hex for project in projects])
        migrate_database(engine, "head")
        with patch.object(state, "adapters", replace(state.adapters, database=Database(engine))):
            yield engine


def copy_rows(source_engine, target_engine, project_ids):
    """Copy the projects and the tables outside any project, in the target's columns only."""
    target_metadata = MetaData()
    target_metadata.reflect(target_engine, only=lambda name, _: name != "alembic_version")
    with source_engine.connect() as source, target_engine.begin() as target:
        for table in target_metadata.sorted_tables:
            query = table.select()
            if "project_id" in table.columns:
                query = query.where(table.columns.project_id.in_(project_ids))
            target.execute(table.delete())
            if rows := source.execute(query).mappings().all():
                target.execute(table.insert(), rows)


def list_expected_changes(project):
    """Return what `project`, which is not migrated yet, must pull after the migration."""
    changes = project.inspector.pull_changes()["changes"]
    for change in changes:
        if change["entity"] == "project_member":
            change["record"]["rowVersion"] = ANY
    # Revision 0005 added notices.
    return [change for change in changes if change["entity"] != "defect_notice"]
