from hashlib import sha256
from unittest.mock import Mock
from uuid import uuid4

from aplomb.exports.prefetch import MAX_PENDING_BYTES, iterate_contents
from aplomb.exports.rows import FileRow
from aplomb.files.models import get_object_name
from dev.stand_ins import MemoryObjectStore

PROJECT_ID = uuid4()


def store_file(object_store, content, byte_count):
    file = FileRow(uuid4(), byte_count, sha256(content).hexdigest())
    object_store.put_object(get_object_name(PROJECT_ID, file.sha256), content, "image/jpeg")
    return file


def test_contents_keep_their_order():
    object_store = MemoryObjectStore()
    contents = [str(index).encode() for index in range(100)]
    files = [store_file(object_store, content, len(content)) for content in contents]

    assert list(iterate_contents(object_store, PROJECT_ID, files)) == contents


def test_fetching_ahead_stops_at_the_byte_limit():
    object_store = Mock(wraps=MemoryObjectStore())
    files = [store_file(object_store, b"photo", MAX_PENDING_BYTES // 2)] * 10
    contents = iterate_contents(object_store, PROJECT_ID, files)

    next(contents)
    contents.close()

    assert object_store.get_object.call_count == 2
