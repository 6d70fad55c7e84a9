"""Add invitations and member names"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import mysql

revision = "0002"
down_revision = "0001"


def upgrade() -> None:
    op.alter_column("project", "owner_id", existing_type=sa.Uuid(), nullable=True)
    # MySQL fills the existing rows of a NOT NULL string column with ''.
    op.add_column("project_member", sa.Column("name", sa.String(255), nullable=False))
    op.add_column("project_member", sa.Column("inviter_id", sa.Uuid(), nullable=True))
    op.add_column("project_member", sa.Column("invited_at", mysql.DATETIME(fsp=6), nullable=True))
    op.create_index(
        op.f("ix_project_member_email_project_id"), "project_member", ["email", "project_id"]
    )
    op.create_index(
        op.f("ix_project_member_inviter_id_invited_at"),
        "project_member",
        ["inviter_id", "invited_at"],
    )
    op.drop_constraint(op.f("uq_project_member_email_project_id"), "project_member", type_="unique")
    copy_account_names()


def copy_account_names() -> None:
    """Name each member, under the project's next `row_version` so that devices pull the row."""
    connection = op.get_bind()
    query = sa.text("SELECT id, project_id FROM project_member ORDER BY row_version")
    for member in connection.execute(query).mappings().all():
        connection.execute(
            sa.text(
                "UPDATE project SET last_row_version = last_row_version + 1 WHERE id = :project_id"
            ),
            {"project_id": member["project_id"]},
        )
        connection.execute(
            sa.text(
                """
                UPDATE project_member
                JOIN project ON project.id = project_member.project_id
                LEFT JOIN user ON user.email = project_member.email
                SET project_member.name = COALESCE(user.name, ''),
                    project_member.row_version = project.last_row_version
                WHERE project_member.id = :id
                """
            ),
            {"id": member["id"]},
        )
