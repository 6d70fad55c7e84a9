"""Add recovery after a restore"""

import sqlalchemy as sa
from alembic import op

revision = "0003"
down_revision = "0002"


def upgrade() -> None:
    # MySQL fills the existing rows of a NOT NULL integer column with 0.
    op.add_column("project", sa.Column("restored_row_version", sa.Integer(), nullable=False))
    op.add_column("applied_change", sa.Column("entity_id", sa.Uuid(), nullable=True))
    op.add_column("applied_change", sa.Column("field_names", sa.JSON(), nullable=True))
    op.add_column("applied_change", sa.Column("lost_row_version", sa.Integer(), nullable=True))
    op.create_index(
        op.f("ix_applied_change_project_id_entity_id"),
        "applied_change",
        ["project_id", "entity_id"],
    )
