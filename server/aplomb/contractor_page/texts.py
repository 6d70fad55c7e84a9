from dataclasses import dataclass
from datetime import date, datetime
from pathlib import Path
from zoneinfo import ZoneInfo

from babel import Locale

from aplomb.i18n import load_messages
from aplomb.schemas import Language, Translations

MESSAGES = load_messages(Path(__file__).parent / "locales")
SITE_TIME_ZONE = ZoneInfo("Europe/Zurich")


@dataclass(frozen=True)
class Translator:
    language: Language

    def get_text(self, key: str, **values: object) -> str:
        return MESSAGES[self.language][key].format(**values)

    def get_plural_text(self, key: str, count: int) -> str:
        is_singular = Locale(self.language).plural_form(count) == "one"
        return self.get_text(f"{key}_one" if is_singular else f"{key}_other", count=count)

    def get_record_text(self, typed_text: str, translations: Translations | None) -> str:
        """Return a record's catalogue translation, or `typed_text` if it has none."""
        return getattr(translations, self.language) if translations else typed_text


def convert_to_site_date(timestamp: datetime) -> date:
    return timestamp.astimezone(SITE_TIME_ZONE).date()


def format_date(value: date) -> str:
    return value.strftime("%d.%m.%Y")
