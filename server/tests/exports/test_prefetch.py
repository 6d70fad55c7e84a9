import threading
from dataclasses import replace
from hashlib import sha256
from unittest.mock import Mock
from uuid import uuid4

from aplomb.exports.entries import ArchiveEntry
from aplomb.exports.prefetch import MAX_PENDING_FILE_COUNT, prefetch_files
from aplomb.exports.rows import FileRow
from aplomb.files.models import get_object_name
from dev.stand_ins import MemoryObjectStore

PROJECT_ID = uuid4()
CONTENTS = [str(index).encode() for index in range(100)]


def store_file(object_store, content):
    file = FileRow(uuid4(), len(content), sha256(content).hexdigest())
    object_store.put_object(get_object_name(PROJECT_ID, file.sha256), content, "image/jpeg")
    return ArchiveEntry("photo.jpg", file)


def test_contents_keep_their_order():
    object_store = MemoryObjectStore()
    entries = [store_file(object_store, content) for content in CONTENTS]

    copies = prefetch_files(object_store, PROJECT_ID, entries)

    assert [copy.content.read() for copy in copies] == CONTENTS


def test_fetching_ahead_is_bounded():
    object_store = Mock(wraps=MemoryObjectStore())
    entries = [store_file(object_store, content) for content in CONTENTS]
    copies = prefetch_files(object_store, PROJECT_ID, entries)

    next(copies)
    copies.close()

    assert object_store.stream_object.call_count == MAX_PENDING_FILE_COUNT


def test_marked_copies_are_drawn_by_the_calling_thread(monkeypatch):
    thread_ids = set()

    def render_photo(content, *arguments):
        thread_ids.add(threading.get_ident())
        return content

    monkeypatch.setattr("aplomb.exports.prefetch.render_photo", render_photo)
    object_store = MemoryObjectStore()
    entries = [
        replace(store_file(object_store, content), marked_photo=Mock()) for content in CONTENTS
    ]

    list(prefetch_files(object_store, PROJECT_ID, entries))

    assert thread_ids == {threading.get_ident()}
