"""Creates the databases of the dev server and of the tests."""

from collections.abc import Iterator
from contextlib import contextmanager
from uuid import uuid4

from sqlalchemy import URL, Engine, StaticPool
from sqlalchemy.exc import OperationalError
from sqlmodel import Session, create_engine

from aplomb.database import Database, create_mysql_engine
from aplomb.migrate import migrate_database
from aplomb.sync.models import SyncEpoch
from aplomb.tables import metadata


class DatabaseUnavailableError(Exception):
    """Its message is one line that says what to do, without the password."""


@contextmanager
def open_database(url: URL, revision: str = "head") -> Iterator[Engine]:
    """Create the database at `url` if it is missing, migrate it and yield its engine."""
    execute_on_server(url, "CREATE DATABASE IF NOT EXISTS {name}")
    engine = create_mysql_engine(url)
    try:
        migrate_database(engine, revision)
        yield engine
    finally:
        engine.dispose()


@contextmanager
def open_temporary_database(server_url: URL, revision: str = "head") -> Iterator[Engine]:
    """Yield the engine of a new, uniquely named database, and drop that database on exit."""
    url = server_url.set(database=f"aplomb_temporary_{uuid4().hex}")
    execute_on_server(url, "CREATE DATABASE {name}")
    try:
        with open_database(url, revision) as engine:
            yield engine
    finally:
        execute_on_server(url, "DROP DATABASE {name}")


def execute_on_server(url: URL, statement: str) -> None:
    """Run `statement` outside any database, with `{name}` replaced by the database of `url`."""
    if not url.database:
        raise DatabaseUnavailableError("DATABASE_URL names no database. End it with /aplomb.")
    engine = create_mysql_engine(url.set(database=""))
    name = engine.dialect.identifier_preparer.quote_identifier(url.database)
    try:
        with engine.begin() as connection:
            connection.exec_driver_sql(statement.format(name=name))
    except OperationalError as error:
        raise DatabaseUnavailableError(
            f"Cannot use the database server at {url.host}:{url.port}. Start MySQL or MariaDB, or "
            f"set DATABASE_URL=mysql://USER:PASSWORD@HOST:PORT/aplomb. Cause: {error.orig}"
        ) from error
    finally:
        engine.dispose()


def create_memory_database() -> Database:
    # The database lives in its single connection, so requests use it one at a time.
    engine = create_engine(
        "sqlite://", poolclass=StaticPool, connect_args={"check_same_thread": False}
    )
    metadata.create_all(engine)
    with Session(engine) as session:
        session.add(SyncEpoch())
        session.commit()
    return Database(engine, max_session_count=1, snapshot_isolation_level="SERIALIZABLE")
