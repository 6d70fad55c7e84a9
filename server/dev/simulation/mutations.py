"""Deliberate bugs that the sync simulation must detect."""

from collections import Counter
from enum import StrEnum
from unittest.mock import patch

from sqlalchemy import Engine, event
from sqlmodel import Session

LOCK_CLAUSE = " FOR UPDATE"


class Mutation(StrEnum):
    NO_IDEMPOTENCY_RECORDS = "no-idempotency-records"
    NO_ROW_LOCK = "no-row-lock"


# The simulation fails when the count of its mutation stays at 0, since it then no longer applies.
hit_counts: Counter[Mutation] = Counter()


def drop_idempotency_records(session: Session, records: list[object]) -> None:
    hit_counts[Mutation.NO_IDEMPOTENCY_RECORDS] += len(records)


def drop_project_lock(statement: str, parameters: object, **_: object) -> tuple[str, object]:
    if "FROM project " in statement and statement.endswith(LOCK_CLAUSE):
        hit_counts[Mutation.NO_ROW_LOCK] += 1
        return statement.removesuffix(LOCK_CLAUSE), parameters
    return statement, parameters


def apply_mutation(mutation: Mutation) -> None:
    match mutation:
        case Mutation.NO_IDEMPOTENCY_RECORDS:
            patch("aplomb.sync.push.insert_idempotency_records", drop_idempotency_records).start()
        case Mutation.NO_ROW_LOCK:
            event.listen(
                Engine, "before_cursor_execute", drop_project_lock, named=True, retval=True
            )
