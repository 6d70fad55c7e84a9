import unicodedata

import pytest

from aplomb.exports.paths import PathAllocator, build_name


@pytest.mark.parametrize(
    ("label", "expected_name"),
    [
        ("Kovačević & Şahin 🏠", "Kovačević & Şahin 🏠"),
        ("..", "_"),
        (" . . ", "_"),
        ("../../etc", "-..-etc"),
        ("..\\..\\Windows", "-..-Windows"),
        ("/etc/passwd", "-etc-passwd"),
        ("C:\\Temp", "C--Temp"),
        ("a\uff0f\uff0e\uff0e\uff0fb", "a-..-b"),
        ("a\x00b\r\nc\x7f", "a b c"),
        ("photo\u202egpj.exe", "photo gpj.exe"),
        ('a*?"<>|b', "a------b"),
        ("CON", "CON_"),
        ("nul.txt", "nul_.txt"),
        ("COM¹", "COM1_"),
        ("Lot 4. ", "Lot 4"),
        (".hidden", "hidden"),
        (unicodedata.normalize("NFD", "Étage"), "Étage"),
        ("é" * 255, "é" * 20),
        ("a" + "🏠" * 254, "a" + "🏠" * 9),
    ],
    ids=ascii,
)
def test_label_becomes_one_safe_segment(label, expected_name):
    assert build_name(label) == expected_name


def test_long_part_leaves_the_later_parts_whole():
    assert build_name("0012", "x" * 255, "fix 1").endswith("x - fix 1")


@pytest.mark.parametrize(
    ("first_label", "second_label"),
    [
        ("Lot A", "Lot A"),
        ("Lot A", "lot a"),
        ("I", "\u0131"),
        ("Lot A", "Lot A."),
        ("a/b", "a\\b"),
        ("é", "e\u0301"),
        ("x" * 99 + "1", "x" * 99 + "2"),
    ],
    ids=ascii,
)
def test_labels_that_a_file_system_equates_get_distinct_directories(first_label, second_label):
    paths = PathAllocator()
    paths.get_directory("Photos/", 1, first_label)

    assert paths.get_directory("Photos/", 2, second_label).endswith(" (2)/")


def test_suffix_skips_a_name_that_was_typed_with_it():
    paths = PathAllocator()

    allocated_paths = [paths.allocate_path("", name) for name in ("A (2)", "A", "A")]

    assert allocated_paths == ["A (2)", "A", "A (3)"]


def test_directory_does_not_take_the_name_of_a_file():
    paths = PathAllocator()
    paths.allocate_path("Photos/", "Building", ".jpg")

    assert paths.get_directory("Photos/", 1, "building.jpg") == "Photos/building.jpg (2)/"
