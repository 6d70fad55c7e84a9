from tests.factories import create_project

NAME = "Direction des travaux"


def set_name(inspector):
    inspector.send_request("PATCH", "/me", json={"name": NAME}).raise_for_status()


def test_owner_of_a_new_project_has_the_accounts_name(inspector):
    set_name(inspector)

    assert create_project(inspector).get_member(inspector)["name"] == NAME


def test_invited_member_has_the_accounts_name(project, other_inspector):
    set_name(other_inspector)

    assert project.push_invitation(other_inspector.user["email"])["record"]["name"] == NAME


def test_colleagues_pull_a_new_name(inspector, other_inspector, member):
    cursor = inspector.pull_changes()["cursor"]

    set_name(other_inspector)

    [change] = inspector.pull_changes(cursor)["changes"]
    assert (change["record"]["id"], change["record"]["name"]) == (member["id"], NAME)


def test_former_colleagues_do_not_pull_a_new_name(inspector, project, other_inspector, member):
    project.push_deletion("project_member", member["id"])
    cursor = inspector.pull_changes()["cursor"]

    set_name(other_inspector)

    assert inspector.pull_changes(cursor)["changes"] == []


def test_profile_update_without_a_new_name_changes_no_member(inspector, project):
    cursor = inspector.pull_changes()["cursor"]

    inspector.send_request("PATCH", "/me", json={"language": "de"})

    assert inspector.pull_changes(cursor)["changes"] == []
