from sqlalchemy import ColumnElement
from sqlmodel import Session, col, or_, select

from aplomb.contractors.models import Contractor
from aplomb.defects.models import Defect
from aplomb.plans.models import Plan
from aplomb.projects.models import Floor, Room, Unit
from aplomb.schemas import SyncedRecord


def has_defects(session: Session, row: SyncedRecord) -> bool:
    """Tell whether a defect that is not deleted is located in, placed on or assigned to `row`."""
    condition = build_usage_condition(row)
    if condition is None:
        return False
    query = (
        select(Defect.id)
        .join(Room, col(Room.id) == Defect.room_id)
        .join(Unit, col(Unit.id) == Room.unit_id)
        .outerjoin(Plan, col(Plan.id) == Defect.plan_id)
        .where(Defect.project_id == row.project_id, col(Defect.deleted_at).is_(None), condition)
        .limit(1)
    )
    return session.exec(query).first() is not None


def build_usage_condition(row: SyncedRecord) -> ColumnElement[bool] | None:
    match row:
        case Floor():
            return or_(col(Unit.floor_id) == row.id, col(Plan.floor_id) == row.id)
        case Unit():
            return col(Room.unit_id) == row.id
        case Room():
            return col(Defect.room_id) == row.id
        case Plan():
            return col(Defect.plan_id) == row.id
        case Contractor():
            return col(Defect.contractor_id) == row.id
        case _:
            return None
