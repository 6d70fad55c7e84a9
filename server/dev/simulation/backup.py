"""Backs the database up to memory and restores it, as an operator does with a dump."""

from typing import Any

from fastapi import APIRouter
from sqlalchemy import Table

from aplomb.dependencies import AdaptersDependency, SessionDependency
from aplomb.sync.epochs import start_epoch
from aplomb.tables import metadata

router = APIRouter()
backup_rows_by_table: dict[Table, list[dict[str, Any]]] = {}


@router.post("/dev/backup")
def create_backup(session: SessionDependency, adapters: AdaptersDependency) -> None:
    adapters.database.begin_snapshot(session)
    for table in metadata.sorted_tables:
        rows = session.connection().execute(table.select()).mappings()
        backup_rows_by_table[table] = [dict(row) for row in rows]


@router.post("/dev/restore")
def restore_backup(session: SessionDependency) -> None:
    connection = session.connection()
    for table in reversed(backup_rows_by_table):
        connection.execute(table.delete())
    for table, rows in backup_rows_by_table.items():
        if rows:
            connection.execute(table.insert(), rows)
    start_epoch(session)
