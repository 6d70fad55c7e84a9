"""Each test treats the database as a restored backup, which may have lost a revocation."""

import pytest

from aplomb import start_epoch


@pytest.fixture(autouse=True)
def set_database_url(engine, monkeypatch):
    monkeypatch.setenv("DATABASE_URL", engine.url.render_as_string(hide_password=False))


@pytest.fixture
def contractor(project):
    return project.create_record("contractor")


def test_link_of_an_undeleted_contractor_is_revoked(project, contractor):
    project.push_deletion("contractor", contractor["id"])
    start_epoch.main()

    project.create_record("defect", contractorId=contractor["id"])

    record = project.get_record("contractor", contractor["id"])
    assert (record["deletedAt"], record["linkActive"]) == (None, False)


def test_link_in_an_undeleted_project_is_revoked(client, project, contractor):
    project.push_deletion("project", project.id)
    start_epoch.main()

    project.post_restore().raise_for_status()

    assert client.get(f"/c/{contractor['linkToken']}").status_code == 404


def test_other_links_stay_valid(client, contractor):
    start_epoch.main()

    assert client.get(f"/c/{contractor['linkToken']}").status_code == 200
