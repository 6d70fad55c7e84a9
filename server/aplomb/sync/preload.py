"""Loads what a batch needs up front, with one query per table instead of several per change."""

from collections import defaultdict
from contextlib import suppress
from functools import cache
from uuid import UUID

from pydantic.alias_generators import to_camel
from sqlmodel import col, select

from aplomb.projects.transaction import ProjectTransaction
from aplomb.schemas import SyncedRecord
from aplomb.sync.entities import ENTITIES
from aplomb.sync.models import AppliedChange
from aplomb.sync.parents import get_parent_models
from aplomb.sync.schemas import SyncChange

IdsByModel = defaultdict[type[SyncedRecord], set[UUID]]


def load_applied_change_ids(
    transaction: ProjectTransaction, changes: list[SyncChange]
) -> set[UUID]:
    query = select(AppliedChange.change_id).where(
        AppliedChange.project_id == transaction.project.id,
        col(AppliedChange.change_id).in_([change.change_id for change in changes]),
    )
    return set(transaction.session.exec(query))


def preload_batch_rows(transaction: ProjectTransaction, changes: list[SyncChange]) -> None:
    """Load the rows that `changes` edit, and the parents that they name with their ancestors."""
    edited_ids: IdsByModel = defaultdict(set)
    parent_ids: IdsByModel = defaultdict(set)
    for change in changes:
        model = ENTITIES[change.entity].model
        edited_ids[model].add(change.entity_id)
        for alias, parent_model in get_parent_models_by_alias(model).items():
            if parent_id := change.payload.get(alias):
                # A malformed id is reported when its own change is validated.
                with suppress(ValueError):
                    parent_ids[parent_model].add(UUID(str(parent_id)))

    # Children come first, so that their parents are known when that table is read.
    for model, _ in reversed(ENTITIES.values()):
        transaction.preload_rows(model, edited_ids[model] | parent_ids[model])
        rows = [row for row_id in parent_ids[model] if (row := transaction.get(model, row_id))]
        for name, parent_model in get_parent_models(model).items():
            parent_ids[parent_model] |= {getattr(row, name) for row in rows} - {None}


@cache
def get_parent_models_by_alias(model: type[SyncedRecord]) -> dict[str, type[SyncedRecord]]:
    return {to_camel(name): parent_model for name, parent_model in get_parent_models(model).items()}
