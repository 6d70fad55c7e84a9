"""Base classes and value objects that the schemas of every package share."""

from enum import StrEnum
from typing import Annotated
from uuid import UUID, uuid4

from pydantic import BaseModel, ConfigDict
from pydantic.alias_generators import to_camel
from sqlmodel import Field, SQLModel

from aplomb.column_types import TypedJson
from aplomb.field_types import OptionalTimestamp, RequiredText


class ApiSchema(BaseModel):
    """A JSON object of the API: camelCase in JSON, snake_case in Python."""

    model_config = ConfigDict(alias_generator=to_camel, validate_by_name=True, allow_inf_nan=False)


class EntityFields(SQLModel, ApiSchema):
    """Fields of a synced entity. Its record schema and its table inherit them."""

    model_config = {"from_attributes": True}


class SyncedRecord(EntityFields):
    """The fields that the server adds to every synced entity."""

    model_config = {"json_schema_serialization_defaults_required": True}

    id: UUID = Field(default_factory=uuid4, primary_key=True)
    project_id: UUID = Field(foreign_key="project.id")
    row_version: int = 0
    deleted_at: OptionalTimestamp = None


class Language(StrEnum):
    FR = "fr"
    DE = "de"
    IT = "it"
    EN = "en"


class Translations(ApiSchema):
    """A catalogue text in each language."""

    fr: RequiredText
    de: RequiredText
    it: RequiredText
    en: RequiredText


OptionalTranslations = Annotated[Translations | None, Field(sa_type=TypedJson(Translations))]
