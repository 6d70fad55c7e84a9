"""An inspector without access to a project can neither read nor write it."""

from uuid import UUID

import pytest

from aplomb.sync.cursor import decode_cursor, encode_cursor
from tests.isolation.route_cases import LISTING_ROUTES, PROJECT_REQUESTS, restore_project
from tests.payload_fields import ENTITY_NAMES, WRITABLE_ENTITIES
from tests.populated_project import create_populated_project


def build_creations(project):
    return [project.build_creation(entity) for entity in WRITABLE_ENTITIES]


def build_updates(project):
    return [project.build_change(entity, project.record_ids[entity]) for entity in ENTITY_NAMES]


def build_deletions(project):
    return [change | {"op": "delete"} for change in build_updates(project)]


CHANGE_BUILDERS = [build_creations, build_updates, build_deletions]


@pytest.mark.parametrize("route", PROJECT_REQUESTS)
def test_request_is_refused_as_not_found(inaccessible_project, route):
    initial_state = inaccessible_project.read_stored_state()

    response = PROJECT_REQUESTS[route](inaccessible_project)

    assert response.status_code == 404
    assert inaccessible_project.read_stored_state() == initial_state


@pytest.mark.parametrize("route", LISTING_ROUTES)
def test_project_is_not_listed(inaccessible_project, route):
    response = inaccessible_project.inspector.send_request(*route.split())

    assert inaccessible_project.id not in response.raise_for_status().text


@pytest.mark.parametrize("build_changes", CHANGE_BUILDERS)
def test_change_of_any_entity_is_refused(push_changes, inaccessible_project, build_changes):
    initial_state = inaccessible_project.read_stored_state()

    results = push_changes(inaccessible_project, *build_changes(inaccessible_project))

    assert {result.get("errorCode") for result in results} == {"project_not_found"}
    assert inaccessible_project.read_stored_state() == initial_state


def test_applied_change_id_returns_at_most_the_tombstone_of_the_project(inaccessible_project):
    changes = [
        change | {"changeId": inaccessible_project.applied_change_id}
        for change in build_updates(inaccessible_project)
    ]

    results = inaccessible_project.inspector.push_changes(*changes)

    records = [result["record"] for result in results if "record" in result]
    assert all(
        record["id"] == inaccessible_project.id and record["deletedAt"] for record in records
    )


def test_cursor_that_names_the_project_pulls_nothing(inaccessible_project):
    inspector = inaccessible_project.inspector
    cursor = decode_cursor(inspector.pull_changes()["cursor"])
    cursor.row_versions[UUID(inaccessible_project.id)] = 1

    page = inspector.pull_changes(encode_cursor(cursor))

    assert page["changes"] == []
    assert inaccessible_project.id not in page["projectIds"]


def test_owner_of_a_deleted_project_can_only_restore_it(shared_client):
    project = create_populated_project(shared_client)
    project.push_deletion("project", project.id)
    other_requests = [send for send in PROJECT_REQUESTS.values() if send is not restore_project]
    changes = [change for build_changes in CHANGE_BUILDERS for change in build_changes(project)]

    responses = [send_request(project) for send_request in other_requests]
    results = project.inspector.push_changes(*changes)

    assert {response.status_code for response in responses} == {404}
    assert {result["statusCode"] for result in results} == {404}
