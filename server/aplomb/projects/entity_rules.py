from typing import Any, ClassVar, Generic

from aplomb.accounts.models import User
from aplomb.clock import get_current_time
from aplomb.projects.transaction import ProjectTransaction, RowT
from aplomb.schemas import EntityFields, SyncedRecord

# Validated values by Python field name.
FieldValues = dict[str, Any]


def filter_changed_values(row: SyncedRecord, values: FieldValues) -> FieldValues:
    return {name: value for name, value in values.items() if getattr(row, name) != value}


class EntityRules(Generic[RowT]):
    """How a user's changes apply to one entity. By default, the last write wins per field.

    A refused change is not rolled back, since the rest of its batch commits. So an override must
    raise `ApiError` before it modifies any row.
    """

    fields_schema: ClassVar[type[EntityFields]]
    # Fields that are set at creation and cannot change afterwards.
    immutable_fields: ClassVar[frozenset[str]] = frozenset()

    def __init__(self, transaction: ProjectTransaction, user: User) -> None:
        self.transaction = transaction
        self.user = user

    def create_row(self, row: RowT) -> None:
        """Save `row`, which holds the client's fields. An override sets the server-owned ones."""
        self.transaction.save(row)

    def update_row(self, row: RowT, values: FieldValues) -> None:
        row.sqlmodel_update(values)
        self.transaction.save(row)

    def delete_row(self, row: RowT) -> None:
        row.deleted_at = get_current_time()
        self.transaction.save(row)

    def restore_row(self, row: RowT) -> None:
        row.deleted_at = None
        self.transaction.save(row)

    def list_required_rows(self, row: RowT) -> list[SyncedRecord]:
        """Return the rows, beside its new parents, that an upsert of `row` restores if deleted."""
        return []
