from sqlalchemy import UniqueConstraint
from sqlmodel import Relationship

from aplomb.models import create_pull_index
from aplomb.plans.schemas import AnnotationRecord, PlanRecord
from aplomb.projects.models import Floor


class Plan(PlanRecord, table=True):
    __table_args__ = (create_pull_index(), UniqueConstraint("floor_id", "revision"))

    floor: Floor = Relationship()


class Annotation(AnnotationRecord, table=True):
    __table_args__ = (create_pull_index(),)

    plan: Plan = Relationship()
