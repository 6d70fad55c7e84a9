from uuid import uuid4

import pytest

from aplomb.sync.cursor import Cursor, encode_cursor
from aplomb.sync.entities import ENTITIES
from aplomb.sync.schemas import ChangesResponse
from tests.factories import create_project, share_project
from tests.inspector import get_error


def pull_all_pages(inspector):
    pages = [inspector.pull_changes()]
    while pages[-1]["hasMore"]:
        pages.append(inspector.pull_changes(pages[-1]["cursor"]))
    return pages


def test_pull_returns_only_what_changed_after_the_cursor(inspector, project):
    project.create_record("contractor")
    cursor = inspector.pull_changes()["cursor"]
    project.create_record("floor")

    page = inspector.pull_changes(cursor)

    assert [change["entity"] for change in page["changes"]] == ["project_member", "floor"]


def test_pull_with_a_current_cursor_is_empty(inspector, project):
    cursor = inspector.pull_changes()["cursor"]

    page = inspector.pull_changes(cursor)

    assert page == {"changes": [], "projectIds": [project.id], "cursor": cursor, "hasMore": False}


def test_pages_hold_every_row_exactly_once(inspector, project, monkeypatch):
    project.create_record("photo")
    create_project(inspector).create_record("annotation")
    expected_ids = [change["record"]["id"] for change in inspector.pull_changes()["changes"]]
    monkeypatch.setattr("aplomb.sync.pull.PAGE_SIZE", 4)

    pages = pull_all_pages(inspector)

    pulled_ids = [change["record"]["id"] for page in pages for change in page["changes"]]
    assert sorted(pulled_ids) == sorted(expected_ids)
    assert max(len(page["changes"]) for page in pages) <= 4


def test_new_member_pulls_rows_that_are_older_than_its_cursor(session, project, other_inspector):
    floor = project.create_record("floor")
    cursor = other_inspector.pull_changes()["cursor"]
    share_project(session, project, other_inspector)

    page = other_inspector.pull_changes(cursor)

    assert {"entity": "floor", "record": floor} in page["changes"]


def test_cursor_from_another_epoch_has_expired(inspector):
    cursor = encode_cursor(Cursor(epoch=uuid4(), row_versions={}))

    response = inspector.send_request("GET", "/changes", params={"since": cursor})

    assert get_error(response) == (410, "expired_cursor")


@pytest.mark.parametrize("cursor", ["2027-01-08", "é", "A" * 28])
def test_malformed_cursor_is_refused(inspector, cursor):
    response = inspector.send_request("GET", "/changes", params={"since": cursor})

    assert response.status_code == 422


def test_page_of_every_entity_equals_its_schemas_serialisation(populated_project):
    page = populated_project.inspector.pull_changes()

    assert {change["entity"] for change in page["changes"]} == set(ENTITIES)
    assert page == ChangesResponse.model_validate(page).model_dump(mode="json", by_alias=True)
