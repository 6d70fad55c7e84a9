from datetime import timedelta
from unittest.mock import Mock
from uuid import UUID

import pytest
from sqlmodel import select

from aplomb.accounts.models import SignInCode, UserSession
from aplomb.clock import get_current_time
from aplomb.projects.models import Project
from aplomb.projects.purge import purge_expired_data, purge_project
from aplomb.tables import metadata
from tests.factories import generate_id
from tests.file_factories import build_jpeg
from tests.inspector import generate_email, request_code
from tests.isolation.route_cases import send_report_mail
from tests.populated_project import create_populated_project


@pytest.fixture
def run_purge(engine, adapters):
    return lambda object_store=adapters.object_store: purge_expired_data(
        engine, metadata, object_store
    )


@pytest.fixture
def delete_project(time_machine):
    def delete_in_the_past(project, age_days=30):
        now = get_current_time()
        time_machine.move_to(now - timedelta(days=age_days, minutes=1))
        project.push_deletion("project", project.id)
        time_machine.move_to(now)

    return delete_in_the_past


def build_failing_store(failing_project):
    def delete_objects(prefix):
        if prefix.startswith(failing_project.id):
            raise ConnectionError

    return Mock(delete_objects=delete_objects)


def is_stored(session, project):
    return session.get(Project, UUID(project.id)) is not None


def test_purge_leaves_no_row_and_no_object(client, adapters, delete_project, run_purge):
    project = create_populated_project(client)
    send_report_mail(project).raise_for_status()
    adapters.object_store.put_object(f"{project.id}/crops/1", b"crop", "image/jpeg")
    delete_project(project)

    run_purge()

    assert [name for name, content in project.read_stored_state().items() if content] == []


def test_purge_deletes_reports_that_refer_to_each_other(
    session, project, delete_project, run_purge
):
    # With the lower id, the referenced report comes first in both of MySQL's possible scan orders.
    first_id, second_id = sorted(generate_id() for _ in range(2))
    project.push_change(project.build_creation("report") | {"entityId": first_id})
    second_version = project.build_creation("report", previousReportId=first_id, versionNumber=2)
    assert project.push_change(second_version | {"entityId": second_id})["statusCode"] == 200
    delete_project(project)

    run_purge()

    assert not is_stored(session, project)


def test_purge_leaves_another_project_unchanged(client, project, delete_project, run_purge):
    other_project = create_populated_project(client)
    expected_state = other_project.read_stored_state()
    delete_project(project)

    run_purge()

    assert other_project.read_stored_state() == expected_state


def test_purge_leaves_a_project_restorable_for_30_days(project, delete_project, run_purge):
    delete_project(project, age_days=29)

    run_purge()

    assert project.post_restore().status_code == 204


def test_project_of_a_deleted_account_is_purged_at_once(session, inspector, project, run_purge):
    project.push_deletion("project", project.id)
    inspector.send_request("DELETE", "/me")

    run_purge()

    assert not is_stored(session, project)


def test_project_restored_after_it_was_listed_is_kept(session, adapters, inspector, project):
    key = project.create_file(build_jpeg())
    project.push_deletion("project", project.id)
    project.post_restore()

    purge_project(session, metadata, adapters.object_store, UUID(project.id))

    assert inspector.send_request("GET", f"/photos/{key}").status_code == 200


def test_server_with_clock_skew_cannot_restore_a_partly_purged_project(
    project, delete_project, run_purge, time_machine
):
    delete_project(project)
    run_purge(build_failing_store(project))
    time_machine.shift(timedelta(hours=-1))

    assert project.post_restore().status_code == 404


def test_next_run_completes_an_interrupted_purge(
    session, adapters, project, delete_project, run_purge
):
    project.create_file(build_jpeg())
    delete_project(project)
    run_purge(build_failing_store(project))

    run_purge()

    assert (is_stored(session, project), adapters.object_store.objects) == (False, {})


def test_failure_of_one_project_does_not_stop_the_purge(
    session, project, other_project, delete_project, run_purge
):
    delete_project(project)
    delete_project(other_project)

    run_purge(build_failing_store(project))

    assert (is_stored(session, project), is_stored(session, other_project)) == (True, False)


@pytest.mark.parametrize(("age_minutes", "expected_count"), [(9, 1), (10, 0)])
def test_sign_in_code_is_purged_once_expired(
    client, mailbox, session, run_purge, time_machine, age_minutes, expected_count
):
    email = generate_email()
    request_code(client, mailbox, email)
    time_machine.move_to(get_current_time() + timedelta(minutes=age_minutes))

    run_purge()

    query = select(SignInCode).where(SignInCode.email == email)
    assert len(session.exec(query).all()) == expected_count


@pytest.mark.parametrize(("idle_days", "expected_count"), [(89, 1), (91, 0)])
def test_user_session_is_purged_once_expired(
    session, inspector, run_purge, idle_days, expected_count
):
    query = select(UserSession).where(UserSession.user_id == UUID(inspector.user["id"]))
    session.exec(query).one().last_used_at -= timedelta(days=idle_days)
    session.commit()

    run_purge()

    assert len(session.exec(query).all()) == expected_count
