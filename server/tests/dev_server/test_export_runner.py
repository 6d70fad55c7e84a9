import pytest
from fastapi.testclient import TestClient

from dev import export_runner
from dev.app import create_memory_app
from tests.exports.exports import create_photo, queue_export, read_archive
from tests.file_factories import build_jpeg
from tests.services.waiting import wait_until


@pytest.fixture
def client(monkeypatch):
    monkeypatch.setattr(export_runner, "POLL_INTERVAL_SECONDS", 0.01)
    with TestClient(create_memory_app()) as client:
        adapters = client.app.state.adapters
        task = client.portal.start_task_soon(export_runner.poll_export_jobs, adapters)
        yield client
        task.cancel()


def test_export_runs_on_the_in_memory_database_between_requests(project):
    create_photo(project, project.create_record("defect"), build_jpeg())
    export = queue_export(project)

    wait_until(lambda: export.get_job()["status"] == "completed", "the export is completed")

    assert any(path.endswith(".jpg") for path in read_archive(export.download_file()))
