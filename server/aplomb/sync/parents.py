"""A row's parents are the rows that its model's relationships refer to."""

from collections import deque
from functools import cache

from sqlalchemy.orm import MANYTOONE, class_mapper

from aplomb.accounts.models import User
from aplomb.projects.entity_rules import FieldValues
from aplomb.projects.transaction import ProjectTransaction
from aplomb.schemas import SyncedRecord
from aplomb.sync.entities import RULES_BY_MODEL


@cache
def get_parent_models(model: type[SyncedRecord]) -> dict[str, type[SyncedRecord]]:
    """Return each parent's model by foreign key name, such as `{"unit_id": Unit}` for `Room`."""
    return {
        column.name: relationship.mapper.class_
        for relationship in class_mapper(model).relationships
        if relationship.direction is MANYTOONE
        for column in relationship.local_columns
    }


def load_parents(
    transaction: ProjectTransaction, model: type[SyncedRecord], values: FieldValues
) -> list[SyncedRecord]:
    """Return the parents that `values` name, and refuse one that is not in the project."""
    return [
        transaction.get_parent(parent_model, values[name])
        for name, parent_model in get_parent_models(model).items()
        if values.get(name) is not None
    ]


def list_ancestors(transaction: ProjectTransaction, row: SyncedRecord) -> list[SyncedRecord]:
    """Return the parents of `row`, then their parents, and so on."""
    # Not recursive: a chain of report versions can be deeper than the recursion limit.
    ancestors: list[SyncedRecord] = []
    children = deque([row])
    while children:
        child = children.popleft()
        parent_ids = {name: getattr(child, name) for name in get_parent_models(type(child))}
        parents = load_parents(transaction, type(child), parent_ids)
        ancestors += parents
        children += parents
    return ancestors


def restore_with_ancestors(transaction: ProjectTransaction, user: User, row: SyncedRecord) -> None:
    # A delete does not cascade, so a live row can have a deleted ancestor.
    for required_row in [*reversed(list_ancestors(transaction, row)), row]:
        if required_row.deleted_at is not None:
            RULES_BY_MODEL[type(required_row)](transaction, user).restore_row(required_row)
