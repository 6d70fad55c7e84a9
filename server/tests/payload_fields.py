"""The fields that a client can write, derived from each entity's `Fields` schema."""

from dataclasses import dataclass

from aplomb.sync.entities import ENTITIES, RULES_BY_MODEL

ENTITY_NAMES = [str(name) for name in ENTITIES]
FIELDS_SCHEMAS = {
    str(name): RULES_BY_MODEL[entity.model].fields_schema
    for name, entity in ENTITIES.items()
    if entity.model in RULES_BY_MODEL
}
WRITABLE_ENTITIES = list(FIELDS_SCHEMAS)


@dataclass(frozen=True)
class PayloadField:
    entity: str
    # Such as ("title",) or ("deadlines", 0, "label").
    path: tuple
    json_schema: dict

    def __str__(self):
        return ".".join(map(str, (self.entity, *self.path)))


def iterate_fields(entity, parent_schema, definitions, parent_path=()):
    """Yield the fields at every depth of `parent_schema`. A list contributes its first item."""
    child_schemas = parent_schema.get("properties", {})
    if parent_schema["type"] == "array":
        child_schemas = {0: parent_schema.get("items") or parent_schema["prefixItems"][0]}
    for name, child_schema in child_schemas.items():
        field = PayloadField(
            entity, (*parent_path, name), resolve_schema(child_schema, definitions)
        )
        yield field
        yield from iterate_fields(entity, field.json_schema, definitions, field.path)


def resolve_schema(json_schema, definitions):
    """Return the schema of the non-null value, following a `$ref`."""
    json_schema = json_schema.get("anyOf", [json_schema])[0]
    if "$ref" in json_schema:
        return definitions[json_schema["$ref"].removeprefix("#/$defs/")]
    return json_schema


def list_entity_fields(entity):
    json_schema = FIELDS_SCHEMAS[entity].model_json_schema()
    return list(iterate_fields(entity, json_schema, json_schema.get("$defs", {})))


PAYLOAD_FIELDS = [field for entity in WRITABLE_ENTITIES for field in list_entity_fields(entity)]


def list_fields(json_type, json_format=None):
    """Return the fields of all entities with that JSON Schema type and format, except enums."""
    return [
        field
        for field in PAYLOAD_FIELDS
        if field.json_schema["type"] == json_type
        and field.json_schema.get("format") == json_format
        and "enum" not in field.json_schema
    ]
