import gc
import secrets
import socket

import pytest
from fastapi.testclient import TestClient
from sqlalchemy import make_url
from sqlmodel import Session

from aplomb import start_epoch
from aplomb.app import create_app
from aplomb.database import Database
from aplomb.mailing.context import JobContext
from aplomb.settings import AppSettings, JobSettings
from dev.app import SIGN_IN_REQUESTS_PER_CLIENT_PER_HOUR, create_dev_adapters
from dev.databases import DatabaseUnavailableError, execute_on_server, open_temporary_database
from dev.settings import DevSettings
from dev.stand_ins import InProcessEventBus, Mailbox, MemoryObjectStore
from tests.factories import insert_default_project, share_project
from tests.inspector import create_inspector
from tests.populated_project import create_populated_project

DATABASE_URL = make_url(str(DevSettings().database_url))
JOB_SETTINGS = JobSettings(public_url="https://api.aplomb.example")


def pytest_sessionstart():
    try:
        execute_on_server(DATABASE_URL, "SELECT 1")
    except DatabaseUnavailableError as error:
        pytest.exit(str(error), returncode=1)


def pytest_collection_finish():
    # Each full garbage collection would otherwise scan the objects of every imported module.
    gc.freeze()


@pytest.fixture(scope="session")
def engine():
    """One migrated database per process. Tests stay apart by using new accounts and projects."""
    with open_temporary_database(DATABASE_URL) as engine:
        yield engine


@pytest.fixture
def session(engine):
    with Session(engine) as session:
        yield session


@pytest.fixture
def mailbox():
    return Mailbox()


@pytest.fixture
def job_context(mailbox):
    return JobContext(JOB_SETTINGS, mailbox, InProcessEventBus(), MemoryObjectStore())


@pytest.fixture
def run_job(engine, job_context):
    def run_in_new_session(job):
        with Session(engine) as session:
            job(session, job_context)

    return run_in_new_session


@pytest.fixture
def run_start_epoch(engine, monkeypatch):
    """Runs the command that follows a restore from backup."""
    monkeypatch.setenv("DATABASE_URL", engine.url.render_as_string(hide_password=False))
    return start_epoch.main


@pytest.fixture
def adapters(engine, job_context):
    return create_dev_adapters(Database(engine), job_context)


@pytest.fixture
def settings():
    return AppSettings(public_url=JOB_SETTINGS.public_url, jwt_secret=secrets.token_hex())


@pytest.fixture(scope="session")
def app():
    """Built once, since that is slow. `client` gives it each test's settings and adapters."""
    return create_app(settings=None, adapters=None)


@pytest.fixture(scope="session")
def started_client(app):
    """Started once, since its event loop and threads cost as much as a short test."""
    with TestClient(app) as client:
        yield client


@pytest.fixture
def client(started_client, app, settings, adapters):
    app.state.settings = settings
    app.state.adapters = adapters
    started_client.cookies.clear()
    return started_client


@pytest.fixture
def inspector(client):
    return create_inspector(client)


@pytest.fixture
def other_inspector(client):
    return create_inspector(client)


@pytest.fixture
def project(session, inspector):
    return insert_default_project(session, inspector)


@pytest.fixture
def other_project(session, other_inspector):
    return insert_default_project(session, other_inspector)


@pytest.fixture
def shared_project(session, project, other_inspector):
    """`project`, as seen by a member who is not its owner."""
    return share_project(session, project, other_inspector)


@pytest.fixture(scope="session")
def shared_client(engine):
    """A client of a second app, whose tokens and files outlive a test."""
    settings = AppSettings(
        public_url=JOB_SETTINGS.public_url,
        jwt_secret=secrets.token_hex(),
        sign_in_requests_per_client_per_hour=SIGN_IN_REQUESTS_PER_CLIENT_PER_HOUR,
    )
    job_context = JobContext(JOB_SETTINGS, Mailbox(), InProcessEventBus(), MemoryObjectStore())
    adapters = create_dev_adapters(Database(engine), job_context)
    with TestClient(create_app(settings, adapters)) as client:
        yield client


@pytest.fixture(scope="module")
def populated_project(shared_client):
    """Shared by the tests of a module, since it is slow to create."""
    return create_populated_project(shared_client)


@pytest.fixture
def member(shared_project, other_inspector):
    """The member record of `other_inspector` in `project`."""
    return shared_project.get_member(other_inspector)


@pytest.fixture
def closed_port():
    """A port that is reserved for the test and refuses connections."""
    with socket.socket() as reservation:
        reservation.bind(("127.0.0.1", 0))
        yield reservation.getsockname()[1]
