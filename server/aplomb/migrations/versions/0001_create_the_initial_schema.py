"""Create the initial schema"""

from uuid import uuid4

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import mysql

revision = "0001"
down_revision = None


def upgrade() -> None:
    # Every table inherits this. The default collations ignore case and accents, which would make
    # two different e-mail addresses the same account.
    op.execute("ALTER DATABASE CHARACTER SET utf8mb4 COLLATE utf8mb4_bin")
    op.create_table(
        "sign_in_code",
        sa.Column("id", sa.Integer(), nullable=False),
        sa.Column("email", sa.String(254), nullable=False),
        sa.Column("code_hash", sa.String(255), nullable=False),
        sa.Column("language", sa.Enum("FR", "DE", "IT", "EN", name="language"), nullable=False),
        sa.Column("attempt_count", sa.Integer(), nullable=False),
        sa.Column("expires_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.PrimaryKeyConstraint("id"),
    )
    op.create_index(op.f("ix_sign_in_code_email"), "sign_in_code", ["email"], unique=False)
    sync_epoch = op.create_table(
        "sync_epoch", sa.Column("id", sa.Uuid(), nullable=False), sa.PrimaryKeyConstraint("id")
    )
    op.bulk_insert(sync_epoch, [{"id": uuid4()}])
    op.create_table(
        "user",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("email", sa.String(254), nullable=False),
        sa.Column("name", sa.String(255), nullable=False),
        sa.Column("language", sa.Enum("FR", "DE", "IT", "EN", name="language"), nullable=False),
        sa.Column("is_fix_notification_enabled", sa.Boolean(), nullable=False),
        sa.Column("created_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.PrimaryKeyConstraint("id"),
        sa.UniqueConstraint("email", name=op.f("uq_user_email")),
    )
    op.create_table(
        "project",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("name", sa.String(255), nullable=False),
        sa.Column("address_line", sa.String(255), nullable=False),
        sa.Column(
            "building_type",
            sa.Enum(
                "APARTMENT_BUILDING", "HOUSE", "COMMERCIAL", "PUBLIC", "OTHER", name="buildingtype"
            ),
            nullable=False,
        ),
        sa.Column("report_languages", sa.JSON(), nullable=False),
        sa.Column("client_name", sa.String(255), nullable=False),
        sa.Column("site_management_name", sa.String(255), nullable=False),
        sa.Column("photo_key", sa.Uuid(), nullable=True),
        sa.Column("logo_key", sa.Uuid(), nullable=True),
        sa.Column("is_reminder_enabled", sa.Boolean(), nullable=False),
        sa.Column("created_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.Column("owner_id", sa.Uuid(), nullable=False),
        sa.Column("next_defect_no", sa.Integer(), nullable=False),
        sa.Column("updated_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.Column("last_row_version", sa.Integer(), nullable=False),
        sa.ForeignKeyConstraint(["owner_id"], ["user.id"], name=op.f("fk_project_owner_id")),
        sa.PrimaryKeyConstraint("id"),
    )
    op.create_index(
        op.f("ix_project_project_id_row_version"),
        "project",
        ["project_id", "row_version"],
        unique=False,
    )
    op.create_table(
        "user_session",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("user_id", sa.Uuid(), nullable=False),
        sa.Column("last_used_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.ForeignKeyConstraint(["user_id"], ["user.id"], name=op.f("fk_user_session_user_id")),
        sa.PrimaryKeyConstraint("id"),
    )
    op.create_table(
        "applied_change",
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("change_id", sa.Uuid(), nullable=False),
        sa.Column("applied_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.ForeignKeyConstraint(
            ["project_id"], ["project.id"], name=op.f("fk_applied_change_project_id")
        ),
        sa.PrimaryKeyConstraint("project_id", "change_id"),
    )
    op.create_table(
        "contractor",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("company", sa.String(255), nullable=False),
        sa.Column("cfc_code", sa.String(255), nullable=False),
        sa.Column("additional_cfc_codes", sa.JSON(), nullable=False),
        sa.Column("contact_name", sa.String(255), nullable=False),
        sa.Column("email", sa.String(254), nullable=True),
        sa.Column("phone_number", sa.String(255), nullable=False),
        sa.Column("language", sa.Enum("FR", "DE", "IT", "EN", name="language"), nullable=False),
        sa.Column("link_token", sa.String(64), nullable=False),
        sa.Column("link_active", sa.Boolean(), nullable=False),
        sa.Column("link_opened_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.ForeignKeyConstraint(
            ["project_id"], ["project.id"], name=op.f("fk_contractor_project_id")
        ),
        sa.PrimaryKeyConstraint("id"),
        sa.UniqueConstraint("link_token", name=op.f("uq_contractor_link_token")),
    )
    op.create_index(
        op.f("ix_contractor_project_id_row_version"),
        "contractor",
        ["project_id", "row_version"],
        unique=False,
    )
    op.create_table(
        "floor",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("label", sa.String(255), nullable=False),
        sa.Column("translations", sa.JSON(), nullable=True),
        sa.Column("order", sa.Integer(), nullable=False),
        sa.ForeignKeyConstraint(["project_id"], ["project.id"], name=op.f("fk_floor_project_id")),
        sa.PrimaryKeyConstraint("id"),
    )
    op.create_index(
        op.f("ix_floor_project_id_row_version"),
        "floor",
        ["project_id", "row_version"],
        unique=False,
    )
    op.create_table(
        "project_member",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("email", sa.String(254), nullable=False),
        sa.Column("role", sa.Enum("OWNER", "INSPECTOR", name="memberrole"), nullable=False),
        sa.Column("last_synced_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.ForeignKeyConstraint(
            ["project_id"], ["project.id"], name=op.f("fk_project_member_project_id")
        ),
        sa.PrimaryKeyConstraint("id"),
        sa.UniqueConstraint("email", "project_id", name=op.f("uq_project_member_email_project_id")),
    )
    op.create_index(
        op.f("ix_project_member_project_id_row_version"),
        "project_member",
        ["project_id", "row_version"],
        unique=False,
    )
    op.create_table(
        "stored_file",
        sa.Column("key", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("content_type", sa.String(64), nullable=False),
        sa.Column("byte_count", sa.Integer(), nullable=False),
        sa.Column("sha256", sa.String(64), nullable=False),
        sa.Column("uploaded_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.ForeignKeyConstraint(
            ["project_id"], ["project.id"], name=op.f("fk_stored_file_project_id")
        ),
        sa.PrimaryKeyConstraint("key", "project_id"),
    )
    op.create_table(
        "plan",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("floor_id", sa.Uuid(), nullable=False),
        sa.Column("pdf_key", sa.Uuid(), nullable=False),
        sa.Column("page", sa.Integer(), nullable=False),
        sa.Column("page_width", sa.Double(), nullable=False),
        sa.Column("page_height", sa.Double(), nullable=False),
        sa.Column("scale_metres_per_unit", sa.Double(), nullable=True),
        sa.Column("alignment_transform", sa.JSON(), nullable=False),
        sa.Column("imported_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.Column("revision", sa.String(8), nullable=False),
        sa.Column("is_current", sa.Boolean(), nullable=False),
        sa.ForeignKeyConstraint(["floor_id"], ["floor.id"], name=op.f("fk_plan_floor_id")),
        sa.ForeignKeyConstraint(["project_id"], ["project.id"], name=op.f("fk_plan_project_id")),
        sa.PrimaryKeyConstraint("id"),
        sa.UniqueConstraint("floor_id", "revision", name=op.f("uq_plan_floor_id_revision")),
    )
    op.create_index(
        op.f("ix_plan_project_id_row_version"), "plan", ["project_id", "row_version"], unique=False
    )
    op.create_table(
        "unit",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("kind", sa.Enum("APARTMENT", "FLOOR", name="unitkind"), nullable=False),
        sa.Column("label", sa.String(255), nullable=False),
        sa.Column("floor_id", sa.Uuid(), nullable=True),
        sa.ForeignKeyConstraint(["floor_id"], ["floor.id"], name=op.f("fk_unit_floor_id")),
        sa.ForeignKeyConstraint(["project_id"], ["project.id"], name=op.f("fk_unit_project_id")),
        sa.PrimaryKeyConstraint("id"),
    )
    op.create_index(
        op.f("ix_unit_project_id_row_version"), "unit", ["project_id", "row_version"], unique=False
    )
    op.create_table(
        "annotation",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("plan_id", sa.Uuid(), nullable=False),
        sa.Column(
            "kind",
            sa.Enum("TEXT", "ARROW", "DISTANCE", "AREA", name="annotationkind"),
            nullable=False,
        ),
        sa.Column("points", sa.JSON(), nullable=False),
        sa.Column("text", sa.String(1000), nullable=True),
        sa.Column("value", sa.Double(), nullable=True),
        sa.ForeignKeyConstraint(["plan_id"], ["plan.id"], name=op.f("fk_annotation_plan_id")),
        sa.ForeignKeyConstraint(
            ["project_id"], ["project.id"], name=op.f("fk_annotation_project_id")
        ),
        sa.PrimaryKeyConstraint("id"),
    )
    op.create_index(
        op.f("ix_annotation_project_id_row_version"),
        "annotation",
        ["project_id", "row_version"],
        unique=False,
    )
    op.create_table(
        "report",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("kind", sa.Enum("HANDOVER", "CLEARANCE", name="reportkind"), nullable=False),
        sa.Column(
            "type", sa.Enum("PROVISIONAL", "FINAL", "PARTIAL", name="reporttype"), nullable=False
        ),
        sa.Column("language", sa.Enum("FR", "DE", "IT", "EN", name="language"), nullable=False),
        sa.Column("scope_contractor_id", sa.Uuid(), nullable=True),
        sa.Column("scope_floor_id", sa.Uuid(), nullable=True),
        sa.Column("scope_unit_id", sa.Uuid(), nullable=True),
        sa.Column("version_number", sa.Integer(), nullable=False),
        sa.Column("previous_report_id", sa.Uuid(), nullable=True),
        sa.Column("inspection_date", sa.Date(), nullable=True),
        sa.Column("inspection_location", sa.String(255), nullable=False),
        sa.Column(
            "contract_basis",
            sa.Enum("SIA_118", "CODE_OF_OBLIGATIONS", name="contractbasis"),
            nullable=False,
        ),
        sa.Column(
            "conclusion",
            sa.Enum("ACCEPTED", "ACCEPTED_WITH_DEFECTS", "REFUSED", name="reportconclusion"),
            nullable=True,
        ),
        sa.Column("remarks", sa.Text(), nullable=False),
        sa.Column("deadlines", sa.JSON(), nullable=False),
        sa.Column("documents", sa.JSON(), nullable=False),
        sa.Column("keys", sa.JSON(), nullable=False),
        sa.Column("meter_readings", sa.JSON(), nullable=False),
        sa.Column("defect_snapshots", sa.JSON(), nullable=False),
        sa.Column("signature_boxes", sa.JSON(), nullable=False),
        sa.Column("preview_pdf_key", sa.Uuid(), nullable=True),
        sa.Column("pdf_key", sa.Uuid(), nullable=True),
        sa.Column("created_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.Column("author_id", sa.Uuid(), nullable=False),
        sa.Column("status", sa.Enum("DRAFT", "SIGNED", name="reportstatus"), nullable=False),
        sa.Column("signed_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("pdf_sha256", sa.String(64), nullable=True),
        sa.ForeignKeyConstraint(
            ["previous_report_id"], ["report.id"], name=op.f("fk_report_previous_report_id")
        ),
        sa.ForeignKeyConstraint(["project_id"], ["project.id"], name=op.f("fk_report_project_id")),
        sa.ForeignKeyConstraint(
            ["scope_contractor_id"], ["contractor.id"], name=op.f("fk_report_scope_contractor_id")
        ),
        sa.ForeignKeyConstraint(
            ["scope_floor_id"], ["floor.id"], name=op.f("fk_report_scope_floor_id")
        ),
        sa.ForeignKeyConstraint(
            ["scope_unit_id"], ["unit.id"], name=op.f("fk_report_scope_unit_id")
        ),
        sa.PrimaryKeyConstraint("id"),
    )
    op.create_index(
        op.f("ix_report_project_id_row_version"),
        "report",
        ["project_id", "row_version"],
        unique=False,
    )
    op.create_table(
        "room",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("unit_id", sa.Uuid(), nullable=False),
        sa.Column("name", sa.String(255), nullable=False),
        sa.Column("translations", sa.JSON(), nullable=True),
        sa.Column("order", sa.Integer(), nullable=False),
        sa.ForeignKeyConstraint(["project_id"], ["project.id"], name=op.f("fk_room_project_id")),
        sa.ForeignKeyConstraint(["unit_id"], ["unit.id"], name=op.f("fk_room_unit_id")),
        sa.PrimaryKeyConstraint("id"),
    )
    op.create_index(
        op.f("ix_room_project_id_row_version"), "room", ["project_id", "row_version"], unique=False
    )
    op.create_table(
        "defect",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("room_id", sa.Uuid(), nullable=False),
        sa.Column("contractor_id", sa.Uuid(), nullable=True),
        sa.Column("title", sa.String(255), nullable=False),
        sa.Column("translations", sa.JSON(), nullable=True),
        sa.Column("description", sa.Text(), nullable=False),
        sa.Column("priority", sa.Enum("LOW", "MEDIUM", "HIGH", name="priority"), nullable=False),
        sa.Column("severity", sa.Enum("MINOR", "MAJOR", name="severity"), nullable=False),
        sa.Column("due_date", sa.Date(), nullable=True),
        sa.Column("plan_id", sa.Uuid(), nullable=True),
        sa.Column("x", sa.Double(), nullable=True),
        sa.Column("y", sa.Double(), nullable=True),
        sa.Column("reinspection_note", sa.Text(), nullable=False),
        sa.Column("reviewed_fix_report_id", sa.Uuid(), nullable=True),
        sa.Column(
            "closure_reason",
            sa.Enum("FIXED", "ACCEPTED_AS_IS", "DUPLICATE", name="closurereason"),
            nullable=True,
        ),
        sa.Column("created_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.Column("number", sa.Integer(), nullable=False),
        sa.Column(
            "status",
            sa.Enum("OPEN", "FIX_REPORTED", "COMPLIANT", "NONCOMPLIANT", name="defectstatus"),
            nullable=False,
        ),
        sa.Column("is_disputed", sa.Boolean(), nullable=False),
        sa.Column("updated_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.ForeignKeyConstraint(
            ["contractor_id"], ["contractor.id"], name=op.f("fk_defect_contractor_id")
        ),
        sa.ForeignKeyConstraint(["plan_id"], ["plan.id"], name=op.f("fk_defect_plan_id")),
        sa.ForeignKeyConstraint(["project_id"], ["project.id"], name=op.f("fk_defect_project_id")),
        sa.ForeignKeyConstraint(["room_id"], ["room.id"], name=op.f("fk_defect_room_id")),
        sa.PrimaryKeyConstraint("id"),
        sa.UniqueConstraint("project_id", "number", name=op.f("uq_defect_project_id_number")),
    )
    op.create_index(
        op.f("ix_defect_project_id_row_version"),
        "defect",
        ["project_id", "row_version"],
        unique=False,
    )
    op.create_table(
        "signatory",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("report_id", sa.Uuid(), nullable=False),
        sa.Column("name", sa.String(255), nullable=False),
        sa.Column("role", sa.String(255), nullable=False),
        sa.Column("company", sa.String(255), nullable=False),
        sa.Column("email", sa.String(254), nullable=True),
        sa.Column("order", sa.Integer(), nullable=False),
        sa.Column(
            "signature_status",
            sa.Enum("PENDING", "SIGNED", "ABSENT", "DECLINED", name="signaturestatus"),
            nullable=False,
        ),
        sa.Column(
            "signature_svg", sa.Text().with_variant(mysql.MEDIUMTEXT(), "mysql"), nullable=True
        ),
        sa.Column("reservation", sa.Text(), nullable=False),
        sa.Column("signed_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("signed_pdf_sha256", sa.String(64), nullable=True),
        sa.ForeignKeyConstraint(
            ["project_id"], ["project.id"], name=op.f("fk_signatory_project_id")
        ),
        sa.ForeignKeyConstraint(["report_id"], ["report.id"], name=op.f("fk_signatory_report_id")),
        sa.PrimaryKeyConstraint("id"),
    )
    op.create_index(
        op.f("ix_signatory_project_id_row_version"),
        "signatory",
        ["project_id", "row_version"],
        unique=False,
    )
    op.create_table(
        "defect_event",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("defect_id", sa.Uuid(), nullable=False),
        sa.Column(
            "kind",
            sa.Enum(
                "CREATED",
                "UPDATED",
                "FIX_REPORTED",
                "REINSPECTION_SUPERSEDED",
                "DELETED",
                "RESTORED",
                name="defecteventkind",
            ),
            nullable=False,
        ),
        sa.Column("user_id", sa.Uuid(), nullable=True),
        sa.Column("contractor_id", sa.Uuid(), nullable=True),
        sa.Column("actor_name", sa.String(255), nullable=False),
        sa.Column("changes", sa.JSON(), nullable=False),
        sa.Column("note", sa.Text(), nullable=False),
        sa.Column("occurred_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.ForeignKeyConstraint(
            ["defect_id"], ["defect.id"], name=op.f("fk_defect_event_defect_id")
        ),
        sa.ForeignKeyConstraint(
            ["project_id"], ["project.id"], name=op.f("fk_defect_event_project_id")
        ),
        sa.PrimaryKeyConstraint("id"),
    )
    op.create_index(
        op.f("ix_defect_event_project_id_row_version"),
        "defect_event",
        ["project_id", "row_version"],
        unique=False,
    )
    op.create_table(
        "photo",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("defect_id", sa.Uuid(), nullable=False),
        sa.Column("storage_key", sa.Uuid(), nullable=False),
        sa.Column("thumbnail_key", sa.Uuid(), nullable=False),
        sa.Column("width", sa.Integer(), nullable=False),
        sa.Column("height", sa.Integer(), nullable=False),
        sa.Column(
            "markup_svg_path", sa.Text().with_variant(mysql.MEDIUMTEXT(), "mysql"), nullable=True
        ),
        sa.Column("taken_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.Column("role", sa.Enum("INITIAL", "FIX", "REINSPECT", name="photorole"), nullable=False),
        sa.Column("uploaded", sa.Boolean(), nullable=False),
        sa.ForeignKeyConstraint(["defect_id"], ["defect.id"], name=op.f("fk_photo_defect_id")),
        sa.ForeignKeyConstraint(["project_id"], ["project.id"], name=op.f("fk_photo_project_id")),
        sa.PrimaryKeyConstraint("id"),
    )
    op.create_index(
        op.f("ix_photo_project_id_row_version"),
        "photo",
        ["project_id", "row_version"],
        unique=False,
    )
    op.create_index(
        op.f("ix_photo_project_id_uploaded"), "photo", ["project_id", "uploaded"], unique=False
    )
    op.create_table(
        "fix_report",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("defect_id", sa.Uuid(), nullable=False),
        sa.Column("contractor_id", sa.Uuid(), nullable=False),
        sa.Column("photo_id", sa.Uuid(), nullable=False),
        sa.Column("note", sa.Text(), nullable=False),
        sa.Column("submitted_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.ForeignKeyConstraint(
            ["contractor_id"], ["contractor.id"], name=op.f("fk_fix_report_contractor_id")
        ),
        sa.ForeignKeyConstraint(["defect_id"], ["defect.id"], name=op.f("fk_fix_report_defect_id")),
        sa.ForeignKeyConstraint(["photo_id"], ["photo.id"], name=op.f("fk_fix_report_photo_id")),
        sa.ForeignKeyConstraint(
            ["project_id"], ["project.id"], name=op.f("fk_fix_report_project_id")
        ),
        sa.PrimaryKeyConstraint("id"),
    )
    op.create_index(
        op.f("ix_fix_report_project_id_row_version"),
        "fix_report",
        ["project_id", "row_version"],
        unique=False,
    )
