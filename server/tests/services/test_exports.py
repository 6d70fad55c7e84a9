from hashlib import sha256
from io import BytesIO
from uuid import UUID
from zipfile import ZipFile

import pytest
from sqlmodel import update

from aplomb.clock import get_current_time
from aplomb.exports.models import ExportJob
from tests.exports.exports import queue_export
from tests.exports.large_project import LargeProjectBuilder
from tests.inspector import generate_email
from tests.services.production_entries import ExportWorker
from tests.services.waiting import wait_until

pytestmark = pytest.mark.services

# 120 MB, so that the upload lasts long enough to be interrupted.
APARTMENT_COUNT = 4


@pytest.fixture(scope="module")
def export_worker(production_settings, tmp_path_factory):
    with ExportWorker(production_settings, tmp_path_factory.mktemp("export-worker")) as worker:
        worker.wait_until_ready()
        yield worker


def wait_for_completion(export):
    wait_until(lambda: export.get_job()["status"] == "completed", "the export is completed")
    return export.get_job()


def expire_lease(session, export):
    statement = update(ExportJob).where(ExportJob.id == UUID(export.id))
    session.exec(statement.values(next_attempt_at=get_current_time()))
    session.commit()


def test_final_file_survives_a_killed_worker(
    project, engine, session, object_store, s3_gateway, worker, export_worker
):
    LargeProjectBuilder(project, engine, object_store).create_apartments(APARTMENT_COUNT)
    export = queue_export(project)
    wait_until(lambda: s3_gateway.list_upload_names(project.id), "the upload has started")

    export_worker.kill()
    assert export.get_job()["status"] == "running"
    export_worker.start()
    expire_lease(session, export)
    worker.run_task("aplomb.requeue_exports")

    job = wait_for_completion(export)
    content = export.download_file()
    assert (sha256(content).hexdigest(), job["missingFileCount"]) == (job["sha256"], 0)
    assert ZipFile(BytesIO(content)).testzip() is None


def test_export_that_redis_never_got_is_requeued(project, redis, worker, export_worker):
    with redis.simulate_outage():
        export = queue_export(project, kind="register")

    worker.run_task("aplomb.requeue_exports")

    assert wait_for_completion(export)["fileName"].endswith(".xlsx")


def test_final_file_waits_for_the_end_of_a_store_outage(
    project, session, s3_gateway, worker, export_worker
):
    with s3_gateway.simulate_outage():
        export = queue_export(project)
        export_worker.wait_for_log_text(f"Attempt 1 of export {export.id} failed")
        expire_lease(session, export)
        worker.run_task("aplomb.requeue_exports")
        assert session.get_one(ExportJob, UUID(export.id)).attempt_count == 1
    expire_lease(session, export)

    worker.run_task("aplomb.requeue_exports")

    assert wait_for_completion(export)["missingFileCount"] == 0


@pytest.mark.usefixtures("export_worker")
def test_sign_in_mail_does_not_wait_for_exports(client, project, mailpit, s3_gateway):
    email = generate_email()
    with s3_gateway.simulate_hang():
        exports = [queue_export(project) for _ in range(4)]
        wait_until(lambda: exports[1].get_job()["status"] == "running", "two exports are running")

        client.post("/auth/sign-in-code", json={"email": email, "language": "fr"})

        mailpit.wait_for_mails(email)
        assert exports[-1].get_job()["status"] == "queued"


@pytest.mark.usefixtures("worker", "export_worker")
def test_register_does_not_wait_for_final_files(project, s3_gateway):
    with s3_gateway.simulate_hang():
        final_files = [queue_export(project) for _ in range(3)]
        register = queue_export(project, kind="register")

        wait_until(lambda: register.get_job()["status"] == "running", "the register is running")

        assert final_files[-1].get_job()["status"] == "queued"
