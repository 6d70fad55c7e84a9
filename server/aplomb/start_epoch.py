"""Run `python -m aplomb.start_epoch` after a restore from backup, before the API starts."""

from sqlmodel import Session

import aplomb.tables  # noqa: F401
from aplomb.contractors.service import revoke_links_of_deleted_rows
from aplomb.database import create_mysql_engine
from aplomb.exports.service import mark_all_jobs_deleted
from aplomb.settings import DatabaseSettings, load_settings
from aplomb.sync.epochs import start_epoch


def main() -> None:
    settings = load_settings(DatabaseSettings)
    with Session(create_mysql_engine(str(settings.database_url))) as session:
        revoke_links_of_deleted_rows(session)
        mark_all_jobs_deleted(session)
        start_epoch(session)


if __name__ == "__main__":
    main()
