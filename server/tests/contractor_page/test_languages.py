import pytest

from tests.contractor_page.link import create_link, get_text, list_texts


def build_translations(german_text):
    return {"fr": "fr", "de": german_text, "it": "it", "en": "en"}


@pytest.mark.parametrize(
    ("language", "expected_label"),
    [
        ("fr", "Annoncer la correction"),
        ("de", "Behebung melden"),
        ("it", "Annuncia la riparazione"),
        ("en", "Report fix"),
    ],
)
def test_page_is_in_the_language_of_the_contractor(project, language, expected_label):
    link = create_link(project, language)
    link.create_defect()

    page = link.get_page()

    assert page.html["lang"] == language
    assert get_text(page.form.button) == expected_label


@pytest.mark.parametrize(
    ("language", "defect_count", "expected_text"),
    [
        ("fr", 0, "0 défaut ouvert"),
        ("fr", 2, "2 défauts ouverts"),
        ("de", 0, "0 offene Mängel"),
        ("de", 1, "1 offener Mangel"),
        ("it", 1, "1 difetto aperto"),
        ("en", 2, "2 open defects"),
    ],
)
def test_open_count_follows_the_plural_rules(project, language, defect_count, expected_text):
    link = create_link(project, language)
    for _ in range(defect_count):
        link.create_defect()

    assert get_text(link.get_page().header).endswith(expected_text)


def test_common_areas_are_named_in_the_language_of_the_contractor(project):
    link = create_link(project, "de")
    unit = project.create_record("unit", kind="floor", label="Parties communes")
    link.create_defect(roomId=project.create_record("room", unitId=unit["id"])["id"])

    assert list_texts(link.get_page(), "h2") == ["1er étage · Allgemeine Räume"]


def test_page_shows_the_translations_of_title_room_and_floor(project):
    link = create_link(project, "de")
    floor = project.create_record("floor", translations=build_translations("1. OG"))
    unit = project.create_record("unit", floorId=floor["id"], label="A-12")
    room = project.create_record(
        "room", unitId=unit["id"], translations=build_translations("Küche")
    )
    link.create_defect(roomId=room["id"], translations=build_translations("Anstrich zerkratzt"))

    page = link.get_page()

    assert list_texts(page, "h2, h3") == ["1. OG · Wohnung A-12", "Anstrich zerkratzt"]
    assert "Küche" in get_text(page.article)
