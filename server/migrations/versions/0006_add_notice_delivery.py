"""Add notice delivery"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import mysql

revision = "0006"
down_revision = "0005"


def upgrade() -> None:
    op.add_column("contractor", sa.Column("link_replaced_at", mysql.DATETIME(fsp=6), nullable=True))
    op.add_column("defect_notice", sa.Column("sender_id", sa.Uuid(), nullable=False))
    op.add_column("defect_notice", sa.Column("link_token", sa.String(64), nullable=False))
    op.add_column(
        "defect_notice", sa.Column("next_attempt_at", mysql.DATETIME(fsp=6), nullable=True)
    )
    op.create_index(
        op.f("ix_defect_notice_sender_id_created_at"), "defect_notice", ["sender_id", "created_at"]
    )
    op.create_index(op.f("ix_defect_notice_next_attempt_at"), "defect_notice", ["next_attempt_at"])
