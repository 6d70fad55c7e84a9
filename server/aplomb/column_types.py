"""Column types for values that SQLModel's defaults would truncate or leave untyped."""

from typing import Any

from pydantic import TypeAdapter
from sqlalchemy import JSON, Dialect, Text, TypeDecorator
from sqlalchemy.dialects import mysql
from sqlalchemy.types import TypeEngine
from sqlmodel.sql.sqltypes import UTCDateTime

# MySQL's TEXT holds only 65,535 bytes.
MEDIUM_TEXT = Text().with_variant(mysql.MEDIUMTEXT(), "mysql")


class PreciseDateTime(UTCDateTime):
    """A UTC datetime that keeps its microseconds, which MySQL drops by default."""

    cache_ok = True

    def load_dialect_impl(self, dialect: Dialect) -> TypeEngine[Any]:
        if dialect.name == "mysql":
            return dialect.type_descriptor(mysql.DATETIME(fsp=6))
        return super().load_dialect_impl(dialect)


class TypedJson(TypeDecorator[Any]):
    """A JSON column that holds a `value_type`. Assign a new value: in-place edits are not saved."""

    impl = JSON
    cache_ok = True

    def __init__(self, value_type: Any) -> None:
        super().__init__(none_as_null=True)
        self.value_type = value_type
        self._adapter: TypeAdapter[Any] = TypeAdapter(value_type | None)

    def process_bind_param(self, value: Any, dialect: Dialect) -> Any:
        return self._adapter.dump_python(value, mode="json")

    def process_result_value(self, value: Any, dialect: Dialect) -> Any:
        return self._adapter.validate_python(value)
