"""Values that MySQL or a JSON encoder refuses, and that Schemathesis rarely or never generates.

A device sends a batch again until it is answered, so a 5xx would block its queue for ever.
"""

import json
import sys
from math import inf, nan

import pytest

from tests.payload_fields import PAYLOAD_FIELDS, WRITABLE_ENTITIES

# MySQL's JSON type refuses a depth over 100.
NESTED_LIST = json.loads("[" * 300 + "]" * 300)
LONE_SURROGATE = "\ud800"

VALUES_BY_FORMAT_OR_TYPE = {
    "string": [LONE_SURROGATE, "a\0@b"],
    "email": [f"{LONE_SURROGATE}@firm.example", "\0@firm.example", f"{'İ' * 32}@firm.example"],
    "uuid": [LONE_SURROGATE, "0" * 32, "f" * 32, NESTED_LIST],
    "date": ["0000-01-01", "0001-01-01", "9999-12-31", 1e18],
    "date-time": [
        "0001-01-01T00:00:00+23:59",
        "1900-01-01T00:00:00Z",
        "9998-12-31T23:59:59.9999999Z",
        "9999-12-31T23:59:59-23:59",
        nan,
    ],
    "integer": [2**31, -(2**63) - 1, 10**400, nan],
    "number": [sys.float_info.max, 5e-324, -0.0, 10**400, inf, nan],
    "boolean": [10**400],
    "array": [NESTED_LIST],
    "object": [NESTED_LIST, {LONE_SURROGATE: 1}],
}


def list_extreme_values(field):
    return VALUES_BY_FORMAT_OR_TYPE[field.json_schema.get("format", field.json_schema["type"])]


def post_sync_body(inspector, text):
    """Send JSON text, since the HTTP client's own encoder refuses NaN and lone surrogates."""
    headers = {"Authorization": f"Bearer {inspector.token}", "Content-Type": "application/json"}
    return inspector.client.post("/sync", content=text, headers=headers)


def push_changes(inspector, changes):
    response = post_sync_body(inspector, json.dumps({"changes": changes}))
    return response.raise_for_status().json()["results"]


@pytest.mark.parametrize("entity", WRITABLE_ENTITIES)
def test_extreme_value_fails_at_most_its_own_change(populated_project, entity):
    project = populated_project
    changes = [
        build_change(field, value)
        for field in PAYLOAD_FIELDS
        if field.entity == entity
        for value in list_extreme_values(field)
        for build_change in (project.build_field_creation, project.build_field_update)
    ]

    results = push_changes(project.inspector, changes)

    assert {result["statusCode"] for result in results} <= {200, 409, 422}
    project.check_readable()


def test_field_name_with_a_lone_surrogate_fails_its_own_change(populated_project):
    change = populated_project.build_creation("floor", **{LONE_SURROGATE: 1})

    [result] = push_changes(populated_project.inspector, [change])

    assert result["statusCode"] == 422


@pytest.mark.parametrize(
    "content",
    ["[" * 100_000, "1" * 5000, b"\xff"],
    ids=["nested 100,000 deep", "integer of 5,000 digits", "not UTF-8"],
)
def test_body_that_the_json_parser_refuses_is_a_bad_request(populated_project, content):
    assert post_sync_body(populated_project.inspector, content).status_code == 400
