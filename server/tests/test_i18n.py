import re
from datetime import date, datetime
from importlib import import_module
from string import Formatter

import pytest
from pydantic import ValidationError

from aplomb.i18n import EnumTable, PluralText, TextGroup, format_date, format_time
from aplomb.schemas import Language
from dev.settings import SERVER_DIRECTORY

PRODUCT_DIRECTORY = SERVER_DIRECTORY / "aplomb"
PACKAGE_NAMES = sorted(path.parent.name for path in PRODUCT_DIRECTORY.glob("*/locales"))
TEMPLATE_PATHS = sorted(PRODUCT_DIRECTORY.glob("*/templates/*"))
# Matches `texts.empty[group].title`, without a final method such as `.format(`.
TEXT_REFERENCE_PATTERN = re.compile(r"\btexts((?:\.\w+\b(?!\()|\[[^\]]+\])+)")


class ExampleTexts(TextGroup):
    names: EnumTable[Language, str]


def get_texts(package_name, language):
    return import_module(f"aplomb.{package_name}.texts").TEXTS[language]


def flatten_texts(table, prefix=""):
    """Yield each text with its dotted key."""
    for key, value in dict(table).items():
        if isinstance(value, str):
            yield f"{prefix}{key}", value
        else:
            yield from flatten_texts(value, f"{prefix}{key}.")


def list_placeholders(package_name, language):
    return {
        key: {name for _, name, _, _ in Formatter().parse(text) if name}
        for key, text in flatten_texts(get_texts(package_name, language))
    }


def list_matching_keys(language, pattern):
    return [
        f"{package_name}.{key}"
        for package_name in PACKAGE_NAMES
        for key, text in flatten_texts(get_texts(package_name, language))
        if re.search(pattern, text)
    ]


def has_reference(package_name, reference):
    """A subscript in `reference` stands for any key of its table."""
    pattern = re.sub(r"\[.+?\]", r".\\w+", reference).replace(".", r"\.") + r"(\.|$)"
    keys = dict(flatten_texts(get_texts(package_name, Language.FR), prefix="."))
    return any(re.match(pattern, key) for key in keys)


@pytest.mark.parametrize("package_name", PACKAGE_NAMES)
@pytest.mark.parametrize("language", [Language.DE, Language.IT, Language.EN])
def test_language_has_the_keys_and_placeholders_of_french(package_name, language):
    assert list_placeholders(package_name, language) == list_placeholders(package_name, Language.FR)


def test_table_without_an_enum_member_is_rejected():
    with pytest.raises(ValidationError, match=r"keys \['en'\] of Language are missing"):
        ExampleTexts(names={"fr": "français", "de": "Deutsch", "it": "italiano"})


def test_undeclared_key_is_rejected():
    with pytest.raises(ValidationError, match="few"):
        PluralText(one="défaut", few="défauts", other="défauts")


def test_templates_name_only_existing_keys():
    references = [
        (path.parent.parent.name, reference)
        for path in TEMPLATE_PATHS
        for reference in TEXT_REFERENCE_PATTERN.findall(path.read_text())
    ]

    assert len(references) > 0
    assert [reference for reference in references if not has_reference(*reference)] == []


@pytest.mark.parametrize("package_name", PACKAGE_NAMES)
def test_every_key_is_used(package_name):
    directory = PRODUCT_DIRECTORY / package_name
    paths = [*directory.glob("*.py"), *directory.glob("templates/*")]
    attribute_names = {name for path in paths for name in re.findall(r"\.(\w+)", path.read_text())}

    assert dict(get_texts(package_name, Language.FR)).keys() - attribute_names == set()


@pytest.mark.parametrize(
    ("language", "forbidden_pattern"),
    [
        (Language.DE, "ß"),
        (Language.FR, r"(?<!\u00a0)[:;?!»]|«(?!\u00a0)"),
        *((language, "['\"]") for language in Language),
    ],
)
def test_texts_follow_swiss_typography(language, forbidden_pattern):
    assert list_matching_keys(language, forbidden_pattern) == []


@pytest.mark.parametrize(
    ("language", "expected_singular_counts"),
    [(Language.FR, [0, 1]), (Language.DE, [1]), (Language.IT, [1]), (Language.EN, [1])],
)
def test_singular_follows_the_rule_of_the_language(language, expected_singular_counts):
    text = PluralText(one="one", other="other")
    counts = [0, 1, 2, 21, 1_000_000]

    singular_counts = [count for count in counts if text.format_count(count, language) == "one"]

    assert singular_counts == expected_singular_counts


def test_date_has_two_digit_day_and_month():
    assert format_date(date(2027, 1, 8)) == "08.01.2027"


@pytest.mark.parametrize(
    ("timestamp", "expected_text"),
    [
        ("2027-01-07T22:59Z", "07.01.2027 23:59"),
        ("2027-01-07T23:00Z", "08.01.2027 00:00"),
        ("2027-03-28T01:00Z", "28.03.2027 03:00"),
        ("2027-10-31T01:00Z", "31.10.2027 02:00"),
    ],
)
def test_timestamp_is_formatted_in_site_time(timestamp, expected_text):
    time = datetime.fromisoformat(timestamp)

    assert f"{format_date(time)} {format_time(time)}" == expected_text
