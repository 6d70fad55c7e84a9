from concurrent.futures import ThreadPoolExecutor
from contextlib import contextmanager
from threading import Barrier, Event
from unittest.mock import Mock

from aplomb.adapters.object_store import ObjectStoreUnavailableError
from aplomb.database import POOL_SIZE
from aplomb.files.concurrency import MAX_CONCURRENT_TRANSFERS
from tests.factories import generate_id
from tests.file_factories import build_jpeg
from tests.inspector import get_error


def post_photo(project):
    return project.post_file(generate_id(), build_jpeg())


@contextmanager
def start_hung_uploads(project, object_store, upload_count):
    """Yield once the uploads hold every transfer slot."""
    barrier = Barrier(MAX_CONCURRENT_TRANSFERS + 1, timeout=30)
    recovery = Event()

    def wait_for_recovery(*arguments):
        if not recovery.is_set():
            barrier.wait()
            recovery.wait()

    object_store.put_object = wait_for_recovery
    with ThreadPoolExecutor(upload_count) as executor:
        for _ in range(upload_count):
            executor.submit(post_photo, project)
        try:
            barrier.wait()
            yield
        finally:
            recovery.set()


def test_upload_during_an_outage_gets_503_without_the_cause(project, adapters):
    adapters.object_store.put_object = Mock(side_effect=ObjectStoreUnavailableError("s3.example"))

    response = post_photo(project)

    assert get_error(response) == (503, "service_unavailable")
    assert "s3.example" not in response.text


def test_uploads_to_a_hung_store_do_not_block_sync(project, adapters):
    with start_hung_uploads(project, adapters.object_store, POOL_SIZE):
        assert project.push_creation("floor")["statusCode"] == 200


def test_upload_that_gets_no_slot_gets_503(project, adapters, monkeypatch):
    with start_hung_uploads(project, adapters.object_store, MAX_CONCURRENT_TRANSFERS):
        monkeypatch.setattr("aplomb.files.concurrency.QUEUE_TIMEOUT_SECONDS", 0.01)

        assert get_error(post_photo(project)) == (503, "service_unavailable")
