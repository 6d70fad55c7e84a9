"""Each test treats the database as a restored backup, and then sends what a device still has."""

import pytest

from aplomb.sync.epochs import start_epoch
from tests.defects.dispute_factories import build_reply, create_assigned_defect, dispute_defect
from tests.factories import SIGNATURE_FIELDS, UNKNOWN_ID, report_fix
from tests.file_factories import build_jpeg
from tests.inspector import sign_in

LOST_VERSION = 1000


@pytest.fixture
def defect(project, session):
    record = project.create_record("defect", title="From the backup")
    start_epoch(session)
    return record


def push_lost_record(project, entity, record, row_version=LOST_VERSION, op="upsert", **fields):
    change = project.build_change(entity, record["id"], fields, op)
    return project.push_change(change | {"lostRowVersion": row_version})["record"]


def test_command_expires_the_cursors(inspector, run_start_epoch):
    cursor = inspector.pull_changes()["cursor"]

    run_start_epoch()

    assert inspector.send_request("GET", "/changes", params={"since": cursor}).status_code == 410


def test_push_with_an_expired_cursor_applies_nothing(inspector, project, session):
    body = {
        "changes": [project.build_creation("floor")],
        "cursor": inspector.pull_changes()["cursor"],
    }
    start_epoch(session)

    response = inspector.send_request("POST", "/sync", json=body)

    assert response.status_code == 410
    assert project.list_records("floor") == []


def test_lost_account_gets_its_id_again(client, mailbox, inspector):
    inspector.send_request("DELETE", "/me").raise_for_status()

    assert sign_in(client, mailbox, inspector.user["email"]).user["id"] == inspector.user["id"]


def test_lost_edit_replaces_the_backup(project, defect):
    assert push_lost_record(project, "defect", defect, title="Lost")["title"] == "Lost"


def test_copy_that_is_older_than_the_backup_changes_nothing(project, defect):
    record = push_lost_record(project, "defect", defect, defect["rowVersion"] - 1, title="Stale")

    assert record == defect


@pytest.mark.parametrize("row_versions", [(1000, 1001), (1001, 1000)])
def test_highest_lost_version_wins_in_any_order(project, defect, row_versions):
    for row_version in row_versions:
        push_lost_record(project, "defect", defect, row_version, title=f"Version {row_version}")

    assert project.get_record("defect", defect["id"])["title"] == "Version 1001"


def test_lower_lost_version_does_not_replace_a_recreated_row(project):
    creation = project.build_creation("floor", label="Newer") | {"lostRowVersion": 1001}
    floor = project.push_change(creation)["record"]

    assert push_lost_record(project, "floor", floor, 1000, label="Older")["label"] == "Newer"


def test_edit_after_the_restore_wins_for_its_own_fields(project, defect):
    project.push_update("defect", defect["id"], priority="high")

    record = push_lost_record(project, "defect", defect, title="Lost", priority="low")

    assert (record["title"], record["priority"]) == ("Lost", "high")


def test_edit_before_the_restore_does_not_hide_a_lost_one(project, defect, session):
    project.push_update("defect", defect["id"], title="Edited before the backup")
    start_epoch(session)

    assert push_lost_record(project, "defect", defect, title="Lost")["title"] == "Lost"


def test_lost_compliant_result_wins_over_a_later_one(project, defect):
    project.push_update("defect", defect["id"], status="noncompliant")

    assert push_lost_record(project, "defect", defect, status="compliant")["status"] == "compliant"


def test_lost_compliant_result_keeps_its_contractor(project, defect):
    painter, plasterer = (project.create_record("contractor") for _ in range(2))
    project.push_update("defect", defect["id"], contractorId=plasterer["id"])

    record = push_lost_record(
        project, "defect", defect, status="compliant", contractorId=painter["id"]
    )

    assert record["contractorId"] == painter["id"]


LOST_RESULT = {"status": "noncompliant", "reinspectedAt": "2027-01-05T10:00:00Z"}


def test_lost_status_keeps_a_time_that_was_recovered_before_it(project, defect):
    push_lost_record(project, "defect", defect, 1001, reinspectedAt=LOST_RESULT["reinspectedAt"])

    record = push_lost_record(project, "defect", defect, 1000, **LOST_RESULT)

    assert LOST_RESULT.items() <= record.items()


def test_lost_time_does_not_date_a_result_given_since(project, defect):
    project.push_update("defect", defect["id"], status="noncompliant")

    assert push_lost_record(project, "defect", defect, **LOST_RESULT)["reinspectedAt"] is None


def build_rejected_fields(contractor_id):
    return {
        "contractorId": contractor_id,
        "status": "noncompliant",
        "reinspectionNote": "Coulures",
        "reviewedContractorId": contractor_id,
    }


def test_lost_rejection_of_the_next_contractor_applies_with_the_same_reason(project, session):
    painter, tiler = (project.create_record("contractor") for _ in range(2))
    defect = project.create_record("defect", **build_rejected_fields(painter["id"]))
    start_epoch(session)

    record = push_lost_record(project, "defect", defect, **build_rejected_fields(tiler["id"]))

    assert (record["status"], record["reinspectionNote"]) == ("noncompliant", "Coulures")


def test_lost_rejection_of_the_next_contractor_replaces_a_reported_fix(project, session):
    defect, tiler = create_assigned_defect(project), project.create_record("contractor")
    report_fix(session, defect)
    start_epoch(session)

    record = push_lost_record(project, "defect", defect, **build_rejected_fields(tiler["id"]))

    assert record["status"] == "noncompliant"


@pytest.mark.parametrize("was_assigned", [True, False])
def test_lost_rejection_does_not_reach_a_contractor_assigned_since(project, defect, was_assigned):
    painter, tiler = (project.create_record("contractor") for _ in range(2))
    project.push_update("defect", defect["id"], contractorId=tiler["id"])
    fields = build_rejected_fields(painter["id"] if was_assigned else None)

    record = push_lost_record(project, "defect", defect, **fields)

    assert (record["status"], record["reinspectionNote"]) == ("open", "")


def test_lost_correction_of_a_compliant_defect_applies(project, session):
    defect = project.create_record("defect", status="compliant")
    start_epoch(session)

    record = push_lost_record(project, "defect", defect, status="compliant", dueDate="2027-03-01")

    assert record["dueDate"] == "2027-03-01"


def test_lost_reply_ends_its_dispute_although_it_repeats_the_previous_reply(project, session):
    defect = create_assigned_defect(project)
    project.push_update("defect", defect["id"], **build_reply(dispute_defect(session, defect)))
    dispute_id = dispute_defect(session, defect)
    start_epoch(session)

    record = push_lost_record(project, "defect", defect, **build_reply(dispute_id))

    assert record["isDisputed"] is False


def test_reply_to_a_lost_dispute_does_not_block_the_other_fields(project, defect):
    record = push_lost_record(project, "defect", defect, title="Lost", **build_reply(UNKNOWN_ID))

    assert (record["title"], record["answeredDisputeId"]) == ("Lost", None)


def test_lost_defect_is_recreated_without_its_dispute(project):
    creation = project.build_creation("defect", **build_reply(UNKNOWN_ID))

    record = project.push_change(creation | {"lostRowVersion": LOST_VERSION})["record"]

    assert record["answeredDisputeId"] is None


def test_lost_signature_wins_over_a_later_edit(project, session):
    signatory = project.create_record("signatory")
    start_epoch(session)
    project.push_update("signatory", signatory["id"], signatureStatus="absent")

    record = push_lost_record(project, "signatory", signatory, **SIGNATURE_FIELDS)

    assert record["signatureStatus"] == "signed"


def test_lost_deletion_is_repeated(project, defect):
    assert push_lost_record(project, "defect", defect, op="delete")["deletedAt"] is not None


def test_lost_deletion_skips_a_row_that_was_edited_since(project, defect):
    project.push_update("defect", defect["id"], priority="high")

    assert push_lost_record(project, "defect", defect, op="delete")["deletedAt"] is None


def test_file_keys_are_those_uploaded_to_the_project(inspector, project, other_project):
    key = project.create_file(build_jpeg())
    other_project.create_file(build_jpeg())

    assert inspector.send_request("GET", f"/projects/{project.id}/file-keys").json() == [key]
