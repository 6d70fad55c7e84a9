from dataclasses import dataclass
from datetime import timedelta
from uuid import UUID

import pytest
from sqlmodel import Session

from aplomb.clock import get_current_time
from aplomb.defects.models import Defect
from aplomb.defects.schemas import DefectStatus
from aplomb.notifications.delivery import send_due_digests
from tests.defects.dispute_factories import create_assigned_defect, reassign_defect
from tests.factories import ProjectClient, create_project
from tests.inspector import create_inspector
from tests.mails import list_mails
from tests.migrations.migrated_copy import list_expected_changes, serve_migrated_copy
from tests.populated_project import create_populated_project


@dataclass
class Rejection:
    """A non-compliant defect with the photo of that result, in a project of its own."""

    project: ProjectClient
    defect: dict
    photo: dict


def create_rejection(client):
    project = create_project(create_inspector(client))
    defect = create_assigned_defect(project)
    project.push_update("defect", defect["id"], status="noncompliant", reinspectionNote="Coulures")
    photo = project.create_record("photo", defectId=defect["id"], role="reinspect")
    return Rejection(project, defect, photo)


@pytest.fixture(scope="module")
def expected_changes(populated_project):
    return list_expected_changes(populated_project)


@pytest.fixture(scope="module")
def project_with_fix(shared_client):
    return create_populated_project(shared_client)


@pytest.fixture(scope="module")
def rejection(shared_client):
    return create_rejection(shared_client)


@pytest.fixture(scope="module")
def reassigned_rejection(shared_client, engine):
    rejection = create_rejection(shared_client)
    reassign_defect(rejection.project, rejection.defect)
    # At revision 0003, a reassignment kept the result.
    with Session(engine) as session:
        row = session.get(Defect, UUID(rejection.defect["id"]))
        row.sqlmodel_update({"status": DefectStatus.NONCOMPLIANT, "reinspection_note": "Coulures"})
        session.commit()
    return rejection


@pytest.fixture(scope="module")
def earlier_cursor(reassigned_rejection):
    return reassigned_rejection.project.inspector.pull_changes()["cursor"]


@pytest.fixture(scope="module", autouse=True)
def migrated_engine(
    shared_client,
    populated_project,
    expected_changes,
    project_with_fix,
    rejection,
    reassigned_rejection,
    earlier_cursor,
):
    projects = [
        populated_project,
        project_with_fix,
        rejection.project,
        reassigned_rejection.project,
    ]
    with serve_migrated_copy(shared_client, "0003", projects) as engine:
        yield engine


def test_project_opens_whole_at_head(populated_project, expected_changes):
    assert populated_project.inspector.pull_changes()["changes"] == expected_changes


def test_digest_omits_the_fixes_from_before_the_migration(
    time_machine, migrated_engine, job_context, mailbox, project_with_fix
):
    project_with_fix.link.post_fix(project_with_fix.create_record("defect"))
    time_machine.move_to(get_current_time() + timedelta(minutes=5))

    with Session(migrated_engine) as session:
        send_due_digests(session, job_context)

    [mail] = list_mails(mailbox, project_with_fix.inspector.user["email"])
    assert "1 correction annoncée" in mail.subject


def test_result_gets_its_contractor(rejection):
    project, defect, photo = rejection.project, rejection.defect, rejection.photo

    records = [project.get_record("defect", defect["id"]), project.get_record("photo", photo["id"])]

    assert {record["reviewedContractorId"] for record in records} == {defect["contractorId"]}


def test_result_is_removed_from_a_reassigned_defect(reassigned_rejection, earlier_cursor):
    project, photo = reassigned_rejection.project, reassigned_rejection.photo

    [change] = project.inspector.pull_changes(earlier_cursor)["changes"]

    assert (change["record"]["status"], change["record"]["reinspectionNote"]) == ("open", "")
    assert project.get_record("photo", photo["id"])["reviewedContractorId"] is None
