from datetime import timedelta
from unittest.mock import Mock

import pytest

from aplomb.exports.maintenance import purge_expired_jobs
from aplomb.exports.models import RETENTION_PERIOD
from tests.exports.exports import Export, get_exports, post_export, queue_export
from tests.factories import generate_id


@pytest.fixture
def export(project):
    return queue_export(project).run_job()


def get_error_code(response):
    return response.json()["errorCode"]


def test_request_does_not_wait_for_the_job(project):
    assert post_export(project).json()["status"] == "queued"


def test_repeated_request_returns_its_job(project, export):
    assert post_export(project, id=export.id).json() == export.get_job()


def test_id_of_another_export_is_refused(project, export):
    assert get_error_code(post_export(project, id=export.id, kind="register")) == "id_conflict"


def test_id_of_another_projects_export_is_refused(other_project, export):
    assert get_error_code(post_export(other_project, id=export.id)) == "id_conflict"


def test_scope_must_be_an_apartment_of_the_project(project, other_project):
    unit_ids = [
        generate_id(),
        other_project.create_record("unit")["id"],
        project.create_record("unit", kind="floor")["id"],
    ]

    responses = [post_export(project, scopeUnitId=unit_id) for unit_id in unit_ids]

    assert set(map(get_error_code, responses)) == {"record_not_found"}


def test_job_is_saved_while_the_queue_is_down(project, adapters):
    adapters.job_queue.enqueue_final_file = Mock(side_effect=ConnectionError)

    assert queue_export(project).get_job()["status"] == "queued"


def test_colleague_lists_the_exports_newest_first(project, shared_project):
    first, second = queue_export(project), queue_export(project)

    assert [job["id"] for job in get_exports(shared_project).json()] == [second.id, first.id]


def test_removed_member_cannot_download_its_own_export(project, shared_project, member):
    export = queue_export(shared_project).run_job()
    project.push_deletion("project_member", member["id"])

    assert export.send_request("GET", "/file").status_code == 404
    assert Export(project, export.id).download_file()


@pytest.mark.parametrize(("method", "suffix"), [("GET", "/file"), ("POST", "/link")])
def test_unfinished_job_has_no_file(project, method, suffix):
    assert get_error_code(queue_export(project).send_request(method, suffix)) == "file_not_found"


def test_link_gives_the_file_without_a_token(client, export):
    assert client.get(export.create_link()["url"]).content == export.download_file()


def test_deletion_removes_the_job_its_file_and_its_links(client, project, export):
    url = export.create_link()["url"]

    export.send_request("DELETE").raise_for_status()

    assert get_exports(project).json() == []
    assert export.list_object_names() == []
    assert client.head(url).status_code == 404


def test_expired_export_is_not_found(export, time_machine):
    time_machine.move_to(RETENTION_PERIOD)

    assert export.send_request("GET", "/file").status_code == 404


def test_purge_deletes_the_file_of_an_expired_export(export, engine, adapters, time_machine):
    time_machine.move_to(RETENTION_PERIOD)

    purge_expired_jobs(engine, adapters.object_store)

    assert export.list_object_names() == []


def test_link_keeps_its_file_from_the_purge(client, export, engine, adapters, time_machine):
    time_machine.move_to(RETENTION_PERIOD - timedelta(hours=1))
    url = export.create_link()["url"]
    time_machine.move_to(timedelta(days=6))

    purge_expired_jobs(engine, adapters.object_store)

    assert client.get(url).status_code == 200


def test_restore_from_backup_ends_the_links_of_an_export(client, export, run_start_epoch):
    url = export.create_link()["url"]

    run_start_epoch()

    assert (client.head(url).status_code, export.send_request("GET").status_code) == (404, 404)
