"""Add disputes, and the contractor that a re-inspection reviewed"""

import json
from typing import Any

import sqlalchemy as sa
from alembic import op

revision = "0004"
down_revision = "0003"


def upgrade() -> None:
    # MySQL fills the existing rows of a NOT NULL text column with an empty string.
    op.add_column("defect", sa.Column("dispute_reply", sa.Text(), nullable=False))
    op.add_column("defect", sa.Column("answered_dispute_id", sa.Uuid(), nullable=True))
    op.alter_column(
        "defect_event",
        "kind",
        type_=sa.Enum(
            "CREATED",
            "UPDATED",
            "FIX_REPORTED",
            "REINSPECTION_SUPERSEDED",
            "DELETED",
            "RESTORED",
            "DISPUTED",
            "DISPUTE_ANSWERED",
            "DISPUTE_REPLY_SUPERSEDED",
            "EDIT_SUPERSEDED",
            "REINSPECTION_REASSIGNED",
            name="defecteventkind",
        ),
        existing_nullable=False,
    )
    op.add_column("defect", sa.Column("reviewed_contractor_id", sa.Uuid(), nullable=True))
    op.add_column("photo", sa.Column("reviewed_contractor_id", sa.Uuid(), nullable=True))
    attribute_results()
    attribute_photos()


def execute_sql(statement: str, **parameters: str) -> sa.CursorResult[Any]:
    return op.get_bind().execute(sa.text(statement), parameters)


def attribute_results() -> None:
    """Attribute each result to the defect's contractor, unless it reviewed a previous one."""
    defects = execute_sql(
        """
        SELECT defect.id, defect.project_id, defect.status, defect.contractor_id,
            fix_report.contractor_id AS fix_contractor_id
        FROM defect LEFT JOIN fix_report ON fix_report.id = defect.reviewed_fix_report_id
        WHERE defect.status = 'NONCOMPLIANT' OR defect.reinspection_note != ''
        """
    )
    for defect in defects.all():
        is_foreign_fix = defect.fix_contractor_id not in (None, defect.contractor_id)
        if not is_foreign_fix and not is_reassigned_since_result(defect.id):
            execute_sql(
                "UPDATE defect SET reviewed_contractor_id = contractor_id WHERE id = :id",
                id=defect.id,
            )
        elif defect.status != "COMPLIANT":
            clear_result(defect.id, defect.project_id)


def is_reassigned_since_result(defect_id: str) -> bool:
    for event in list_update_events(defect_id):
        new_values = {change["field"]: change["new_value"] for change in json.loads(event.changes)}
        if "contractorId" in new_values:
            return True
        if "reinspectionNote" in new_values or new_values.get("status") == "noncompliant":
            return False
    return False


def clear_result(defect_id: str, project_id: str) -> None:
    """Clear the result under the project's next `row_version`, so that devices pull the row."""
    execute_sql(
        "UPDATE project SET last_row_version = last_row_version + 1 WHERE id = :id", id=project_id
    )
    execute_sql(
        """
        UPDATE defect JOIN project ON project.id = defect.project_id
        SET defect.status = IF(defect.status = 'NONCOMPLIANT', 'OPEN', defect.status),
            defect.reinspection_note = '',
            defect.reviewed_fix_report_id = NULL,
            defect.row_version = project.last_row_version
        WHERE defect.id = :id
        """,
        id=defect_id,
    )


def attribute_photos() -> None:
    """Attribute to the defect's contractor the re-inspection photos that follow its assignment."""
    photos = execute_sql(
        "SELECT id, defect_id, taken_at, row_version FROM photo WHERE role = 'REINSPECT'"
    )
    for photo in photos.all():
        # Neither comparison suffices: a device's clock can be ahead, and it can sync late.
        is_after_assignment = all(
            photo.taken_at > event.occurred_at and photo.row_version > event.row_version
            for event in list_update_events(photo.defect_id)
            if any(change["field"] == "contractorId" for change in json.loads(event.changes))
        )
        if is_after_assignment:
            execute_sql(
                """
                UPDATE photo JOIN defect ON defect.id = photo.defect_id
                SET photo.reviewed_contractor_id = defect.contractor_id
                WHERE photo.id = :id
                """,
                id=photo.id,
            )


def list_update_events(defect_id: str) -> list[sa.Row[Any]]:
    """Return the defect's events of kind UPDATED, newest first."""
    events = execute_sql(
        """
        SELECT changes, occurred_at, row_version FROM defect_event
        WHERE defect_id = :id AND kind = 'UPDATED'
        ORDER BY row_version DESC
        """,
        id=defect_id,
    )
    return list(events)
