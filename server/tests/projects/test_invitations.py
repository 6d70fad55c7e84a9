from concurrent.futures import ThreadPoolExecutor
from datetime import timedelta

import pytest

from aplomb.clock import get_current_time
from tests.factories import create_project
from tests.inspector import generate_email, sign_in


@pytest.fixture
def single_invitation_limit(monkeypatch):
    monkeypatch.setattr("aplomb.projects.member_rules.MAX_INVITATIONS_PER_DAY", 1)


def test_invited_address_is_a_nameless_inspector(project):
    email = generate_email()

    record = project.push_invitation(email)["record"]

    assert (record["email"], record["role"], record["name"]) == (email, "inspector", "")


def test_invited_account_pulls_the_whole_project(inspector, project, other_inspector):
    project.create_record("defect")
    cursor = other_inspector.pull_changes()["cursor"]

    project.push_invitation(other_inspector.user["email"])

    assert other_inspector.pull_changes(cursor)["changes"] == inspector.pull_changes()["changes"]


def test_invited_address_gets_the_project_when_it_signs_up(client, mailbox, project):
    email = generate_email()
    project.push_invitation(email)

    colleague = sign_in(client, mailbox, email)

    assert colleague.pull_changes()["projectIds"] == [project.id]


def test_address_with_capitals_and_spaces_invites_the_same_account(project, other_inspector):
    project.push_invitation(f" {other_inspector.user['email'].upper()}  ")

    assert other_inspector.pull_changes()["projectIds"] == [project.id]


def test_address_that_differs_by_an_accent_gives_the_account_no_access(project, other_inspector):
    result = project.push_invitation(other_inspector.user["email"].replace("pec", "péc"))

    assert result["statusCode"] == 200
    assert other_inspector.pull_changes()["projectIds"] == []


def test_address_that_differs_by_an_accent_is_another_member(project, member):
    result = project.push_invitation(member["email"].replace("pec", "péc"))

    assert result["statusCode"] == 200


@pytest.mark.parametrize(
    "email",
    [
        "",
        "firm.example",
        "first@firm.example, second@firm.example",
        "first@firm.example\r\nBcc: second@firm.example",
        f"{'a' * 250}@firm.example",
        "=?utf-8?q?second?=@firm.example",
    ],
)
def test_malformed_address_is_refused(project, email):
    assert project.push_invitation(email)["errorCode"] == "validation_failed"


def test_only_the_owner_invites(shared_project):
    assert shared_project.push_invitation(generate_email())["errorCode"] == "not_project_owner"


def test_member_cannot_be_invited_twice(project, member):
    assert project.push_invitation(member["email"].upper())["errorCode"] == "already_member"


def test_address_cannot_be_invited_twice_in_one_batch(inspector, project):
    email = generate_email()

    results = inspector.push_changes(
        project.build_invitation(email), project.build_invitation(email)
    )

    assert [result.get("errorCode") for result in results] == [None, "already_member"]


def test_concurrent_invitations_add_an_address_once(project):
    with ThreadPoolExecutor() as executor:
        results = list(executor.map(project.push_invitation, [generate_email()] * 4))

    assert sorted(result["statusCode"] for result in results) == [200, 409, 409, 409]


def test_address_of_a_member_cannot_change(project, member):
    result = project.push_update("project_member", member["id"], email=generate_email())

    assert result["message"] == "email cannot change after creation"


def test_project_has_at_most_50_members_with_its_owner(inspector, project):
    invitations = [project.build_invitation(generate_email()) for _ in range(50)]

    results = inspector.push_changes(*invitations)

    assert [result.get("errorCode") for result in results] == [None] * 49 + ["member_limit_reached"]


def test_member_limit_ignores_removed_members(project, member, monkeypatch):
    monkeypatch.setattr("aplomb.projects.member_rules.MAX_MEMBER_COUNT", 2)
    project.push_deletion("project_member", member["id"])

    assert project.push_invitation(generate_email())["statusCode"] == 200


def test_invitation_limit_spans_the_owners_projects(inspector, project, single_invitation_limit):
    create_project(inspector).push_invitation(generate_email())

    assert project.push_invitation(generate_email())["errorCode"] == "invitation_limit_reached"


def test_invitation_limit_counts_removed_members(project, single_invitation_limit):
    invited_member = project.push_invitation(generate_email())["record"]
    project.push_deletion("project_member", invited_member["id"])

    assert project.push_invitation(generate_email())["errorCode"] == "invitation_limit_reached"


def test_invitation_limit_is_per_owner(project, other_project, single_invitation_limit):
    other_project.push_invitation(generate_email())

    assert project.push_invitation(generate_email())["statusCode"] == 200


def test_invitation_counts_for_24_hours(project, single_invitation_limit, time_machine):
    project.push_invitation(generate_email())
    time_machine.move_to(get_current_time() + timedelta(hours=24))

    assert project.push_invitation(generate_email())["statusCode"] == 200
