"""Replaces `client` and `inspector`, so that the other fixtures reach the production entry."""

import json
import secrets
import signal

import httpx2
import pytest
from pydantic import SecretStr

from aplomb.adapters.object_store import S3ObjectStore
from aplomb.settings import ProductionSettings
from tests.contractor_page.link import create_link
from tests.inspector import create_account
from tests.services.backing_services import Mailpit, Redis
from tests.services.production_entries import ApiProcess, Worker
from tests.services.seaweedfs import S3Gateway, SeaweedStorage
from tests.services.waiting import TIMEOUT_SECONDS


@pytest.fixture(scope="session")
def redis(tmp_path_factory):
    with Redis(tmp_path_factory.mktemp("redis")) as redis:
        yield redis


@pytest.fixture(scope="session")
def mailpit(tmp_path_factory):
    with Mailpit(tmp_path_factory.mktemp("mailpit")) as mailpit:
        yield mailpit


@pytest.fixture(scope="session")
def seaweed_storage(tmp_path_factory):
    with SeaweedStorage(tmp_path_factory.mktemp("seaweedfs")) as storage:
        yield storage


@pytest.fixture(scope="session")
def s3_gateway(seaweed_storage):
    with S3Gateway(seaweed_storage) as gateway:
        yield gateway


@pytest.fixture(scope="session")
def production_settings(engine, redis, mailpit, s3_gateway):
    return {
        "DATABASE_URL": engine.url.render_as_string(hide_password=False),
        "JWT_SECRET": secrets.token_hex(),
        "MAIL_SENDER_ADDRESS": "no-reply@aplomb.example",
        "PUBLIC_URL": "https://api.aplomb.example",
        # The processes use the real clock, so every mail must be due at any time.
        "DIGEST_QUIET_SECONDS": "0",
        "REMINDER_WEEKDAYS": json.dumps(list(range(1, 8))),
        "REMINDER_HOURS": json.dumps(list(range(24))),
        **redis.settings,
        **mailpit.settings,
        **s3_gateway.settings,
    }


@pytest.fixture(scope="session")
def api_processes(production_settings):
    with ApiProcess(production_settings) as first, ApiProcess(production_settings) as second:
        yield first, second


@pytest.fixture(scope="session")
def worker(production_settings, tmp_path_factory):
    with Worker(production_settings, tmp_path_factory.mktemp("worker")) as worker:
        yield worker


@pytest.fixture(scope="session", autouse=True)
def handle_sigterm():
    """pytest tears fixtures down on KeyboardInterrupt, but not on SIGTERM."""
    signal.signal(signal.SIGTERM, signal.default_int_handler)


@pytest.fixture(scope="session", autouse=True)
def prepare_services(redis, mailpit, seaweed_storage, s3_gateway, api_processes, worker):
    """Waiting here, and not in each fixture, lets the processes start in parallel."""
    for process in (redis, mailpit, seaweed_storage, s3_gateway, *api_processes, worker):
        process.wait_until_ready()
    s3_gateway.create_bucket()


def create_client(api_process):
    return httpx2.Client(
        base_url=api_process.url,
        # uvicorn could close an idle connection just as a test reuses it.
        headers={"Connection": "close"},
        timeout=TIMEOUT_SECONDS,
        trust_env=False,
    )


@pytest.fixture
def client(api_processes):
    with create_client(api_processes[0]) as client:
        yield client


@pytest.fixture
def other_process_client(api_processes):
    with create_client(api_processes[1]) as client:
        yield client


@pytest.fixture
def inspector(client, engine, production_settings):
    return create_account(client, engine, SecretStr(production_settings["JWT_SECRET"]))


@pytest.fixture
def object_store(monkeypatch, production_settings):
    for name, value in production_settings.items():
        monkeypatch.setenv(name, value)
    return S3ObjectStore(ProductionSettings())


@pytest.fixture
def link(project):
    return create_link(project)
