"""Add defect notices"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import mysql

revision = "0005"
down_revision = "0004"


def upgrade() -> None:
    op.add_column("contractor", sa.Column("link_replaced_at", mysql.DATETIME(fsp=6), nullable=True))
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
        sa.Column("sender_id", sa.Uuid(), nullable=False),
        sa.Column("link_token", sa.String(64), nullable=False),
        sa.Column("next_attempt_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("content", sa.JSON(), nullable=True),
        sa.Column("accepted_at", mysql.DATETIME(fsp=6), nullable=True),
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
    op.create_index(
        op.f("ix_defect_notice_sender_id_created_at"), "defect_notice", ["sender_id", "created_at"]
    )
    op.create_index(op.f("ix_defect_notice_next_attempt_at"), "defect_notice", ["next_attempt_at"])
