"""Add digests"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import mysql

revision = "0006"
down_revision = "0005"


def upgrade() -> None:
    op.add_column(
        "user", sa.Column("fix_notification_enabled_at", mysql.DATETIME(fsp=6), nullable=True)
    )
    op.add_column("project", sa.Column("digest_row_version", sa.Integer(), nullable=False))
    # Otherwise the first run would mail every fix that was ever reported.
    op.execute("UPDATE project SET digest_row_version = last_row_version")
    op.create_index(
        op.f("ix_defect_event_contractor_id_row_version"),
        "defect_event",
        ["contractor_id", "row_version"],
    )
    op.create_table(
        "digest",
        sa.Column("id", sa.Uuid(), nullable=False),
        sa.Column("created_at", mysql.DATETIME(fsp=6), nullable=False),
        sa.Column("next_attempt_at", mysql.DATETIME(fsp=6), nullable=True),
        sa.Column("project_id", sa.Uuid(), nullable=False),
        sa.Column("member_id", sa.Uuid(), nullable=False),
        sa.Column("first_row_version", sa.Integer(), nullable=False),
        sa.Column("last_row_version", sa.Integer(), nullable=False),
        sa.ForeignKeyConstraint(
            ["member_id"], ["project_member.id"], name=op.f("fk_digest_member_id")
        ),
        sa.ForeignKeyConstraint(["project_id"], ["project.id"], name=op.f("fk_digest_project_id")),
        sa.PrimaryKeyConstraint("id"),
    )
