import weakref
from concurrent.futures import ThreadPoolExecutor
from unittest.mock import Mock, call
from uuid import UUID

import pytest

from aplomb.adapters.object_store import ObjectStoreUnavailableError
from aplomb.adapters.object_writer import ObjectWriter
from aplomb.exports import attempts
from aplomb.exports.attempts import LEASE_DURATION, MAX_ATTEMPT_COUNT, ExportAttempt, claim_job
from aplomb.exports.maintenance import MAX_QUEUE_DURATION, requeue_due_jobs
from aplomb.exports.snapshot import load_snapshot
from tests.exports.exports import create_photo, queue_export, read_archive
from tests.file_factories import build_jpeg


class WorkerKilledError(BaseException):
    """Passes every `except Exception`, as a kill would."""


@pytest.fixture
def export(project):
    create_photo(project, project.create_record("defect"), build_jpeg())
    return queue_export(project)


@pytest.fixture
def on_first_fetch(adapters, monkeypatch):
    """Calls a function in the middle of the next attempt."""
    store = adapters.object_store
    stream_object = store.stream_object

    def register_callback(callback):
        def stream_object_after_callback(name):
            monkeypatch.setattr(store, "stream_object", stream_object)
            callback()
            return stream_object(name)

        monkeypatch.setattr(store, "stream_object", stream_object_after_callback)

    return register_callback


def is_requeued(session, export):
    job_queue = Mock()
    requeue_due_jobs(session, job_queue)
    return call(UUID(export.id)) in job_queue.enqueue_final_file.call_args_list


def test_running_job_reports_its_progress(export, on_first_fetch, monkeypatch):
    monkeypatch.setattr(attempts, "HEARTBEAT_INTERVAL_SECONDS", 0)
    jobs = []
    on_first_fetch(lambda: jobs.append(export.get_job()))

    export.run_job()

    [job] = jobs
    assert (job["status"], job["totalFileCount"]) == ("running", 2)
    assert job["processedFileCount"] == 1


def test_job_holds_no_records_while_it_streams(export, on_first_fetch, monkeypatch):
    live_snapshots = []

    def load_tracked_snapshot(*arguments):
        snapshot = load_snapshot(*arguments)
        reference = weakref.ref(snapshot)
        on_first_fetch(lambda: live_snapshots.append(reference()))
        return snapshot

    monkeypatch.setattr("aplomb.exports.runner.load_snapshot", load_tracked_snapshot)

    export.run_job()

    assert live_snapshots == [None]


def test_job_holds_no_connection_while_it_streams(export, on_first_fetch, engine, monkeypatch):
    monkeypatch.setattr(attempts, "HEARTBEAT_INTERVAL_SECONDS", 60)
    connection_counts = []
    on_first_fetch(lambda: connection_counts.append(engine.pool.checkedout()))

    export.run_job()

    assert connection_counts == [0]


def test_concurrent_tasks_make_one_attempt(export):
    with ThreadPoolExecutor() as executor:
        list(executor.map(lambda _: export.run_job(), range(4)))

    assert export.list_object_names() == [f"{export.project.id}/exports/{export.id}/1/result"]


def test_job_whose_task_was_lost_is_requeued(export, session):
    assert is_requeued(session, export)


def test_claimed_job_is_requeued_only_after_its_lease(export, session, time_machine):
    claim_job(session, UUID(export.id))
    assert not is_requeued(session, export)

    time_machine.move_to(LEASE_DURATION)

    assert is_requeued(session, export)


def test_heartbeat_renews_the_lease(export, session, on_first_fetch, time_machine, monkeypatch):
    monkeypatch.setattr(attempts, "HEARTBEAT_INTERVAL_SECONDS", 0)
    report_progress = ExportAttempt.report_progress

    def report_progress_after_a_delay(*arguments):
        time_machine.move_to(LEASE_DURATION * 0.9)
        report_progress(*arguments)

    monkeypatch.setattr(ExportAttempt, "report_progress", report_progress_after_a_delay)
    results = []
    on_first_fetch(lambda: results.append(is_requeued(session, export)))

    export.run_job()

    assert results == [False]


def test_next_attempt_deletes_the_object_of_a_killed_one(export, time_machine, monkeypatch):
    with monkeypatch.context() as patch:
        # The byte count is read between storing the object and recording it.
        patch.setattr(ObjectWriter, "tell", Mock(side_effect=WorkerKilledError))
        with pytest.raises(WorkerKilledError):
            export.run_job()
    time_machine.move_to(LEASE_DURATION)

    export.run_job()

    assert export.list_object_names() == [f"{export.project.id}/exports/{export.id}/2/result"]


def test_stalled_worker_leaves_the_result_of_its_successor(export, on_first_fetch, time_machine):
    completed_jobs = []

    def claim_expired_lease():
        time_machine.move_to(LEASE_DURATION)
        completed_jobs.append(export.run_job().get_job())

    on_first_fetch(claim_expired_lease)

    export.run_job()

    assert [export.get_job()] == completed_jobs
    assert export.list_object_names() == [f"{export.project.id}/exports/{export.id}/2/result"]


def test_store_outage_is_retried_and_not_taken_for_a_loss(export, on_first_fetch, time_machine):
    on_first_fetch(Mock(side_effect=ObjectStoreUnavailableError))
    export.run_job()
    time_machine.move_to(LEASE_DURATION)

    export.run_job()

    assert any(path.endswith(".jpg") for path in read_archive(export.download_file()))


def test_job_fails_after_its_last_attempt(export, adapters, time_machine):
    adapters.object_store.stream_object = Mock(side_effect=ObjectStoreUnavailableError)

    for _ in range(MAX_ATTEMPT_COUNT + 2):
        export.run_job()
        time_machine.move_to(LEASE_DURATION)

    assert export.get_job()["status"] == "failed"
    assert adapters.object_store.stream_object.call_count == MAX_ATTEMPT_COUNT


def test_job_that_no_worker_takes_fails(export, session, time_machine):
    time_machine.move_to(MAX_QUEUE_DURATION)

    requeue_due_jobs(session, Mock())

    assert export.get_job()["status"] == "failed"


def test_job_that_is_cancelled_while_it_runs_leaves_no_object(export, on_first_fetch):
    on_first_fetch(lambda: export.send_request("DELETE").raise_for_status())

    assert export.run_job().list_object_names() == []


def test_job_of_a_deleted_project_does_not_run(project, export):
    project.push_deletion("project", project.id)

    assert export.run_job().list_object_names() == []
