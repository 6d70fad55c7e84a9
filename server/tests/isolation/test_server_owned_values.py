import pytest
from pydantic.alias_generators import to_camel

from aplomb.sync.entities import ENTITIES
from tests.factories import DEVICE_TIME, UNKNOWN_ID, generate_id
from tests.payload_fields import ENTITY_NAMES, FIELDS_SCHEMAS, WRITABLE_ENTITIES

SERVER_OWNED_ENTITIES = ["defect_event", "defect_notice", "fix_report"]

COMMON_VALUES = {
    "id": UNKNOWN_ID,
    "project_id": UNKNOWN_ID,
    "row_version": 999,
    "deleted_at": DEVICE_TIME,
}
# A well-formed value for each of an entity's other server-owned columns.
VALUES_BY_ENTITY = {
    "project": {
        "owner_id": UNKNOWN_ID,
        "next_defect_no": 7,
        "last_row_version": 999,
        "restored_row_version": 999,
        "digest_row_version": 999,
        "updated_at": DEVICE_TIME,
    },
    "project_member": {
        "name": "Direction des travaux",
        "role": "owner",
        "last_synced_at": DEVICE_TIME,
        "inviter_id": UNKNOWN_ID,
        "invited_at": DEVICE_TIME,
    },
    "contractor": {
        "link_token": "a" * 64,
        "link_active": False,
        "link_opened_at": DEVICE_TIME,
        "link_replaced_at": DEVICE_TIME,
    },
    "plan": {"revision": "Z", "is_current": False},
    "defect": {"number": 7, "is_disputed": True, "updated_at": DEVICE_TIME},
    "photo": {"uploaded": True},
    "report": {
        "author_id": UNKNOWN_ID,
        "status": "signed",
        "signed_at": DEVICE_TIME,
        "pdf_sha256": "a" * 64,
    },
}


def get_server_owned_values(entity):
    return COMMON_VALUES | VALUES_BY_ENTITY.get(entity, {})


def build_upserts(project, entity, fields):
    """Return a creation and an update that would be valid without `fields`."""
    return [
        project.build_creation(entity, **fields),
        project.build_change(entity, project.record_ids[entity], fields),
    ]


def test_every_entity_is_either_writable_or_server_owned():
    assert sorted(WRITABLE_ENTITIES + SERVER_OWNED_ENTITIES) == sorted(ENTITY_NAMES)


@pytest.mark.parametrize("entity", WRITABLE_ENTITIES)
def test_every_column_is_either_writable_or_server_owned(entity):
    names = [*FIELDS_SCHEMAS[entity].model_fields, *get_server_owned_values(entity)]

    assert sorted(names) == sorted(ENTITIES[entity].model.model_fields)


@pytest.mark.parametrize("entity", WRITABLE_ENTITIES)
def test_server_owned_field_is_refused_by_its_json_and_column_name(
    push_changes, populated_project, entity
):
    changes = [
        change
        for column_name, value in get_server_owned_values(entity).items()
        for name in (to_camel(column_name), column_name)
        for change in build_upserts(populated_project, entity, {name: value})
    ]
    initial_state = populated_project.read_stored_state()

    results = push_changes(populated_project, *changes)

    assert [result for result in results if "server-owned" not in result.get("message", "")] == []
    assert populated_project.read_stored_state() == initial_state


@pytest.mark.parametrize(("name", "value"), get_server_owned_values("project").items())
def test_server_owned_field_is_refused_in_a_new_project(
    push_changes, populated_project, name, value
):
    project_id = generate_id()
    change = populated_project.build_creation("project", **{to_camel(name): value})

    [result] = push_changes(
        populated_project, change | {"projectId": project_id, "entityId": project_id}
    )

    assert result["statusCode"] == 422


@pytest.mark.parametrize(
    ("entity", "fields"), [("defect", {"status": "fix_reported"}), ("photo", {"role": "fix"})]
)
def test_value_that_only_a_contractor_sets_is_refused(
    push_changes, populated_project, entity, fields
):
    changes = build_upserts(populated_project, entity, fields)

    results = push_changes(populated_project, *changes)

    assert {result["statusCode"] for result in results} == {422}


@pytest.mark.parametrize("entity", SERVER_OWNED_ENTITIES)
def test_server_owned_entity_cannot_be_created_updated_or_deleted(
    push_changes, populated_project, entity
):
    record_id = populated_project.record_ids[entity]

    results = push_changes(
        populated_project,
        populated_project.build_change(entity, generate_id()),
        populated_project.build_change(entity, record_id, {"note": "Edited"}),
        populated_project.build_change(entity, record_id, op="delete"),
    )

    assert {result.get("message") for result in results} == {f"entity {entity} is server-owned"}
