from concurrent.futures import ThreadPoolExecutor
from uuid import UUID

from sqlmodel import select

from aplomb.projects.models import ProjectMember
from tests.factories import create_signed_report
from tests.file_factories import build_pdf
from tests.inspector import get_error, request_code, sign_in


def delete_account(inspector):
    return inspector.send_request("DELETE", "/me")


def test_deletion_revokes_the_token_of_every_device(client, mailbox, inspector):
    second_device = sign_in(client, mailbox, inspector.user["email"])

    delete_account(inspector)

    assert second_device.send_request("GET", "/me").status_code == 401


def test_deletion_invalidates_an_unused_sign_in_code(client, mailbox, inspector):
    email = inspector.user["email"]
    code = request_code(client, mailbox, email)

    delete_account(inspector)

    response = client.post("/auth/sign-in", json={"email": email, "code": code})
    assert response.json()["errorCode"] == "expired_code"


def test_owner_of_a_project_is_refused(inspector, project):
    response = delete_account(inspector)

    assert get_error(response) == (409, "owns_projects")


def test_refused_deletion_ends_no_membership(other_inspector, other_project, shared_project):
    delete_account(other_inspector)

    assert set(other_inspector.pull_changes()["projectIds"]) == {
        other_project.id,
        shared_project.id,
    }


def test_account_can_be_deleted_after_its_project_is_transferred(inspector, project, member):
    project.post_transfer(member["id"])

    assert delete_account(inspector).status_code == 204


def test_account_can_be_deleted_after_its_project_is_deleted(inspector, project):
    project.push_deletion("project", project.id)

    assert delete_account(inspector).status_code == 204


def test_concurrent_transfer_and_deletion_of_the_new_owner_cannot_both_succeed(
    project, other_inspector, member
):
    with ThreadPoolExecutor() as executor:
        transfer = executor.submit(project.post_transfer, member["id"])
        deletion = executor.submit(delete_account, other_inspector)

    assert (transfer.result().status_code, deletion.result().status_code) in [
        (204, 409),
        (404, 204),
    ]


def test_replay_on_a_deleted_accounts_project_returns_no_record(inspector, project, shared_project):
    change = shared_project.build_change("project", project.id, {"name": "Les Tilleuls"})
    shared_project.push_change(change)
    project.push_deletion("project", project.id)
    delete_account(inspector)

    assert "record" not in shared_project.push_change(change)


def test_colleagues_pull_the_end_of_the_membership(inspector, other_inspector, member):
    cursor = inspector.pull_changes()["cursor"]

    delete_account(other_inspector)

    [change] = inspector.pull_changes(cursor)["changes"]
    assert change["record"]["id"] == member["id"]
    assert change["record"]["deletedAt"] is not None


def test_address_and_name_are_erased_from_current_and_former_memberships(
    session, project, other_inspector, member
):
    other_inspector.update_profile(name="Direction des travaux")
    project.push_deletion("project_member", member["id"])
    project.push_invitation(member["email"])

    delete_account(other_inspector)

    query = select(ProjectMember.email, ProjectMember.name).where(
        ProjectMember.project_id == UUID(project.id), ProjectMember.role == "inspector"
    )
    assert session.exec(query).all() == [("", ""), ("", "")]


def test_signed_report_outlives_its_author(project, shared_project, other_inspector):
    signed_report = create_signed_report(shared_project, build_pdf())

    delete_account(other_inspector).raise_for_status()

    assert project.list_records("report") == [signed_report]


def test_defect_history_outlives_its_author(project, shared_project, other_inspector):
    shared_project.create_record("defect")
    [event] = project.list_records("defect_event")

    delete_account(other_inspector).raise_for_status()

    assert project.list_records("defect_event") == [event]


def test_address_signs_up_again_as_a_new_empty_account(client, mailbox, other_inspector, member):
    delete_account(other_inspector)

    new_account = sign_in(client, mailbox, member["email"])

    assert new_account.user["createdAt"] != other_inspector.user["createdAt"]
    assert new_account.pull_changes()["projectIds"] == []
