from sqlalchemy import Index
from sqlmodel import SQLModel

# Deterministic names let a later migration alter a constraint on both MySQL and MariaDB.
SQLModel.metadata.naming_convention = {
    "ix": "ix_%(table_name)s_%(column_0_N_name)s",
    "uq": "uq_%(table_name)s_%(column_0_N_name)s",
    "fk": "fk_%(table_name)s_%(column_0_N_name)s",
}


def create_pull_index() -> Index:
    """Return the index through which `GET /changes` reads a synced table."""
    return Index(None, "project_id", "row_version")
