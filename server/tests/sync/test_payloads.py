import pytest

from tests.factories import DEFAULT_FIELDS, generate_id


@pytest.mark.parametrize(
    ("entity", "fields"),
    [
        ("defect", {"title": " <b>L’étanchéité</b> č 🧱 ", "dueDate": "2027-02-01"}),
        ("room", {"translations": {"fr": "Cave", "de": "Keller", "it": "Cantina", "en": "Cellar"}}),
        ("plan", {"scaleMetresPerUnit": 0.035277777777777776}),
        ("plan", {"alignmentTransform": [0.5, 0, 0, 0.5, 0.1, -0.2]}),
        ("photo", {"takenAt": "2027-01-08T09:30:00.123000Z"}),
        ("report", {"deadlines": [{"label": "Retouches", "date": "2027-02-01"}]}),
        ("report", {"keys": [{"label": "Cave", "count": 2}], "documents": ["Plans"]}),
    ],
)
def test_value_is_stored_as_sent(project, entity, fields):
    project.create_record(entity, **fields)

    [record] = project.list_records(entity)
    assert {name: record[name] for name in fields} == fields


def test_time_with_an_offset_is_returned_in_utc(project):
    defect = project.create_record("defect", createdAt="2027-01-08T10:30:00+01:00")

    assert defect["createdAt"] == "2027-01-08T09:30:00Z"


def test_null_clears_an_optional_field(project):
    defect = project.create_record("defect", dueDate="2027-02-01")

    project.push_update("defect", defect["id"], dueDate=None)

    assert project.get_record("defect", defect["id"])["dueDate"] is None


@pytest.mark.parametrize(
    ("entity", "fields"),
    [
        ("floor", {"label": None}),
        ("floor", {"order": 2**40}),
        ("unit", {"floorId": "not a UUID"}),
        ("plan", {"pdfKey": "e3e70682-c209-fcac-629f-6fbed82c07cd"}),
        ("plan", {"alignmentTransform": [1, 2, 2, 4, 0, 0]}),
        ("contractor", {"email": "no address"}),
        ("defect", {"x": 1.5}),
        ("defect", {"createdAt": "2027-01-08T09:30:00"}),
        ("defect", {"createdAt": "0001-01-01T00:00:00+14:00"}),
        ("report", {"keys": [{"label": "Cave"}]}),
    ],
)
def test_invalid_value_is_refused_by_field_name(project, entity, fields):
    result = project.push_creation(entity, **fields)

    assert result["statusCode"] == 422
    assert result["message"].startswith(*fields)


def test_creation_without_a_required_field_is_refused(project):
    result = project.push_update("floor", generate_id(), order=1)

    assert result["message"] == "label: Field required"


def test_immutable_field_cannot_change(project):
    plan = project.create_record("plan")

    result = project.push_update("plan", plan["id"], pdfKey=generate_id())

    assert result["message"] == "pdfKey cannot change after creation"


def test_project_with_another_entity_id_is_refused(project):
    result = project.push_update("project", generate_id(), **DEFAULT_FIELDS["project"])

    assert result["statusCode"] == 422
