import secrets

import pytest
from fastapi.testclient import TestClient
from sqlalchemy import make_url
from sqlmodel import Session

from aplomb.app import create_app
from aplomb.database import Database
from aplomb.settings import AppSettings
from dev.app import create_dev_adapters
from dev.databases import DatabaseUnavailableError, open_temporary_database
from dev.settings import DevSettings
from dev.stand_ins import Mailbox, MemoryObjectStore
from tests.factories import create_project, share_project
from tests.inspector import sign_in


@pytest.fixture(scope="session")
def database_url():
    return make_url(str(DevSettings().database_url))


@pytest.fixture(scope="session")
def engine(database_url):
    """One migrated database for the run. Tests stay apart by using new accounts and projects."""
    try:
        with open_temporary_database(database_url) as engine:
            yield engine
    except DatabaseUnavailableError as error:
        pytest.exit(str(error), returncode=1)


@pytest.fixture
def session(engine):
    with Session(engine) as session:
        yield session


@pytest.fixture
def mailbox():
    return Mailbox()


@pytest.fixture
def adapters(engine, mailbox):
    return create_dev_adapters(Database(engine), MemoryObjectStore(), mailbox)


@pytest.fixture
def settings():
    return AppSettings(jwt_secret=secrets.token_hex())


@pytest.fixture
def client(settings, adapters):
    with TestClient(create_app(settings, adapters)) as client:
        yield client


@pytest.fixture
def inspector(client, mailbox):
    return sign_in(client, mailbox)


@pytest.fixture
def other_inspector(client, mailbox):
    return sign_in(client, mailbox)


@pytest.fixture
def project(inspector):
    return create_project(inspector)


@pytest.fixture
def other_project(other_inspector):
    return create_project(other_inspector)


@pytest.fixture
def shared_project(session, project, other_inspector):
    """`project`, as seen by a member who is not its owner."""
    return share_project(session, project, other_inspector)
