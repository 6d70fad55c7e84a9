from contextlib import suppress
from datetime import timedelta
from random import randbytes
from uuid import uuid4

import pytest

from aplomb.adapters.object_store import S3ObjectStore
from aplomb.adapters.object_writer import PART_BYTE_COUNT
from aplomb.clock import get_current_time
from aplomb.downloads.files import ZIP_CONTENT_TYPE
from aplomb.settings import ProductionSettings

pytestmark = pytest.mark.services


@pytest.fixture
def store(monkeypatch, production_settings):
    for name, value in production_settings.items():
        monkeypatch.setenv(name, value)
    return S3ObjectStore(ProductionSettings())


@pytest.fixture
def prefix():
    return f"{uuid4()}/"


@pytest.fixture
def name(prefix):
    return f"{prefix}exports/archive"


@pytest.mark.parametrize("byte_count", [0, 2 * PART_BYTE_COUNT + 1])
def test_parts_form_one_object(store, name, byte_count):
    content = randbytes(byte_count)

    with store.open_object_writer(name, ZIP_CONTENT_TYPE) as writer:
        writer.write(content)

    assert b"".join(store.stream_object(name)) == content


def test_range_spans_two_parts(store, name):
    with store.open_object_writer(name, ZIP_CONTENT_TYPE) as writer:
        writer.write(b"a" * PART_BYTE_COUNT + b"bb")

    chunks = store.stream_object(name, range(PART_BYTE_COUNT - 1, PART_BYTE_COUNT + 1))

    assert b"".join(chunks) == b"ab"


def test_error_leaves_neither_an_object_nor_an_upload(store, s3_gateway, prefix, name):
    with suppress(InterruptedError), store.open_object_writer(name, ZIP_CONTENT_TYPE) as writer:
        writer.write(bytes(PART_BYTE_COUNT + 1))
        raise InterruptedError

    assert (store.stream_object(name), s3_gateway.list_upload_names(prefix)) == (None, [])


@pytest.mark.parametrize(("offset_hours", "expected_upload_count"), [(-1, 1), (1, 0)])
def test_only_an_old_upload_is_aborted(
    store, s3_gateway, prefix, name, offset_hours, expected_upload_count
):
    s3_gateway.start_upload(name)

    store.abort_unfinished_uploads(get_current_time() + timedelta(hours=offset_hours))

    assert len(s3_gateway.list_upload_names(prefix)) == expected_upload_count


def test_deletion_aborts_only_the_uploads_under_its_prefix(store, s3_gateway, prefix):
    s3_gateway.start_upload(f"{prefix}deleted/archive")
    s3_gateway.start_upload(f"{prefix}kept/archive")

    store.delete_objects(f"{prefix}deleted/")

    assert s3_gateway.list_upload_names(prefix) == [f"{prefix}kept/archive"]
