from collections.abc import Sequence
from uuid import UUID

from pydantic.alias_generators import to_camel
from pydantic_core import to_jsonable_python
from sqlmodel import Session, select

from aplomb.accounts.models import User
from aplomb.clock import get_current_time
from aplomb.contractors.models import Contractor
from aplomb.defects.models import Defect, DefectEvent
from aplomb.defects.schemas import DefectEventKind, FieldChange
from aplomb.projects.entity_rules import FieldValues, filter_changed_values
from aplomb.projects.transaction import ProjectTransaction


def list_field_changes(defect: Defect, values: FieldValues) -> list[FieldChange]:
    """Describe how `values` differ from `defect`. Call it before applying them."""
    return [
        FieldChange(
            field=to_camel(name),
            old_value=to_jsonable_python(getattr(defect, name)),
            new_value=to_jsonable_python(value),
        )
        for name, value in filter_changed_values(defect, values).items()
        # Translations only ever change with the title.
        if name != "translations"
    ]


def record_defect_event(
    transaction: ProjectTransaction,
    defect: Defect,
    actor: User | Contractor,
    kind: DefectEventKind,
    changes: Sequence[FieldChange] = (),
    note: str = "",
) -> DefectEvent:
    event = DefectEvent(
        project_id=defect.project_id,
        defect_id=defect.id,
        kind=kind,
        user_id=actor.id if isinstance(actor, User) else None,
        contractor_id=actor.id if isinstance(actor, Contractor) else None,
        actor_name=actor.company if isinstance(actor, Contractor) else actor.name or actor.email,
        changes=list(changes),
        note=note,
        occurred_at=get_current_time(),
    )
    transaction.save(event)
    return event


def find_previous_contractor_id(session: Session, defect: Defect) -> UUID | None:
    """Return a contractor that `defect` was taken from, other than its current one."""
    query = select(DefectEvent).where(
        DefectEvent.defect_id == defect.id, DefectEvent.kind == DefectEventKind.UPDATED
    )
    ignored_values = (None, str(defect.contractor_id))
    for event in session.exec(query).all():
        for change in event.changes:
            if change.field == "contractorId" and change.old_value not in ignored_values:
                return UUID(str(change.old_value))
    return None
