from functools import cache
from typing import Any

from pydantic import ValidationError
from pydantic.alias_generators import to_camel

from aplomb.errors import MAX_REPORTED_PROBLEM_COUNT, ApiError, ErrorCode, create_validation_error
from aplomb.projects.entity_rules import FieldValues
from aplomb.schemas import EntityFields, SyncedRecord


def parse_payload(
    schema: type[EntityFields], payload: dict[str, Any], row: SyncedRecord | None
) -> FieldValues:
    """Validate `payload` and return the values of the fields that it names.

    `row` is the row to update, or None at creation, when the required fields must be present.
    """
    names_by_alias = get_names_by_alias(schema)
    if unknown_keys := [key for key in payload if key not in names_by_alias]:
        reported_keys = unknown_keys[:MAX_REPORTED_PROBLEM_COUNT]
        raise ApiError(
            ErrorCode.VALIDATION_FAILED,
            f"payload has unknown or server-owned fields: {reported_keys}",
        )

    stored_values = {
        alias: getattr(row, name)
        for alias, name in names_by_alias.items()
        if row is not None and schema.model_fields[name].is_required()
    }
    try:
        fields = schema.model_validate(stored_values | payload)
    except ValidationError as error:
        raise create_validation_error(error.errors()) from error
    return {
        name: getattr(fields, name) for alias, name in names_by_alias.items() if alias in payload
    }


@cache
def get_names_by_alias(schema: type[EntityFields]) -> dict[str, str]:
    return {to_camel(name): name for name in schema.model_fields}
