import json

import pytest

from aplomb.sync.entities import ENTITIES
from dev.app import create_memory_app
from dev.export_openapi import OPENAPI_PATH


@pytest.fixture(scope="module")
def document():
    return create_memory_app().openapi()


def test_committed_file_is_current(document):
    assert json.loads(OPENAPI_PATH.read_text()) == document


def test_no_schema_is_split_into_input_and_output(document):
    names = document["components"]["schemas"]

    assert [name for name in names if name.endswith(("-Input", "-Output"))] == []


@pytest.mark.parametrize("entity", ENTITIES)
def test_every_property_of_a_record_is_required(document, entity):
    schema = document["components"]["schemas"][ENTITIES[entity].record_schema.__name__]

    assert set(schema["required"]) == set(schema["properties"])
