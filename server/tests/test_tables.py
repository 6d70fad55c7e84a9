import pytest
from alembic.autogenerate import compare_metadata
from alembic.migration import MigrationContext
from sqlalchemy import Enum, MetaData

from aplomb.sync.entities import RULES_BY_MODEL
from aplomb.sync.parents import get_parent_models
from aplomb.tables import metadata


def get_enum_values(table_metadata):
    return {
        str(column): column.type.enums
        for table in table_metadata.tables.values()
        for column in table.columns
        if isinstance(column.type, Enum)
    }


def test_migrations_match_the_models(engine):
    with engine.connect() as connection:
        differences = compare_metadata(MigrationContext.configure(connection), metadata)

    assert differences == []


def test_migrations_match_the_enum_values_that_alembic_does_not_compare(engine):
    migrated_metadata = MetaData()
    migrated_metadata.reflect(engine)

    assert get_enum_values(migrated_metadata) == get_enum_values(metadata)


@pytest.mark.parametrize("model", RULES_BY_MODEL)
def test_every_writable_foreign_key_has_the_relationship_that_sync_checks(model):
    foreign_key_names = {foreign_key.parent.name for foreign_key in model.__table__.foreign_keys}
    writable_names = RULES_BY_MODEL[model].fields_schema.model_fields.keys()

    assert get_parent_models(model).keys() == foreign_key_names & writable_names
