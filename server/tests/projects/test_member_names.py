from tests.factories import create_project

NAME = "Direction des travaux"


def test_owner_of_a_new_project_has_the_accounts_name(inspector):
    inspector.update_profile(name=NAME)

    assert create_project(inspector).get_member(inspector)["name"] == NAME


def test_invited_member_has_the_accounts_name(project, other_inspector):
    other_inspector.update_profile(name=NAME)

    assert project.push_invitation(other_inspector.user["email"])["record"]["name"] == NAME


def test_colleagues_pull_a_new_name(inspector, other_inspector, member):
    cursor = inspector.pull_changes()["cursor"]

    other_inspector.update_profile(name=NAME)

    [change] = inspector.pull_changes(cursor)["changes"]
    assert (change["record"]["id"], change["record"]["name"]) == (member["id"], NAME)


def test_former_colleagues_do_not_pull_a_new_name(inspector, project, other_inspector, member):
    project.push_deletion("project_member", member["id"])
    cursor = inspector.pull_changes()["cursor"]

    other_inspector.update_profile(name=NAME)

    assert inspector.pull_changes(cursor)["changes"] == []


def test_profile_update_without_a_new_name_changes_no_member(inspector, project):
    cursor = inspector.pull_changes()["cursor"]

    inspector.update_profile(language="de")

    assert inspector.pull_changes(cursor)["changes"] == []
