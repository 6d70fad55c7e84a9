import re
from io import BytesIO
from urllib.parse import urljoin

from fontTools.ttLib import TTFont

from aplomb.contractor_page.font_files import LATIN_UNICODE_RANGE
from aplomb.contractor_page.static_files import STATIC_PATH, hash_directory
from tests.contractor_page.images import build_plan
from tests.contractor_page.link import parse_page


def collect_imported_paths(client, module_path):
    source = client.get(module_path).raise_for_status().text
    paths = {urljoin(module_path, specifier) for specifier in re.findall(r"from '(.+)';", source)}
    return paths.union(*(collect_imported_paths(client, path) for path in paths))


def get_preloaded_paths(page):
    return {element["href"] for element in page.select("link[rel=modulepreload]")}


def test_server_serves_every_file_that_the_page_links(link, client):
    paths = [element["href"] for element in link.get_page().select("link")]

    assert {client.get(path).status_code for path in paths} == {200}


def test_server_serves_the_fonts_of_the_stylesheet(client):
    stylesheet_path = f"{STATIC_PATH}/page.css"
    urls = re.findall(r"url\('(.+?)'\)", client.get(stylesheet_path).text)

    signatures = {client.get(urljoin(stylesheet_path, url)).content[:4] for url in urls}

    assert signatures == {b"wOF2"}


def test_latin_font_has_accented_letters_and_no_greek(client):
    font = TTFont(BytesIO(client.get("/c/fonts/Roboto-Regular-Latin.woff2").content))

    assert [letter for letter in "éßčΩ" if ord(letter) in font.getBestCmap()] == ["é", "ß", "č"]


def test_stylesheet_declares_the_range_of_the_latin_fonts(client):
    ranges = re.findall(r"unicode-range: (.+);", client.get(f"{STATIC_PATH}/page.css").text)

    assert set(ranges) == {LATIN_UNICODE_RANGE}


def test_list_preloads_the_modules_that_it_imports(link, client):
    page = link.get_page()

    assert get_preloaded_paths(page) == collect_imported_paths(client, page.script["src"])


def test_floor_plan_preloads_the_modules_that_it_imports(link, client):
    page = parse_page(link.get_floor_plan(link.create_defect_on_plan(build_plan())))

    assert get_preloaded_paths(page) == collect_imported_paths(client, page.script["src"])


def test_digest_changes_with_an_imported_module(tmp_path):
    (tmp_path / "entry.js").write_text("import './imported.js';")
    (tmp_path / "imported.js").write_text("1")
    initial_digest = hash_directory(tmp_path)

    (tmp_path / "imported.js").write_text("2")

    assert hash_directory(tmp_path) != initial_digest


def test_module_is_not_served_under_another_digest(client):
    assert client.get("/c/static/000000000000/list.js").status_code == 404
