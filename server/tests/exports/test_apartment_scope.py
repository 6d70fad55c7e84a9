"""The file of one apartment. Every text of its neighbour contains `NEIGHBOUR`."""

from io import BytesIO

import pytest
from openpyxl import load_workbook

from tests.exports.exports import create_photo, export_files, list_rows, read_archive
from tests.factories import create_project, create_signed_report
from tests.file_factories import build_jpeg, build_pdf
from tests.inspector import create_inspector, generate_email

NEIGHBOUR = "Neighbour"


def create_plan(project, floor_label):
    floor_id = project.create_record("floor", label=floor_label)["id"]
    return project.create_record("plan", floorId=floor_id, pdfKey=project.create_file(build_pdf()))


@pytest.fixture(scope="module")
def files(shared_client):
    project = create_project(create_inspector(shared_client))
    create = project.create_record
    floor_id = create_plan(project, "First floor")["floorId"]
    cellar_position = {"planId": create_plan(project, "Basement")["id"], "x": 0.5, "y": 0.5}
    other_position = cellar_position | {"planId": create_plan(project, NEIGHBOUR)["id"]}
    unit_id = create("unit", floorId=floor_id, label="1.1")["id"]
    other_unit_id = create("unit", floorId=floor_id, label=NEIGHBOUR)["id"]
    room_id = create("room", unitId=unit_id)["id"]
    other_room_id = create("room", unitId=other_unit_id, name=NEIGHBOUR)["id"]
    contractor_id = create("contractor", email=generate_email())["id"]
    other_contractor_id = create("contractor", company=NEIGHBOUR, email=generate_email())["id"]

    other_fields = {"roomId": other_room_id, "title": NEIGHBOUR, **other_position}
    moved_in = create("defect", contractorId=contractor_id, **other_fields)
    rejection = {"status": "noncompliant", "reviewedContractorId": contractor_id}
    for values in (
        {"description": NEIGHBOUR},
        rejection | {"reinspectionNote": NEIGHBOUR},
        {"roomId": room_id, "description": "Mur nord", **cellar_position},
        {"title": "Peinture rayée"},
        rejection | {"reinspectionNote": "Taché"},
    ):
        assert project.push_update("defect", moved_in["id"], **values)["statusCode"] == 200
    moved_out = create("defect", roomId=room_id, title=NEIGHBOUR, contractorId=contractor_id)
    project.push_update("defect", moved_out["id"], roomId=other_room_id)
    create("photo", defectId=moved_out["id"])
    other = create("defect", roomId=other_room_id, contractorId=other_contractor_id)
    for defect in (moved_in, other):
        create_photo(project, defect, build_jpeg())
    project.push_deletion("defect", create("defect", roomId=room_id, title=NEIGHBOUR)["id"])
    project.post_notices(contractor_id, other_contractor_id).raise_for_status()
    scopes = [
        {},
        {"scopeFloorId": floor_id},
        {"scopeContractorId": contractor_id},
        {"scopeUnitId": other_unit_id},
        {"scopeUnitId": unit_id},
    ]
    for scope in scopes:
        report = create_signed_report(project, build_pdf(), inspectionDate="2027-03-01", **scope)
        message = "" if scope.get("scopeUnitId") == unit_id else NEIGHBOUR
        project.post_report_mail(report["id"], generate_email(), message=message).raise_for_status()
    return export_files(project, scopeUnitId=unit_id)


@pytest.fixture(scope="module")
def workbook(files):
    return load_workbook(BytesIO(files["Defect register.xlsx"]))


def test_archive_has_only_the_apartments_reports_plans_and_photos(files):
    assert {path for path in files if "/" in path} == {
        "Reports/2027-03-01 - Handover report - First floor - Apartment 1.1 - v1.pdf",
        "Plans/First floor - revision A - current.pdf",
        "Plans/Basement - revision A - current.pdf",
        "Photos/First floor/Apartment 1.1/0001 Cuisine - Peinture rayée - finding 1.jpg",
    }


def test_no_file_names_the_neighbour(files):
    contents = files | read_archive(files["Defect register.xlsx"])

    assert [path for path, content in contents.items() if NEIGHBOUR.encode() in content] == []


def test_history_hides_the_room_that_a_defect_came_from(workbook):
    [row] = [row for row in list_rows(workbook["History"]) if row["Field"] == "Room"]

    assert (row["Before"], row["After"]) == (
        "Another location",
        "First floor · Apartment 1.1 · Cuisine",
    )


def test_notices_list_only_the_apartments_defects(workbook):
    assert [row["Defect numbers"] for row in list_rows(workbook["Contractor mails"])] == ["1"]


def test_register_omits_a_result_note_that_is_unchanged_since_the_move(project):
    create = project.create_record
    floor_id = create("floor")["id"]
    room, other_room = (
        create("room", unitId=create("unit", floorId=floor_id, label=label)["id"])
        for label in ("1.1", "1.2")
    )
    defect = create("defect", roomId=other_room["id"])
    for values in (
        {"status": "noncompliant", "reinspectionNote": NEIGHBOUR},
        {"roomId": room["id"]},
        {"status": "compliant", "closureReason": "fixed"},
    ):
        assert project.push_update("defect", defect["id"], **values)["statusCode"] == 200

    files = export_files(project, scopeUnitId=room["unitId"])

    contents = read_archive(files["Defect register.xlsx"]).values()
    assert not any(NEIGHBOUR.encode() in content for content in contents)
