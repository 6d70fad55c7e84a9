import pytest

from tests.migrations.migrated_copy import list_expected_changes, serve_migrated_copy

MEMBER_NAME = "Direction des travaux"


@pytest.fixture(scope="module")
def project(populated_project):
    populated_project.colleague.update_profile(name=MEMBER_NAME)
    return populated_project


@pytest.fixture(scope="module")
def expected_changes(project):
    return list_expected_changes(project)


@pytest.fixture(scope="module")
def earlier_cursor(project):
    return project.inspector.pull_changes()["cursor"]


@pytest.fixture(scope="module", autouse=True)
def migrated_engine(shared_client, project, expected_changes, earlier_cursor):
    with serve_migrated_copy(shared_client, "0001", [project]) as engine:
        yield engine


def test_project_opens_whole_at_head(project, expected_changes):
    assert project.inspector.pull_changes()["changes"] == expected_changes


def test_earlier_cursor_pulls_the_member_names(project, earlier_cursor):
    changes = project.inspector.pull_changes(earlier_cursor)["changes"]

    assert [change["record"]["name"] for change in changes] == ["", MEMBER_NAME]
