"""Add disputes"""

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
            name="defecteventkind",
        ),
        existing_nullable=False,
    )
