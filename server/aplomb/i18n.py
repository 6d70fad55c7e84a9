"""Typed texts. A package declares its keys as a `TextGroup`, which each language must match."""

import tomllib
from datetime import date, datetime
from enum import Enum
from importlib.resources import files
from typing import Annotated, TypeVar

from babel import Locale
from pydantic import AfterValidator, BaseModel, ConfigDict

from aplomb.clock import SITE_TIME_ZONE, convert_to_site_date
from aplomb.schemas import Language

EnumT = TypeVar("EnumT", bound=Enum)
ValueT = TypeVar("ValueT")


def check_all_members_present(table: dict[EnumT, ValueT]) -> dict[EnumT, ValueT]:
    if not table:
        raise ValueError("the table is empty")
    enum_class = type(next(iter(table)))
    if missing_keys := [member.value for member in enum_class if member not in table]:
        raise ValueError(f"keys {missing_keys} of {enum_class.__name__} are missing")
    return table


# A TOML table with a value for each member of an enum.
EnumTable = Annotated[dict[EnumT, ValueT], AfterValidator(check_all_members_present)]


class TextGroup(BaseModel):
    model_config = ConfigDict(frozen=True, extra="forbid")


class PluralText(TextGroup):
    """`other` also serves French and Italian millions, whose CLDR category is `many`."""

    one: str
    other: str

    def format_count(self, count: int, language: Language) -> str:
        is_singular = Locale(language).plural_form(count) == "one"
        return (self.one if is_singular else self.other).format(count=count)


TextGroupT = TypeVar("TextGroupT", bound=TextGroup)


def load_texts(text_class: type[TextGroupT]) -> dict[Language, TextGroupT]:
    """Read `locales/<language>.toml` of the package that defines `text_class`.

    A missing or unknown key raises a `ValidationError`, so the server does not start.
    """
    package_name, _, _ = text_class.__module__.rpartition(".")
    directory = files(package_name) / "locales"
    return {
        language: text_class.model_validate(
            tomllib.loads((directory / f"{language}.toml").read_text(encoding="utf-8"))
        )
        for language in Language
    }


def format_date(value: date) -> str:
    """Format a date, or the site's date at a timestamp, as `08.01.2027`."""
    day = convert_to_site_date(value) if isinstance(value, datetime) else value
    return day.strftime("%d.%m.%Y")


def format_time(timestamp: datetime) -> str:
    """Format the site's time at `timestamp` as `14:30`."""
    return timestamp.astimezone(SITE_TIME_ZONE).strftime("%H:%M")
