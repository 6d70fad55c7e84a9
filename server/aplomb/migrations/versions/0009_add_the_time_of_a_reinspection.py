"""Add the time of a re-inspection"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import mysql

revision = "0009"
down_revision = "0008"


def upgrade() -> None:
    # Existing results keep null: their events hold the time of the sync, not of the re-inspection.
    op.add_column("defect", sa.Column("reinspected_at", mysql.DATETIME(fsp=6), nullable=True))
