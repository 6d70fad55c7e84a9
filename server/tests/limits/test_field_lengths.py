"""The length of every text and list that a client can send."""

from functools import reduce
from itertools import cycle, islice
from operator import getitem

import pytest

from tests.payload_fields import list_fields

# MySQL counts some column sizes in bytes, and this character has the most: 4 in UTF-8.
WIDEST_CHARACTER = "🧱"

LIMITED_FIELDS = list_fields("string") + list_fields("string", "email") + list_fields("array")
EXPECTED_LIMITS = dict.fromkeys(map(str, list_fields("string")), 255) | {
    "project.reportLanguages": 4,
    "project_member.email": 254,
    "contractor.additionalCfcCodes": 50,
    "contractor.email": 254,
    "plan.alignmentTransform": 6,
    "annotation.points": 500,
    "annotation.points.0": 2,
    "annotation.text": 1000,
    "defect.description": 10_000,
    "defect.reinspectionNote": 10_000,
    "defect.disputeReply": 10_000,
    "photo.markupSvgPath": 200_000,
    "report.remarks": 10_000,
    "report.deadlines": 200,
    "report.documents": 200,
    "report.keys": 200,
    "report.meterReadings": 200,
    "report.defectSnapshots": 20_000,
    "report.signatureBoxes": 200,
    "signatory.email": 254,
    "signatory.signatureSvg": 200_000,
    "signatory.reservation": 10_000,
    "signatory.signedPdfSha256": 64,
}


def build_account_email(length):
    """A local part has at most 64 characters, and a domain's label at most 63."""
    return f"@{'b' * 63}.{'c' * 63}.{'d' * 63}.example".rjust(length, "a")


def get_field_value(record, field):
    return reduce(getitem, field.path, record)


def build_value(project, field, length):
    if field.json_schema["type"] == "array":
        items = get_field_value(project.build_payload(field.entity), field)
        return list(islice(cycle(items), length))
    if field.json_schema.get("format") == "email":
        return build_account_email(length)
    if field.path == ("email",):
        return "@firm.example".rjust(length, WIDEST_CHARACTER)
    if field.path == ("signedPdfSha256",):
        return "a" * length
    return WIDEST_CHARACTER * length


@pytest.fixture(scope="module")
def pull_new_records(populated_project):
    """Returns the records that changed since its previous call, by id."""
    cursor = None

    def pull_new_records():
        nonlocal cursor
        page = populated_project.inspector.pull_changes(cursor)
        cursor = page["cursor"]
        return {change["record"]["id"]: change["record"] for change in page["changes"]}

    return pull_new_records


@pytest.mark.parametrize("field", LIMITED_FIELDS, ids=str)
def test_value_at_the_limit_is_stored_whole(populated_project, pull_new_records, field):
    value = build_value(populated_project, field, EXPECTED_LIMITS[str(field)])
    change = populated_project.build_field_creation(field, value)

    populated_project.push_change(change)

    assert get_field_value(pull_new_records()[change["entityId"]], field) == value


@pytest.mark.parametrize("field", LIMITED_FIELDS, ids=str)
def test_value_over_the_limit_is_refused(populated_project, pull_new_records, field):
    value = build_value(populated_project, field, EXPECTED_LIMITS[str(field)] + 1)
    creation = populated_project.build_field_creation(field, value)
    update = populated_project.build_field_update(field, value)
    pull_new_records()

    results = populated_project.inspector.push_changes(creation, update)

    assert [result["statusCode"] for result in results] == [422, 422]
    assert all(result["message"].startswith(field.path[0]) for result in results)
    assert pull_new_records() == {}


@pytest.mark.parametrize(("length", "expected_status_code"), [(255, 200), (256, 422)])
def test_account_name_is_limited_to_255_characters(project, length, expected_status_code):
    body = {"name": WIDEST_CHARACTER * length}

    response = project.inspector.send_request("PATCH", "/me", json=body)

    assert response.status_code == expected_status_code


@pytest.mark.parametrize(("length", "expected_status_code"), [(254, 204), (255, 422)])
def test_account_email_is_limited_to_254_characters(client, length, expected_status_code):
    body = {"email": build_account_email(length), "language": "fr"}

    response = client.post("/auth/sign-in-code", json=body)

    assert response.status_code == expected_status_code
