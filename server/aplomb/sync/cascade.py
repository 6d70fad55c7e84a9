"""Deletes the contents of a floor or a unit in the transaction that deletes it."""

from collections.abc import Sequence
from uuid import UUID

from sqlmodel import col, select

from aplomb.accounts.models import User
from aplomb.plans.models import Annotation, Plan
from aplomb.projects.models import Floor, Room, Unit
from aplomb.projects.transaction import ProjectTransaction
from aplomb.schemas import SyncedRecord
from aplomb.sync.entities import RULES_BY_MODEL

# By parent model: each child model with the name of its foreign key.
CHILD_FOREIGN_KEYS: dict[type[SyncedRecord], dict[type[SyncedRecord], str]] = {
    Floor: {Unit: "floor_id", Plan: "floor_id"},
    Unit: {Room: "unit_id"},
    Plan: {Annotation: "plan_id"},
}


def list_descendants(
    transaction: ProjectTransaction, model: type[SyncedRecord], row_ids: Sequence[UUID]
) -> list[SyncedRecord]:
    """Return the descendants of the rows of `row_ids`, deleted ones included."""
    descendants: list[SyncedRecord] = []
    for child_model, foreign_key in CHILD_FOREIGN_KEYS.get(model, {}).items():
        query = select(child_model).where(col(getattr(child_model, foreign_key)).in_(row_ids))
        if children := transaction.session.exec(query).all():
            child_ids = [child.id for child in children]
            descendants += [*children, *list_descendants(transaction, child_model, child_ids)]
    return descendants


def delete_descendants(transaction: ProjectTransaction, user: User, row: SyncedRecord) -> None:
    """Never refuses: a defect or a signed report that blocks a descendant also blocks `row`."""
    for descendant in list_descendants(transaction, type(row), [row.id]):
        if descendant.deleted_at is None:
            RULES_BY_MODEL[type(descendant)](transaction, user).delete_row(descendant)
