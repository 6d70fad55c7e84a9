from contextlib import suppress
from datetime import timedelta
from random import randbytes
from uuid import uuid4

import pytest

from aplomb.adapters.object_writer import PART_BYTE_COUNT
from aplomb.clock import get_current_time
from aplomb.downloads.files import ZIP_CONTENT_TYPE

pytestmark = pytest.mark.services


@pytest.fixture
def prefix():
    return f"{uuid4()}/"


@pytest.fixture
def name(prefix):
    return f"{prefix}exports/archive"


@pytest.mark.parametrize("byte_count", [0, 2 * PART_BYTE_COUNT + 1])
def test_parts_form_one_object(object_store, name, byte_count):
    content = randbytes(byte_count)

    with object_store.open_object_writer(name, ZIP_CONTENT_TYPE) as writer:
        writer.write(content)

    assert b"".join(object_store.stream_object(name)) == content


def test_range_spans_two_parts(object_store, name):
    with object_store.open_object_writer(name, ZIP_CONTENT_TYPE) as writer:
        writer.write(b"a" * PART_BYTE_COUNT + b"bb")

    chunks = object_store.stream_object(name, range(PART_BYTE_COUNT - 1, PART_BYTE_COUNT + 1))

    assert b"".join(chunks) == b"ab"


def test_error_leaves_neither_an_object_nor_an_upload(object_store, s3_gateway, prefix, name):
    with (
        suppress(InterruptedError),
        object_store.open_object_writer(name, ZIP_CONTENT_TYPE) as writer,
    ):
        writer.write(bytes(PART_BYTE_COUNT + 1))
        raise InterruptedError

    assert (object_store.stream_object(name), s3_gateway.list_upload_names(prefix)) == (None, [])


@pytest.mark.parametrize(("offset_hours", "expected_upload_count"), [(-1, 1), (1, 0)])
def test_only_an_old_upload_is_aborted(
    object_store, s3_gateway, prefix, name, offset_hours, expected_upload_count
):
    s3_gateway.start_upload(name)

    object_store.abort_unfinished_uploads(get_current_time() + timedelta(hours=offset_hours))

    assert len(s3_gateway.list_upload_names(prefix)) == expected_upload_count
