"""Run `python -m aplomb.migrate` before the processes of a new version start."""

import logging

from alembic import command
from alembic.config import Config
from sqlalchemy import Engine

from aplomb.database import create_mysql_engine
from aplomb.settings import DatabaseSettings, load_settings


def migrate_database(engine: Engine, revision: str = "head") -> None:
    config = Config(attributes={"engine": engine})
    config.set_main_option("script_location", "aplomb:migrations")
    command.upgrade(config, revision)


def main() -> None:
    settings = load_settings(DatabaseSettings)
    logging.basicConfig(format="%(message)s")
    logging.getLogger("alembic.runtime.migration").setLevel(logging.INFO)
    migrate_database(create_mysql_engine(str(settings.database_url)))


if __name__ == "__main__":
    main()
