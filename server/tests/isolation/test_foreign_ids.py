"""Naming another project's ids and keys in one's own project neither reads nor writes them."""

import pytest

from tests.contractor_page.link import create_link
from tests.factories import create_project, sign_report
from tests.file_factories import build_jpeg
from tests.inspector import create_inspector, get_error
from tests.payload_fields import ENTITY_NAMES, WRITABLE_ENTITIES, list_fields

UUID_FIELDS = {str(field): field for field in list_fields("string", "uuid")}

REFERENCED_ENTITIES = {
    "unit.floorId": "floor",
    "room.unitId": "unit",
    "plan.floorId": "floor",
    "annotation.planId": "plan",
    "defect.roomId": "room",
    "defect.contractorId": "contractor",
    "defect.planId": "plan",
    "defect.reviewedFixReportId": "fix_report",
    "photo.defectId": "defect",
    "report.scopeContractorId": "contractor",
    "report.scopeFloorId": "floor",
    "report.scopeUnitId": "unit",
    "report.previousReportId": "report",
    "report.defectSnapshots.0.id": "defect",
    "report.signatureBoxes.0.signatoryId": "signatory",
    "signatory.reportId": "report",
}
# The server looks up the file of these keys, so each has its own test below.
RESOLVED_KEYS = ["photo.storageKey", "photo.thumbnailKey", "plan.pdfKey", "report.pdfKey"]
FILE_KEYS = [*RESOLVED_KEYS, "project.photoKey", "project.logoKey", "report.previewPdfKey"]
# An unknown dispute is ignored and not refused, so this field has its own test below.
DISPUTE_FIELD = "defect.answeredDisputeId"
# These are only compared with a defect's own contractor.
REVIEW_FIELDS = ["defect.reviewedContractorId", "photo.reviewedContractorId"]


@pytest.fixture(scope="module")
def initial_foreign_state(foreign_project):
    # Caches the crop, so that the tests also show that the cache is per project.
    foreign_project.link.get_crop({"id": foreign_project.record_ids["defect"]}).raise_for_status()
    return foreign_project.read_stored_state()


@pytest.fixture(autouse=True)
def check_foreign_project_is_unchanged(foreign_project, initial_foreign_state):
    yield
    assert foreign_project.read_stored_state() == initial_foreign_state


def test_every_uuid_field_has_a_case():
    covered_fields = [*REFERENCED_ENTITIES, *FILE_KEYS, DISPUTE_FIELD, *REVIEW_FIELDS]

    assert sorted(covered_fields) == sorted(UUID_FIELDS)


@pytest.mark.parametrize("entity", WRITABLE_ENTITIES)
def test_foreign_record_cannot_be_overwritten(
    push_changes, populated_project, foreign_project, entity
):
    change = populated_project.build_creation(entity)

    [result] = push_changes(
        populated_project, change | {"entityId": foreign_project.record_ids[entity]}
    )

    assert result["errorCode"] == "id_conflict"


@pytest.mark.parametrize("entity", WRITABLE_ENTITIES)
def test_foreign_record_cannot_be_deleted(push_changes, populated_project, foreign_project, entity):
    change = populated_project.build_change(entity, foreign_project.record_ids[entity], op="delete")

    [result] = push_changes(populated_project, change)

    assert result["errorCode"] == "record_not_found"


@pytest.mark.parametrize("field_name", REFERENCED_ENTITIES)
def test_foreign_record_cannot_be_referenced(
    push_changes, populated_project, foreign_project, field_name
):
    field = UUID_FIELDS[field_name]
    foreign_id = foreign_project.record_ids[REFERENCED_ENTITIES[field_name]]

    results = push_changes(
        populated_project,
        populated_project.build_field_creation(field, foreign_id),
        populated_project.build_field_update(field, foreign_id),
    )

    assert [result.get("errorCode") for result in results] == ["parent_missing"] * 2


def test_foreign_event_is_not_stored_as_the_answered_dispute(populated_project, foreign_project):
    fields = {
        "disputeReply": "Voir le contrat",
        "answeredDisputeId": foreign_project.record_ids["defect_event"],
    }

    results = [
        populated_project.push_creation("defect", **fields),
        populated_project.push_update("defect", populated_project.record_ids["defect"], **fields),
    ]

    assert [result["record"]["answeredDisputeId"] for result in results] == [None, None]


def test_photo_that_names_a_foreign_contractor_does_not_reach_it(
    populated_project, foreign_project
):
    photo = populated_project.create_record(
        "photo",
        role="reinspect",
        storageKey=populated_project.jpeg_key,
        reviewedContractorId=foreign_project.record_ids["contractor"],
    )

    assert foreign_project.link.get_photo(photo["id"]).status_code == 404


def test_own_change_does_not_admit_a_foreign_one_in_its_batch(populated_project, foreign_project):
    results = populated_project.inspector.push_changes(
        populated_project.build_creation("floor"), foreign_project.build_creation("floor")
    )

    assert [result["statusCode"] for result in results] == [200, 404]


def test_own_applied_change_id_returns_no_foreign_record(populated_project, foreign_project):
    changes = [
        populated_project.build_change(entity, foreign_project.record_ids[entity])
        | {"changeId": populated_project.applied_change_id}
        for entity in ENTITY_NAMES
    ]

    results = populated_project.inspector.push_changes(*changes)

    assert [result for result in results if "record" in result] == []


def test_foreign_change_id_does_not_suppress_a_change(populated_project, foreign_project):
    change = populated_project.build_creation("floor")

    result = populated_project.push_change(change | {"changeId": foreign_project.applied_change_id})

    assert result["record"]["id"] == change["entityId"]


def test_project_cannot_be_transferred_to_a_foreign_member(populated_project, foreign_project):
    response = populated_project.post_transfer(foreign_project.record_ids["project_member"])

    assert response.json()["errorCode"] == "record_not_found"


@pytest.mark.parametrize("field_name", FILE_KEYS)
def test_naming_a_foreign_key_grants_no_download(populated_project, foreign_project, field_name):
    key = foreign_project.jpeg_key
    change = populated_project.build_field_creation(UUID_FIELDS[field_name], key)
    assert populated_project.push_change(change)["statusCode"] == 200

    response = populated_project.inspector.send_request("GET", f"/photos/{key}")

    assert get_error(response) == (404, "file_not_found")


def test_upload_under_a_foreign_key_replaces_nothing(shared_client, foreign_project):
    project = create_project(create_inspector(shared_client))
    key = foreign_project.jpeg_key

    project.post_file(key, build_jpeg(color="black")).raise_for_status()

    assert foreign_project.inspector.send_request("GET", f"/photos/{key}").content == build_jpeg()


def test_photo_with_a_foreign_key_is_not_marked_uploaded(populated_project, foreign_project):
    photo = populated_project.create_record("photo", storageKey=foreign_project.jpeg_key)

    assert photo["uploaded"] is False


def test_report_with_a_foreign_pdf_cannot_be_finalised(populated_project, foreign_project):
    report = populated_project.create_record(
        "report", conclusion="accepted", pdfKey=foreign_project.pdf_key
    )
    sign_report(populated_project, report)

    response = populated_project.post_finalisation(report["id"])

    assert response.json()["errorCode"] == "file_not_uploaded"


@pytest.mark.parametrize("size", ["full", "thumbnail"])
def test_link_serves_no_photo_with_a_foreign_key(populated_project, foreign_project, size):
    key = foreign_project.jpeg_key
    photo = populated_project.create_record("photo", storageKey=key, thumbnailKey=key)

    assert populated_project.link.get_photo(photo["id"], size).status_code == 404


def test_link_serves_no_crop_of_a_plan_with_a_foreign_key(populated_project, foreign_project):
    plan = populated_project.create_record("plan", pdfKey=foreign_project.pdf_key)
    defect = populated_project.create_record("defect", planId=plan["id"])

    assert populated_project.link.get_crop(defect).status_code == 404


@pytest.mark.parametrize("size", ["full", "thumbnail"])
def test_link_serves_no_foreign_photo(populated_project, foreign_project, size):
    response = populated_project.link.get_photo(foreign_project.record_ids["photo"], size)

    assert response.status_code == 404


def test_link_serves_no_crop_of_a_foreign_defect(populated_project, foreign_project):
    response = populated_project.link.get_crop({"id": foreign_project.record_ids["defect"]})

    assert response.status_code == 404


def test_link_shows_no_confirmation_of_a_foreign_defect(populated_project, foreign_project):
    page = create_link(populated_project).get_page(reported=foreign_project.record_ids["defect"])

    assert page.select("article") == []


def test_link_cannot_report_a_fix_of_a_foreign_defect(populated_project, foreign_project):
    response = populated_project.link.post_fix({"id": foreign_project.record_ids["defect"]})

    assert response.status_code == 409
