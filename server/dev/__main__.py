"""Run the API with local stand-ins for the object store, mail, jobs and live events."""

import asyncio
import secrets
import signal
import sys
from argparse import ArgumentParser, Namespace
from collections.abc import Iterator
from contextlib import ExitStack, contextmanager
from pathlib import Path
from tempfile import TemporaryDirectory
from types import FrameType

import uvicorn
from fastapi import FastAPI
from sqlalchemy import make_url

from aplomb.database import Database
from aplomb.downloads.purge import purge_expired_downloads
from aplomb.exports.maintenance import purge_expired_jobs
from aplomb.projects.purge import purge_expired_data
from aplomb.settings import load_settings
from aplomb.tables import metadata
from dev.app import create_dev_app, create_memory_app
from dev.databases import DatabaseUnavailableError, open_database, open_temporary_database
from dev.export_runner import poll_export_jobs
from dev.scheduler import run_scheduler
from dev.settings import DevSettings
from dev.stand_ins import DirectoryObjectStore

EXIT_SIGNALS = (signal.SIGINT, signal.SIGTERM)
SHUTDOWN_TIMEOUT_SECONDS = 3
# The default equals Node's 5 s, so a script could reuse a connection that uvicorn is closing.
KEEP_ALIVE_TIMEOUT_SECONDS = 75


def parse_arguments() -> Namespace:
    parser = ArgumentParser(prog="python -m dev", description=__doc__)
    group = parser.add_mutually_exclusive_group()
    group.add_argument("--memory", action="store_true", help="keep everything in memory")
    group.add_argument(
        "--temporary-database",
        action="store_true",
        help="use a new database on the server of DATABASE_URL, and drop it on exit",
    )
    return parser.parse_args()


def load_or_create_jwt_secret(data_directory: Path) -> str:
    path = data_directory / "jwt-secret"
    if not path.exists():
        data_directory.mkdir(parents=True, exist_ok=True)
        path.touch(mode=0o600)
        path.write_text(secrets.token_hex())
    return path.read_text()


def build_app(arguments: Namespace, settings: DevSettings, exit_stack: ExitStack) -> FastAPI:
    if arguments.memory:
        return create_memory_app()
    url = make_url(str(settings.database_url))
    if arguments.temporary_database:
        engine = exit_stack.enter_context(open_temporary_database(url))
        data_directory = Path(exit_stack.enter_context(TemporaryDirectory(prefix="aplomb-")))
    else:
        engine = exit_stack.enter_context(open_database(url))
        data_directory = settings.dev_data_directory
    print(f"Using database {engine.url.database} and directory {data_directory}", flush=True)
    object_store = DirectoryObjectStore(data_directory / "objects")
    purge_expired_data(engine, metadata, object_store)
    purge_expired_jobs(engine, object_store)
    purge_expired_downloads(engine, object_store)
    return create_dev_app(Database(engine), object_store, load_or_create_jwt_secret(data_directory))


async def serve_app(app: FastAPI, settings: DevSettings) -> None:
    config = uvicorn.Config(
        app,
        host=settings.api_host,
        port=settings.api_port,
        lifespan="off",
        timeout_keep_alive=KEEP_ALIVE_TIMEOUT_SECONDS,
        timeout_graceful_shutdown=SHUTDOWN_TIMEOUT_SECONDS,
    )
    scheduler = asyncio.create_task(
        run_scheduler(app.state.adapters.database, app.state.job_context)
    )
    export_runner = asyncio.create_task(poll_export_jobs(app.state.adapters))
    try:
        await uvicorn.Server(config).serve()
    finally:
        scheduler.cancel()
        export_runner.cancel()


def handle_exit_signal(signal_number: int, frame: FrameType | None) -> None:
    # Process managers often deliver a signal twice; the second must not interrupt the clean-up.
    for exit_signal in EXIT_SIGNALS:
        signal.signal(exit_signal, signal.SIG_IGN)
    sys.exit(0)


@contextmanager
def open_app(arguments: Namespace, settings: DevSettings) -> Iterator[FastAPI]:
    """Yield the app, and release its database and directory on exit, also after a signal."""
    # uvicorn shuts down first, then raises the signal again for this handler.
    for exit_signal in EXIT_SIGNALS:
        signal.signal(exit_signal, handle_exit_signal)
    try:
        with ExitStack() as exit_stack:
            yield build_app(arguments, settings, exit_stack)
    except DatabaseUnavailableError as error:
        sys.exit(str(error))


def main() -> None:
    arguments = parse_arguments()
    settings = load_settings(DevSettings)
    with open_app(arguments, settings) as app:
        asyncio.run(serve_app(app, settings))


if __name__ == "__main__":
    main()
