import pytest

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
