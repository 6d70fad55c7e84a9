from dataclasses import replace

import pytest

from aplomb.adapters.object_store import ObjectStoreUnavailableError
from tests.contractor_page.link import get_alert
from tests.factories import generate_id
from tests.file_factories import build_jpeg
from tests.inspector import get_error

pytestmark = pytest.mark.services


def test_upload_is_read_back_from_the_other_process(inspector, project, other_process_client):
    content = build_jpeg()
    key = project.create_file(content)

    response = replace(inspector, client=other_process_client).send_request("GET", f"/photos/{key}")

    assert response.content == content


def test_fix_during_an_outage_gets_an_error_page_and_changes_nothing(inspector, link, s3_gateway):
    defect = link.create_defect()
    cursor = inspector.pull_changes()["cursor"]

    with s3_gateway.simulate_outage():
        response = link.post_fix(defect)

    assert response.status_code == 503
    assert "try again" in get_alert(response)
    assert inspector.pull_changes(cursor)["changes"] == []


def test_fix_that_failed_during_an_outage_is_accepted_after_it(project, link, s3_gateway):
    defect = link.create_defect()
    with s3_gateway.simulate_outage():
        link.post_fix(defect)

    link.post_fix(defect)

    [fix_report] = project.list_records("fix_report")
    assert link.get_photo(fix_report["photoId"]).status_code == 200


def test_upload_that_got_503_during_an_outage_is_accepted_after_it(inspector, project, s3_gateway):
    key, content = generate_id(), build_jpeg()
    with s3_gateway.simulate_outage():
        assert get_error(project.post_file(key, content)) == (503, "service_unavailable")

    project.post_file(key, content)

    assert inspector.send_request("GET", f"/photos/{key}").content == content


def test_request_to_a_hung_store_times_out(request, monkeypatch, s3_gateway):
    monkeypatch.setattr("aplomb.adapters.object_store.REQUEST_TIMEOUT_SECONDS", 0.1)
    object_store = request.getfixturevalue("object_store")

    with s3_gateway.simulate_hang(), pytest.raises(ObjectStoreUnavailableError, match="timeout"):
        object_store.get_object("name")
