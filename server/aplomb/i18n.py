import tomllib
from dataclasses import dataclass
from datetime import date
from pathlib import Path

from babel import Locale

from aplomb.schemas import Language

Messages = dict[Language, dict[str, str]]


def load_messages(directory: Path) -> Messages:
    """Read a package's texts from the flat `<language>.toml` files in `directory`."""
    return {
        language: tomllib.loads((directory / f"{language}.toml").read_text(encoding="utf-8"))
        for language in Language
    }


@dataclass(frozen=True)
class Translator:
    messages: Messages
    language: Language

    def get_text(self, key: str, **values: object) -> str:
        return self.messages[self.language][key].format(**values)

    def get_plural_text(self, key: str, count: int) -> str:
        is_singular = Locale(self.language).plural_form(count) == "one"
        return self.get_text(f"{key}_one" if is_singular else f"{key}_other", count=count)


def format_date(value: date) -> str:
    return value.strftime("%d.%m.%Y")
