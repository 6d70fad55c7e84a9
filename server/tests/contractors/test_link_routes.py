from unittest.mock import patch

import pytest

from tests.inspector import get_error


def open_link(client, contractor):
    return client.get(f"/c/{contractor['linkToken']}")


def test_any_member_revokes_a_link(client, shared_project, contractor):
    record = shared_project.post_link_revocation(contractor["id"]).json()

    assert record["linkActive"] is False
    assert open_link(client, contractor).status_code == 404


def test_any_member_replaces_a_link(client, shared_project, contractor):
    record = shared_project.post_link_replacement(contractor["id"]).json()

    assert open_link(client, record).status_code == 200
    assert open_link(client, contractor).status_code == 404


def test_revoked_token_stays_invalid_after_a_replacement(client, project, contractor):
    project.post_link_revocation(contractor["id"])

    record = project.post_link_replacement(contractor["id"]).json()

    assert open_link(client, record).status_code == 200
    assert open_link(client, contractor).status_code == 404


def test_replacement_clears_the_opening_time(client, project, contractor):
    open_link(client, contractor)
    assert project.get_record("contractor", contractor["id"])["linkOpenedAt"] is not None

    record = project.post_link_replacement(contractor["id"]).json()

    assert record["linkOpenedAt"] is None


def test_replacement_records_its_time(time_machine, project, contractor):
    time_machine.move_to("2026-01-08T09:30:00+00:00", tick=False)

    record = project.post_link_replacement(contractor["id"]).json()

    assert record["linkReplacedAt"] == "2026-01-08T09:30:00Z"


@pytest.mark.parametrize("request_name", ["post_link_revocation", "post_link_replacement"])
def test_link_change_reaches_a_colleague(
    adapters, project, shared_project, contractor, request_name
):
    colleague = shared_project.inspector
    cursor = colleague.pull_changes()["cursor"]

    with patch.object(adapters.event_bus, "publish_event") as publish_event:
        record = getattr(project, request_name)(contractor["id"]).json()

    assert colleague.pull_changes(cursor)["changes"] == [{"entity": "contractor", "record": record}]
    publish_event.assert_any_call(f"aplomb:user:{colleague.user['id']}")


def test_deleted_contractor_gets_no_new_link(project, contractor):
    project.push_deletion("contractor", contractor["id"])

    response = project.post_link_replacement(contractor["id"])

    assert get_error(response) == (404, "record_not_found")
