from dataclasses import replace
from datetime import timedelta
from unittest.mock import ANY
from uuid import UUID

import pytest
from sqlalchemy import MetaData
from sqlmodel import Session

from aplomb.clock import get_current_time
from aplomb.database import Database
from aplomb.defects.models import Defect
from aplomb.defects.schemas import DefectStatus
from aplomb.migrate import migrate_database
from aplomb.notifications.delivery import send_due_digests
from dev.databases import open_temporary_database
from tests.defects.dispute_factories import reassign_defect
from tests.mails import list_mails
from tests.populated_project import create_populated_project


@pytest.fixture
def project(client):
    return create_populated_project(client)


@pytest.fixture
def serve_migrated_copy(app, adapters, engine, project, revision):
    """Write `project` to a database at `revision`, migrate that, and serve the API from it."""
    with open_temporary_database(engine.url, revision) as old_engine:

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


@pytest.mark.parametrize("revision", ["0001", "0003"])
def test_database_of_an_earlier_revision_opens_whole_at_head(project, serve_migrated_copy):
    changes = project.inspector.pull_changes()["changes"]
    # Revision 0005 added notices.
    expected_changes = [change for change in changes if change["entity"] != "defect_notice"]
    for change in expected_changes:
        if change["entity"] == "project_member":
            change["record"]["rowVersion"] = ANY

    serve_migrated_copy()

    assert project.inspector.pull_changes()["changes"] == expected_changes


@pytest.mark.parametrize("revision", ["0001"])
def test_cursor_of_revision_0001_pulls_the_member_names(project, serve_migrated_copy):
    project.colleague.send_request("PATCH", "/me", json={"name": "Direction des travaux"})
    cursor = project.inspector.pull_changes()["cursor"]

    serve_migrated_copy()

    changes = project.inspector.pull_changes(cursor)["changes"]
    assert [change["record"]["name"] for change in changes] == ["", "Direction des travaux"]


@pytest.mark.parametrize("revision", ["0003"])
def test_digest_omits_the_fixes_from_before_the_migration(
    time_machine, app, job_context, mailbox, project, serve_migrated_copy
):
    serve_migrated_copy()
    project.link.post_fix(project.create_record("defect"))
    time_machine.move_to(get_current_time() + timedelta(minutes=5))
    mailbox.mails.clear()

    with Session(app.state.adapters.database.engine) as session:
        send_due_digests(session, job_context)

    [mail] = list_mails(mailbox, project.inspector.user["email"])
    assert "1 correction annoncée" in mail.subject


def create_rejected_defect(project):
    """Return a non-compliant defect of the project's contractor, and the photo of that result."""
    defect = project.link.create_defect()
    project.push_update("defect", defect["id"], status="noncompliant", reinspectionNote="Coulures")
    return defect, project.create_record("photo", defectId=defect["id"], role="reinspect")


@pytest.mark.parametrize("revision", ["0003"])
def test_result_of_revision_0003_gets_its_contractor(project, serve_migrated_copy):
    defect, photo = create_rejected_defect(project)

    serve_migrated_copy()

    records = [project.get_record("defect", defect["id"]), project.get_record("photo", photo["id"])]
    assert {record["reviewedContractorId"] for record in records} == {defect["contractorId"]}


@pytest.mark.parametrize("revision", ["0003"])
def test_result_of_revision_0003_leaves_a_reassigned_defect(project, session, serve_migrated_copy):
    defect, photo = create_rejected_defect(project)
    reassign_defect(project, defect)
    # At revision 0003, a reassignment kept the result.
    row = session.get(Defect, UUID(defect["id"]))
    row.sqlmodel_update({"status": DefectStatus.NONCOMPLIANT, "reinspection_note": "Coulures"})
    session.commit()
    cursor = project.inspector.pull_changes()["cursor"]

    serve_migrated_copy()

    [change] = project.inspector.pull_changes(cursor)["changes"]
    assert (change["record"]["status"], change["record"]["reinspectionNote"]) == ("open", "")
    assert project.get_record("photo", photo["id"])["reviewedContractorId"] is None
