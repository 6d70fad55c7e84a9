from typing import Any, Literal

from alembic import context
from alembic.autogenerate.api import AutogenContext
from sqlmodel import AutoString

from aplomb.column_types import PreciseDateTime, TypedJson
from aplomb.database import create_mysql_engine
from aplomb.settings import DatabaseSettings, load_settings
from aplomb.tables import metadata


def render_item(kind: str, item: Any, autogen_context: AutogenContext) -> str | Literal[False]:
    """Render column types as plain SQLAlchemy types, so that migrations import no app code."""
    match item:
        case PreciseDateTime():
            autogen_context.imports.add("from sqlalchemy.dialects import mysql")
            return "mysql.DATETIME(fsp=6)"
        case TypedJson():
            return "sa.JSON()"
        case AutoString():
            return f"sa.String({item.length or item.mysql_default_length})"
        case _:
            return False


# A caller of Alembic's API passes its engine; the command line reads DATABASE_URL.
engine = context.config.attributes.get("engine") or create_mysql_engine(
    str(load_settings(DatabaseSettings).database_url)
)

with engine.connect() as connection:
    context.configure(connection=connection, target_metadata=metadata, render_item=render_item)
    with context.begin_transaction():
        context.run_migrations()
