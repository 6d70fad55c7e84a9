from unittest.mock import Mock

import pytest

from aplomb.adapters.object_store import ObjectStoreUnavailableError
from tests.contractor_page.link import get_alert, parse_page
from tests.file_factories import build_jpeg


def test_fix_without_photo_is_refused(link, project):
    response = link.post_fix(link.create_defect(), photo=None)

    assert response.status_code == 422
    assert get_alert(response).startswith("A photo is required")
    assert project.list_records("fix_report") == []


def test_fix_with_empty_file_input_is_refused(link, client):
    # The HTTP client cannot send the empty file name that a browser sends.
    body = (
        '--boundary\r\nContent-Disposition: form-data; name="defectId"\r\n\r\n'
        f"{link.create_defect()['id']}\r\n"
        '--boundary\r\nContent-Disposition: form-data; name="photo"; filename=""\r\n'
        "Content-Type: application/octet-stream\r\n\r\n\r\n--boundary--\r\n"
    )
    headers = {"Content-Type": "multipart/form-data; boundary=boundary"}

    response = client.post(f"{link.path}/fix", content=body, headers=headers)

    assert response.status_code == 422
    assert get_alert(response).startswith("A photo is required")


def test_refused_fix_keeps_the_note_in_its_own_form(link):
    link.create_defect()

    response = link.post_fix(link.create_defect(), photo=None, note="Repainted")

    notes = [field.text for field in parse_page(response).select("textarea")]
    assert notes == ["", "", "Repainted", ""]


def test_fix_of_reassigned_defect_changes_nothing(link, other_link, project, inspector):
    defect = link.create_defect()
    project.push_update("defect", defect["id"], contractorId=other_link.contractor_id)
    cursor = inspector.pull_changes()["cursor"]

    response = link.post_fix(defect)

    assert response.status_code == 409
    assert "no longer assigned to you" in get_alert(response)
    assert inspector.pull_changes(cursor)["changes"] == []


def test_fix_of_deleted_defect_changes_nothing(link, project, inspector):
    defect = link.create_defect()
    project.push_deletion("defect", defect["id"])
    cursor = inspector.pull_changes()["cursor"]

    response = link.post_fix(defect)

    assert response.status_code == 409
    assert "deleted" in get_alert(response)
    assert inspector.pull_changes(cursor)["changes"] == []


def test_message_about_a_deleted_defect_names_its_number(link, project):
    defect = link.create_defect()
    number = link.get_page().find("input", {"name": "defectNumber"})["value"]
    project.push_deletion("defect", defect["id"])

    response = link.post_fix(defect, defectNumber=number)

    assert get_alert(response).startswith("No. 1 · This defect has since been deleted")


def test_fix_of_compliant_defect_changes_nothing(link, inspector, adapters):
    defect = link.create_defect(status="compliant")
    cursor = inspector.pull_changes()["cursor"]

    response = link.post_fix(defect)

    assert response.status_code == 409
    assert "already closed this defect" in get_alert(response)
    assert inspector.pull_changes(cursor)["changes"] == []
    assert adapters.object_store.objects == {}


@pytest.mark.parametrize(
    "fields",
    [{"note": "Another note"}, {"photo": build_jpeg(color="black")}],
    ids=["note", "photo"],
)
def test_different_second_fix_is_refused_before_reinspection(link, project, fields):
    defect = link.create_defect()
    link.post_fix(defect)

    response = link.post_fix(defect, **fields)

    assert response.status_code == 409
    assert "already been reported" in get_alert(response)
    assert len(project.list_records("fix_report")) == 1


def test_link_revoked_during_the_upload_records_no_fix(link, project, adapters, monkeypatch):
    def revoke_link(*arguments):
        project.inspector.send_request("POST", f"/contractors/{link.contractor_id}/revoke-link")

    monkeypatch.setattr(adapters.object_store, "put_object", revoke_link)

    response = link.post_fix(link.create_defect())

    assert response.status_code == 404
    assert project.list_records("fix_report") == []


def test_object_store_failure_keeps_the_note_for_a_retry(link, adapters, monkeypatch):
    put_object = Mock(side_effect=ObjectStoreUnavailableError)
    monkeypatch.setattr(adapters.object_store, "put_object", put_object)

    response = link.post_fix(link.create_defect(), note="Repainted")

    assert response.status_code == 503
    assert "try again" in get_alert(response)
    assert parse_page(response).textarea.text == "Repainted"
