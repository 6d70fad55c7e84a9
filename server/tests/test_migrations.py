from dataclasses import replace
from unittest.mock import ANY
from uuid import UUID

import pytest
from sqlalchemy import MetaData

from aplomb.database import Database
from dev.databases import migrate_database, open_temporary_database
from tests.populated_project import create_populated_project


@pytest.fixture
def project(client):
    return create_populated_project(client)


@pytest.fixture
def serve_migrated_copy(app, adapters, engine, project):
    """Write `project` to a database at revision 0001, migrate that, and serve the API from it."""
    with open_temporary_database(engine.url, revision="0001") as old_engine:

        def copy_and_migrate():
            copy_rows(engine, old_engine, UUID(project.id))
            migrate_database(old_engine, "head")
            app.state.adapters = replace(adapters, database=Database(old_engine))

        yield copy_and_migrate


def copy_rows(source_engine, target_engine, project_id):
    """Copy one project and the tables outside any project, in the target's columns only."""
    target_metadata = MetaData()
    target_metadata.reflect(target_engine, only=lambda name, _: name != "alembic_version")
    with source_engine.connect() as source, target_engine.begin() as target:
        for table in target_metadata.sorted_tables:
            query = table.select()
            if "project_id" in table.columns:
                query = query.where(table.columns.project_id == project_id.hex)
            target.execute(table.delete())
            if rows := source.execute(query).mappings().all():
                target.execute(table.insert(), rows)


def test_database_of_revision_0001_opens_whole_at_head(project, serve_migrated_copy):
    expected_changes = project.inspector.pull_changes()["changes"]
    for change in expected_changes:
        if change["entity"] == "project_member":
            change["record"]["rowVersion"] = ANY

    serve_migrated_copy()

    assert project.inspector.pull_changes()["changes"] == expected_changes


def test_cursor_of_revision_0001_pulls_the_member_names(project, serve_migrated_copy):
    project.colleague.send_request("PATCH", "/me", json={"name": "Direction des travaux"})
    cursor = project.inspector.pull_changes()["cursor"]

    serve_migrated_copy()

    changes = project.inspector.pull_changes(cursor)["changes"]
    assert [change["record"]["name"] for change in changes] == ["", "Direction des travaux"]
