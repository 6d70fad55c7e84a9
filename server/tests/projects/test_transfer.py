from tests.factories import UNKNOWN_ID
from tests.inspector import generate_email, get_error


def test_devices_pull_the_new_owner_and_both_roles(inspector, project, other_inspector, member):
    cursor = inspector.pull_changes()["cursor"]

    project.post_transfer(member["id"])

    project_record, *members = [
        item["record"] for item in inspector.pull_changes(cursor)["changes"]
    ]
    assert project_record["ownerId"] == other_inspector.user["id"]
    assert {record["email"]: record["role"] for record in members} == {
        inspector.user["email"]: "inspector",
        other_inspector.user["email"]: "owner",
    }


def test_new_owner_can_remove_the_former_one(inspector, project, shared_project, member):
    project.post_transfer(member["id"])

    result = shared_project.push_deletion("project_member", project.get_member(inspector)["id"])

    assert result["statusCode"] == 200


def test_former_owner_cannot_delete_the_project(project, member):
    project.post_transfer(member["id"])

    assert project.push_deletion("project", project.id)["errorCode"] == "not_project_owner"


def test_only_the_owner_transfers(shared_project, member):
    assert shared_project.post_transfer(member["id"]).json()["errorCode"] == "not_project_owner"


def test_member_without_an_account_is_refused(project):
    invited_member = project.push_invitation(generate_email())["record"]

    response = project.post_transfer(invited_member["id"])

    assert get_error(response) == (409, "member_without_account")


def test_removed_member_is_refused(project, member):
    project.push_deletion("project_member", member["id"])

    assert project.post_transfer(member["id"]).json()["errorCode"] == "record_not_found"


def test_unknown_member_is_refused(project):
    assert project.post_transfer(UNKNOWN_ID).json()["errorCode"] == "record_not_found"


def test_deleted_project_cannot_be_transferred(project, member):
    project.push_deletion("project", project.id)

    assert project.post_transfer(member["id"]).json()["errorCode"] == "project_not_found"


def test_transfer_to_the_owner_changes_nothing(inspector, project):
    cursor = inspector.pull_changes()["cursor"]

    project.post_transfer(project.get_member(inspector)["id"]).raise_for_status()

    assert inspector.pull_changes(cursor)["changes"] == []
