"""Add defect notices"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import mysql

revision = "0005"
down_revision = "0004"


def upgrade() -> None:
    op.create_table(
        "defect_notice",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("row_version", sa.Integer(), nullable=False),
        sa.Column("deleted_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("contractor_id", sa.Uuid(), nullable=False),
        sa.Column("kind", sa.Enum("DEFECT_LIST", "REMINDER", name="noticekind"), nullable=False),
        sa.Column("recipient", sa.String(254), nullable=False),
        sa.Column("sender_name", sa.String(255), nullable=False),
        sa.Column("defects", sa.JSON(), nullable=False),
        sa.Column(
            "status", sa.Enum("QUEUED", "SENT", "FAILED", name="noticestatus"), nullable=False
        ),
        sa.Column("created_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.Column("sent_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.ForeignKeyConstraint(
            ["contractor_id"], ["contractor.id"], name=op.f("fk_defect_notice_contractor_id")
        ),
        sa.ForeignKeyConstraint(
            ["project_id"], ["project.id"], name=op.f("fk_defect_notice_project_id")
        ),
        sa.PrimaryKeyConstraint("id"),
    )
    op.create_index(
        op.f("ix_defect_notice_project_id_row_version"),
        "defect_notice",
        ["project_id", "row_version"],
    )
