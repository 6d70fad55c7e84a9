from sqlmodel import SQLModel

# Deterministic names let a later migration alter a constraint on both MySQL and MariaDB.
# This is set here because it must precede the declaration of the first table.
SQLModel.metadata.naming_convention = {
    "ix": "ix_%(table_name)s_%(column_0_N_name)s",
    "uq": "uq_%(table_name)s_%(column_0_N_name)s",
    "fk": "fk_%(table_name)s_%(column_0_N_name)s",
}
