from contextlib import suppress
from datetime import timedelta

import pytest

from aplomb.adapters.object_store import CHUNK_BYTE_COUNT
from aplomb.adapters.object_writer import PART_BYTE_COUNT, ObjectWriter
from aplomb.clock import get_current_time
from dev.stand_ins import DirectoryObjectStore, MemoryObjectStore

OBJECT_NAMES = ["a/files/1", "a/crops/1", "ab/files/1"]


@pytest.fixture(params=["memory", "directory"])
def object_store(request, tmp_path):
    store = MemoryObjectStore() if request.param == "memory" else DirectoryObjectStore(tmp_path)
    for name in OBJECT_NAMES:
        store.put_object(name, b"content", "image/jpeg")
    return store


@pytest.mark.parametrize(
    ("prefix", "expected_names"), [("a/", ["ab/files/1"]), ("unknown/", OBJECT_NAMES)]
)
def test_deletion_keeps_the_objects_outside_the_prefix(object_store, prefix, expected_names):
    object_store.delete_objects(prefix)

    assert [name for name in OBJECT_NAMES if object_store.get_object(name)] == expected_names


@pytest.mark.parametrize(
    ("byte_count", "expected_part_sizes"),
    [(0, [0]), (PART_BYTE_COUNT, [PART_BYTE_COUNT]), (PART_BYTE_COUNT + 1, [PART_BYTE_COUNT, 1])],
)
def test_writer_fills_every_part_but_the_last(byte_count, expected_part_sizes):
    parts = []
    writer = ObjectWriter(parts.append)

    writer.write(bytes(byte_count))
    writer.write_last_part()

    assert list(map(len, parts)) == expected_part_sizes


def test_later_content_leaves_an_earlier_part_intact():
    parts = []
    writer = ObjectWriter(parts.append)

    writer.write(b"a" * PART_BYTE_COUNT + b"bb")
    writer.write_last_part()

    assert parts == [b"a" * PART_BYTE_COUNT, b"bb"]


def test_failed_writer_keeps_the_previous_object(object_store):
    with suppress(OSError), object_store.open_object_writer("a/files/1", "image/jpeg") as writer:
        writer.write(b"partial")
        raise OSError

    assert object_store.get_object("a/files/1") == b"content"


def test_range_is_streamed_in_chunks(object_store):
    object_store.put_object("a/files/2", b"ab" * CHUNK_BYTE_COUNT, "image/jpeg")

    chunks = object_store.stream_object("a/files/2", range(1, CHUNK_BYTE_COUNT + 2))

    assert list(chunks) == [b"ba" * (CHUNK_BYTE_COUNT // 2), b"b"]


def test_unknown_object_has_no_stream(object_store):
    assert object_store.stream_object("a/files/2") is None


@pytest.mark.parametrize(("offset_hours", "expected_file_count"), [(-1, 1), (1, 0)])
def test_only_an_old_upload_is_aborted(tmp_path, offset_hours, expected_file_count):
    store = DirectoryObjectStore(tmp_path)

    with suppress(OSError), store.open_object_writer("a/1", "application/zip"):
        store.abort_unfinished_uploads(get_current_time() + timedelta(hours=offset_hours))
        file_count = len(list(tmp_path.glob("a/*")))

    assert file_count == expected_file_count
