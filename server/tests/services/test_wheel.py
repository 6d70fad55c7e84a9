"""The wheel, installed outside the checkout with the commands of docs/deployment.md."""

import os
import re
import subprocess
import venv
from urllib.parse import urljoin
from zipfile import ZipFile

import pytest
from pydantic import SecretStr

from aplomb.database import create_mysql_engine
from dev.settings import SERVER_DIRECTORY
from tests.contractor_page.images import build_plan, decode_image, find_dark_box
from tests.contractor_page.link import create_link
from tests.factories import create_project
from tests.inspector import create_account
from tests.services.conftest import create_client
from tests.services.empty_database import open_empty_database
from tests.services.production_entries import ApiProcess

# The first fixture can download every dependency.
pytestmark = [pytest.mark.services, pytest.mark.timeout(300)]


def run_poetry(*arguments, **environment):
    command = ["poetry", "--no-interaction", *arguments]
    subprocess.run(command, cwd=SERVER_DIRECTORY, env=os.environ | environment, check=True)


def run_python(venv_directory, settings, *arguments):
    command = [venv_directory / "bin/python", *arguments]
    return subprocess.run(command, cwd=venv_directory, env=settings, check=False).returncode


@pytest.fixture(scope="module")
def wheel_path(tmp_path_factory):
    output_directory = tmp_path_factory.mktemp("dist")
    run_poetry("build", "--format=wheel", f"--output={output_directory}")
    [path] = output_directory.iterdir()
    return path


@pytest.fixture(scope="module")
def venv_directory(tmp_path_factory, wheel_path):
    directory = tmp_path_factory.mktemp("venv")
    venv.create(directory, with_pip=True)
    run_poetry("install", "--only=main", "--no-root", VIRTUAL_ENV=str(directory))
    subprocess.run([directory / "bin/pip", "install", "--no-deps", wheel_path], check=True)
    return directory


@pytest.fixture(scope="module")
def wheel_settings(engine, production_settings, venv_directory):
    """The settings of a database that the installed wheel has migrated."""
    with open_empty_database(engine.url) as url:
        database_settings = {"DATABASE_URL": url.render_as_string(hide_password=False)}
        assert run_python(venv_directory, database_settings, "-m", "aplomb.migrate") == 0
        yield production_settings | database_settings


@pytest.fixture(scope="module")
def client(wheel_settings, venv_directory):
    api_process = ApiProcess(wheel_settings)
    api_process.command[0] = str(venv_directory / "bin/python")
    api_process.working_directory = venv_directory
    with api_process, create_client(api_process) as client:
        api_process.wait_until_ready()
        yield client


@pytest.fixture
def link(client, wheel_settings):
    engine = create_mysql_engine(wheel_settings["DATABASE_URL"])
    inspector = create_account(client, engine, SecretStr(wheel_settings["JWT_SECRET"]))
    engine.dispose()
    return create_link(create_project(inspector), language="de")


def test_wheel_holds_the_files_of_the_package_and_no_others(wheel_path):
    expected_names = {
        str(path.relative_to(SERVER_DIRECTORY))
        for path in SERVER_DIRECTORY.glob("aplomb/**/*")
        if path.is_file() and path.suffix != ".pyc"
    }

    with ZipFile(wheel_path) as wheel:
        names = {name for name in wheel.namelist() if ".dist-info/" not in name}

    assert names == expected_names


def test_environment_has_no_development_dependency(venv_directory):
    assert run_python(venv_directory, {}, "-c", "import pytest") == 1


def test_worker_imports(venv_directory, wheel_settings):
    assert run_python(venv_directory, wheel_settings, "-c", "import aplomb.worker") == 0


def test_api_is_ready_after_the_migration(client):
    assert client.get("/ready").json()["status"] == "ready"


def test_contractor_page_lists_a_defect(link):
    link.create_defect(title="Kratzer im Parkett")

    assert "Kratzer im Parkett" in link.get_page().get_text()


def test_static_files_of_the_page_are_served(client, link):
    page = link.get_page()
    paths = [page.script["src"], *(element["href"] for element in page.select("link"))]

    assert {client.get(path).status_code for path in paths} == {200}


def test_font_of_the_page_is_served(client, link):
    stylesheet_path = link.get_page().select_one("link[rel=stylesheet]")["href"]
    font_path = re.search(r"[\w./-]+\.woff2", client.get(stylesheet_path).text).group()

    assert client.get(urljoin(stylesheet_path, font_path)).content.startswith(b"wOF2")


def test_plan_crop_is_rendered(link):
    defect = link.create_defect_on_plan(build_plan())

    assert find_dark_box(decode_image(link.get_crop(defect))) is not None
