import pytest

from tests.factories import generate_id
from tests.file_factories import build_jpeg
from tests.inspector import generate_email


@pytest.fixture
def removed_member(project, member):
    return project.push_deletion("project_member", member["id"])["record"]


def test_removed_member_pulls_nothing(other_inspector, removed_member):
    page = other_inspector.pull_changes()

    assert (page["projectIds"], page["changes"]) == ([], [])


def test_removed_member_cannot_push(shared_project, removed_member):
    assert shared_project.push_creation("floor")["errorCode"] == "project_not_found"


def test_removed_member_cannot_upload(shared_project, removed_member):
    assert shared_project.post_file(generate_id(), build_jpeg()).status_code == 404


def test_removed_member_cannot_download(project, other_inspector, removed_member):
    key = project.create_file(build_jpeg())

    assert other_inspector.send_request("GET", f"/photos/{key}").status_code == 404


def test_removed_member_cannot_finalise_their_report(project, shared_project, member):
    report = shared_project.create_record("report")
    project.push_deletion("project_member", member["id"])

    response = shared_project.post_finalisation(report["id"])

    assert response.status_code == 404


def test_replay_by_a_removed_member_is_confirmed_without_its_record(
    project, shared_project, member
):
    change = shared_project.build_creation("floor")
    shared_project.push_change(change)
    project.push_deletion("project_member", member["id"])

    assert shared_project.push_change(change) == {"changeId": change["changeId"], "statusCode": 200}


def test_removed_member_can_be_invited_again(project, other_inspector, removed_member):
    project.push_invitation(removed_member["email"])

    assert other_inspector.pull_changes()["projectIds"] == [project.id]


def test_upsert_of_a_removed_row_gives_no_access(project, other_inspector, removed_member):
    project.push_update("project_member", removed_member["id"], email=removed_member["email"])

    assert other_inspector.pull_changes()["projectIds"] == []


def test_only_the_owner_removes_another_member(project, shared_project):
    third_member = project.push_invitation(generate_email())["record"]

    result = shared_project.push_deletion("project_member", third_member["id"])

    assert result["errorCode"] == "not_project_owner"


def test_owner_cannot_leave(inspector, project):
    result = project.push_deletion("project_member", project.get_member(inspector)["id"])

    assert result["errorCode"] == "record_in_use"


def test_member_can_leave(shared_project, other_inspector, member):
    shared_project.push_deletion("project_member", member["id"])

    assert other_inspector.pull_changes()["projectIds"] == []


def test_leaving_refuses_the_rest_of_its_batch(shared_project, other_inspector, member):
    results = other_inspector.push_changes(
        shared_project.build_creation("floor"),
        shared_project.build_change("project_member", member["id"], op="delete"),
        shared_project.build_creation("floor"),
    )

    assert [result.get("errorCode") for result in results] == [None, None, "project_not_found"]
