from datetime import datetime

import pytest

from tests.defects.dispute_factories import (
    NOTE,
    REPLY,
    create_assigned_defect,
    dispute_defect,
    push_reply,
)
from tests.exports.exports import export_workbook, list_rows
from tests.factories import create_signed_report, report_fix
from tests.file_factories import build_pdf
from tests.populated_project import TRANSLATIONS


def export_history(project, *headings):
    """Return the rows that follow the creation's."""
    rows = list_rows(export_workbook(project)["History"])[1:]
    return [tuple(row[heading] for heading in headings) for row in rows]


def test_defect_row_has_words_and_swiss_times(project, session, time_machine):
    time_machine.move_to("2027-01-12T13:00:00Z", tick=False)
    contractor_id = project.create_record("contractor")["id"]
    defect = project.create_record(
        "defect", contractorId=contractor_id, createdAt="2026-07-01T22:30:00Z", dueDate="2027-02-01"
    )
    report_fix(session, defect)
    time_machine.move_to("2027-01-14T08:00:00Z", tick=False)
    project.push_update(
        "defect",
        defect["id"],
        status="compliant",
        reinspectionNote="Propre",
        reinspectedAt="2027-01-13T15:00:00Z",
    )

    [row] = list_rows(export_workbook(project)["Defects"])

    assert {heading: value for heading, value in row.items() if value is not None} == {
        "No.": 1,
        "Floor": "1er étage",
        "Apartment or area": "Apartment 1.1",
        "Room": "Cuisine",
        "Defect": "Peinture rayée",
        "Contractor": "Peinture Exemple SA",
        "CFC": "285",
        "Status": "Compliant",
        "Disputed": "No",
        "Severity": "Minor",
        "Priority": "Medium",
        "Found on": datetime.fromisoformat("2026-07-02T00:30"),
        "Due date": datetime.fromisoformat("2027-02-01"),
        "Fix reported on": datetime.fromisoformat("2027-01-12T14:00"),
        "Re-inspected on": datetime.fromisoformat("2027-01-13T16:00"),
        "Re-inspection recorded on": datetime.fromisoformat("2027-01-14T09:00"),
        "Re-inspection note": "Propre",
        "Photos": 1,
    }


@pytest.mark.parametrize(
    ("language", "sheet_name", "heading"),
    [("fr", "Défauts", "Défaut"), ("de", "Mängel", "Mangel"), ("it", "Difetti", "Difetto")],
)
def test_register_uses_the_catalogue_translation(project, language, sheet_name, heading):
    project.create_record("defect", translations=TRANSLATIONS)

    [row] = list_rows(export_workbook(project, language=language)[sheet_name])

    assert row[heading] == TRANSLATIONS[language]


def test_table_has_filters_and_a_frozen_header(project):
    project.create_record("defect")

    sheet = export_workbook(project)["Defects"]

    assert (sheet.auto_filter.ref, sheet.freeze_panes) == (sheet.dimensions, "B2")


def test_typed_text_never_becomes_a_formula_a_link_or_markup(project):
    titles = ["=1+1", "{=1+1}", "@SUM(1)", "https://a.example", "007", "<r><t>a</t></r>"]
    room_id = project.create_record("room")["id"]
    for title in titles:
        project.create_record("defect", roomId=room_id, title=title)

    cells = export_workbook(project)["Defects"]["E"][1:]

    assert [(cell.value, cell.data_type, cell.hyperlink) for cell in cells] == [
        (title, "s", None) for title in titles
    ]


def test_date_that_excel_cannot_hold_is_a_text(project):
    project.create_record("defect", dueDate="1027-02-01")

    assert list_rows(export_workbook(project)["Defects"])[0]["Due date"] == "01.02.1027"


def test_history_has_the_old_and_new_values_as_words(project):
    defect = project.create_record("defect")
    project.push_update(
        "defect",
        defect["id"],
        contractorId=project.create_record("contractor")["id"],
        severity="major",
        dueDate="2027-02-01",
        planId=project.create_record("plan")["id"],
        x=0.5,
        y=0.5,
    )

    assert set(export_history(project, "Field", "Before", "After")) == {
        ("Contractor", "Not assigned", "Peinture Exemple SA"),
        ("Severity", "Minor", "Major"),
        ("Due date", None, datetime.fromisoformat("2027-02-01")),
        ("Plan", None, "Placed on the plan"),
    }


def test_history_has_disputes_fixes_and_results(project, inspector, session):
    defect = create_assigned_defect(project)
    push_reply(project, defect, dispute_defect(session, defect))
    fix_id = report_fix(session, defect, "Repeint")
    result = {"status": "noncompliant", "reviewedFixReportId": fix_id, "reinspectionNote": "Taché"}
    project.push_update("defect", defect["id"], **result)

    assert export_history(project, "By", "Event", "Note") == [
        ("Peinture Exemple SA", "Disputed by the contractor", NOTE),
        (inspector.user["email"], "Assignment maintained", REPLY),
        ("Peinture Exemple SA", "Fix reported", "Repeint"),
        (inspector.user["email"], "Marked non-compliant", "Taché"),
    ]


def test_result_without_its_time_has_only_a_time_of_recording(project):
    project.push_update("defect", project.create_record("defect")["id"], status="compliant")

    [row] = list_rows(export_workbook(project)["Defects"])

    assert row["Re-inspected on"] is None
    assert row["Re-inspection recorded on"] is not None


def test_result_without_its_time_is_dated_by_its_photo(project):
    defect = project.create_record("defect")
    project.create_record(
        "photo", defectId=defect["id"], role="reinspect", takenAt="2027-01-05T15:00:00Z"
    )
    project.push_update("defect", defect["id"], status="compliant")

    [row] = list_rows(export_workbook(project)["Defects"])

    assert row["Re-inspected on"] == datetime.fromisoformat("2027-01-05T16:00")


@pytest.mark.parametrize("status", ["open", "compliant"])
def test_fix_of_the_previous_contractor_has_no_date(project, session, status):
    defect = create_assigned_defect(project)
    report_fix(session, defect)
    project.push_update(
        "defect", defect["id"], contractorId=project.create_record("contractor")["id"]
    )
    project.push_update("defect", defect["id"], status=status)

    assert list_rows(export_workbook(project)["Defects"])[0]["Fix reported on"] is None


def test_new_fix_hides_the_date_and_note_of_the_previous_result(project, session):
    defect = create_assigned_defect(project)
    result = {"reinspectionNote": "Taché", "reinspectedAt": "2027-01-05T15:00:00Z"}
    project.push_update("defect", defect["id"], status="noncompliant", **result)
    report_fix(session, defect)

    [row] = list_rows(export_workbook(project)["Defects"])

    assert (row["Re-inspected on"], row["Re-inspection note"]) == (None, None)


def test_defect_that_is_created_closed_has_its_closure_in_the_history(project):
    project.create_record("defect", status="compliant", reinspectionNote="Propre")

    assert export_history(project, "Event", "Note") == [("Marked compliant", "Propre")]


def test_position_is_in_percent_of_the_plan(project):
    project.create_record("defect", planId=project.create_record("plan")["id"], x=0.125, y=0.5)

    [row] = list_rows(export_workbook(project)["Defects"])

    assert (row["Position from the left (%)"], row["Position from the top (%)"]) == (12.5, 50)


def test_report_mail_has_its_recipient_and_the_hash_of_the_pdf(project):
    report = create_signed_report(project, build_pdf(), inspectionDate="2027-03-01")
    project.post_report_mail(report["id"], "office@owner.example")

    [row] = list_rows(export_workbook(project)["Report mails"])

    assert (row["Report"], row["Recipient"], row["Status"], row["SHA-256"]) == (
        "2027-03-01 - Handover report - Whole building - v1",
        "office@owner.example",
        "Sent",
        report["pdfSha256"],
    )


def test_history_has_the_device_time_of_a_result(project):
    result = {"status": "compliant", "reinspectedAt": "2027-01-05T15:00:00Z"}
    project.push_update("defect", project.create_record("defect")["id"], **result)

    assert export_history(project, "Date") == [(datetime.fromisoformat("2027-01-05T16:00"),)]


def test_closure_without_a_fix_is_not_called_compliant(project):
    defect = project.create_record("defect")
    project.push_update("defect", defect["id"], status="compliant", closureReason="duplicate")

    workbook = export_workbook(project)

    assert list_rows(workbook["Defects"])[0]["Status"] == "Duplicate"
    [_, row] = list_rows(workbook["History"])
    assert (row["Event"], row["After"]) == ("Closed as a duplicate", "Duplicate")


def test_deleted_defect_is_only_in_the_history(project):
    project.push_deletion("defect", project.create_record("defect")["id"])

    workbook = export_workbook(project)

    assert list_rows(workbook["Defects"]) == []
    assert list_rows(workbook["History"])[-1]["Event"] == "Defect deleted"


def test_notice_lists_its_defects_by_due_date(project):
    contractor_id = project.create_record("contractor", email="office@painter.example")["id"]
    for due_date in ("2027-03-01", "2027-02-01", "2027-03-01"):
        project.create_record("defect", contractorId=contractor_id, dueDate=due_date)
    project.post_notices(contractor_id)

    rows = list_rows(export_workbook(project)["Contractor mails"])

    assert [(row["Recipient"], row["Status"], row["Defect numbers"]) for row in rows] == [
        ("office@painter.example", "Sent", "2"),
        ("office@painter.example", "Sent", "1, 3"),
    ]
