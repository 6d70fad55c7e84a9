from datetime import datetime, timedelta

import pytest

from aplomb.clock import get_current_time
from tests.factories import create_project


def list_deleted_projects(inspector):
    return inspector.send_request("GET", "/projects/deleted").raise_for_status().json()


def test_deleted_projects_are_listed_latest_first(inspector):
    first_project, _, last_project = [create_project(inspector) for _ in range(3)]
    for project in (first_project, last_project):
        project.push_deletion("project", project.id)

    project_ids = [item["id"] for item in list_deleted_projects(inspector)]

    assert project_ids == [last_project.id, first_project.id]


def test_purge_is_announced_for_30_days_after_the_deletion(inspector, project):
    record = project.push_deletion("project", project.id)["record"]

    [item] = list_deleted_projects(inspector)

    expected_time = datetime.fromisoformat(record["deletedAt"]) + timedelta(days=30)
    assert datetime.fromisoformat(item["purgeAt"]) == expected_time


def test_deleted_project_is_listed_for_its_owner_only(project, shared_project, other_inspector):
    project.push_deletion("project", project.id)

    assert list_deleted_projects(other_inspector) == []


def test_deleted_project_is_not_listed_after_30_days(inspector, project, time_machine):
    project.push_deletion("project", project.id)
    time_machine.move_to(get_current_time() + timedelta(days=30))

    assert list_deleted_projects(inspector) == []


def test_device_that_dropped_the_project_pulls_it_whole_after_the_restore(project, shared_project):
    colleague = shared_project.inspector
    defect = project.create_record("defect")
    cursor = colleague.pull_changes()["cursor"]
    project.push_deletion("project", project.id)
    cursor = colleague.pull_changes(cursor)["cursor"]

    project.post_restore()

    assert {"entity": "defect", "record": defect} in colleague.pull_changes(cursor)["changes"]


@pytest.mark.parametrize(("day_count", "expected_status_code"), [(29, 204), (30, 404)])
def test_project_can_be_restored_for_30_days(
    project, time_machine, day_count, expected_status_code
):
    project.push_deletion("project", project.id)
    time_machine.move_to(get_current_time() + timedelta(days=day_count))

    assert project.post_restore().status_code == expected_status_code


def test_only_the_owner_restores(project, shared_project):
    project.push_deletion("project", project.id)

    assert shared_project.post_restore().json()["errorCode"] == "project_not_found"


def test_restore_of_a_project_that_is_not_deleted_changes_nothing(inspector, project):
    cursor = inspector.pull_changes()["cursor"]

    project.post_restore().raise_for_status()

    assert inspector.pull_changes(cursor)["changes"] == []


def test_replayed_deletion_does_not_delete_a_restored_project(inspector, project):
    deletion = project.build_change("project", project.id, op="delete")
    project.push_change(deletion)
    project.post_restore()

    project.push_change(deletion)

    assert inspector.pull_changes()["projectIds"] == [project.id]
