import asyncio
from threading import Event
from unittest.mock import Mock

import pytest
from sqlalchemy import create_engine, text

from aplomb.adapters.service_checks import DatabaseCheck, PendingMigrationError
from aplomb.adapters.service_probes import ServiceName, ServiceProbe


def create_database_at(revision):
    engine = create_engine("sqlite://")
    with engine.begin() as connection:
        connection.execute(text(f"CREATE TABLE alembic_version AS SELECT '{revision}' version_num"))
    return engine


def test_migrated_database_passes(engine):
    DatabaseCheck(engine)()


def test_database_with_a_pending_migration_fails():
    with pytest.raises(PendingMigrationError, match="0001"):
        DatabaseCheck(create_database_at("0001"))()


def test_database_of_a_newer_version_passes():
    DatabaseCheck(create_database_at("9999"))()


def test_hung_check_is_not_started_again(monkeypatch):
    monkeypatch.setattr("aplomb.adapters.service_probes.PROBE_TIMEOUT_SECONDS", 0.1)
    recovery = Event()
    check_service = Mock(side_effect=recovery.wait)
    probe = ServiceProbe(ServiceName.REDIS, check_service)

    results = [asyncio.run(probe.is_available()) for _ in range(2)]
    recovery.set()

    assert (results, check_service.call_count) == ([False, False], 1)
