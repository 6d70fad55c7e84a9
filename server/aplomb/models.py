from dataclasses import fields
from typing import TYPE_CHECKING, Any, TypeVar

from sqlalchemy import Index
from sqlmodel import Session
from sqlmodel.sql.expression import SelectOfScalar

if TYPE_CHECKING:
    from _typeshed import DataclassInstance

RowT = TypeVar("RowT", bound="DataclassInstance")


def create_pull_index() -> Index:
    """Return the index through which `GET /changes` reads a synced table."""
    return Index(None, "project_id", "row_version")


def load_rows(session: Session, query: SelectOfScalar[Any], row_class: type[RowT]) -> list[RowT]:
    """Run `query`, which selects a model, for only the columns that `row_class` has as fields.

    ORM objects would take several times the memory and the loading time.
    """
    model = query.column_descriptions[0]["entity"]
    columns = [getattr(model, field.name) for field in fields(row_class)]
    rows = session.connection().execute(query.with_only_columns(*columns))
    return [row_class(*row) for row in rows]
