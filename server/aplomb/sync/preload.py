"""Loads what a batch needs up front, with one query per table instead of several per change."""

from collections import defaultdict
from contextlib import suppress
from uuid import UUID

from pydantic.alias_generators import to_camel
from sqlmodel import col, select

from aplomb.projects.transaction import ProjectTransaction
from aplomb.schemas import SyncedRecord
from aplomb.sync.entities import ENTITIES
from aplomb.sync.models import AppliedChange
from aplomb.sync.parents import get_parent_models
from aplomb.sync.schemas import SyncChange


def load_applied_change_ids(
    transaction: ProjectTransaction, changes: list[SyncChange]
) -> set[UUID]:
    query = select(AppliedChange.change_id).where(
        AppliedChange.project_id == transaction.project.id,
        col(AppliedChange.change_id).in_([change.change_id for change in changes]),
    )
    return set(transaction.session.exec(query))


def preload_batch_rows(transaction: ProjectTransaction, changes: list[SyncChange]) -> None:
    ids_by_model: defaultdict[type[SyncedRecord], set[UUID]] = defaultdict(set)
    for change in changes:
        model = ENTITIES[change.entity].model
        ids_by_model[model].add(change.entity_id)
        for name, parent_model in get_parent_models(model).items():
            if parent_id := change.payload.get(to_camel(name)):
                # A malformed id is reported when its own change is validated.
                with suppress(ValueError):
                    ids_by_model[parent_model].add(UUID(str(parent_id)))
    for model, row_ids in ids_by_model.items():
        transaction.preload_rows(model, row_ids)
