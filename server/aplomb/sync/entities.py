"""The registry of synced entities."""

from typing import Any, NamedTuple

from aplomb.contractors.models import Contractor
from aplomb.contractors.rules import ContractorRules
from aplomb.contractors.schemas import ContractorRecord
from aplomb.defects.models import Defect, DefectEvent, FixReport, Photo
from aplomb.defects.photos import PhotoRules
from aplomb.defects.rules import DefectRules
from aplomb.defects.schemas import DefectEventRecord, DefectRecord, FixReportRecord, PhotoRecord
from aplomb.notices.models import DefectNotice
from aplomb.notices.schemas import DefectNoticeRecord
from aplomb.plans.models import Annotation, Plan
from aplomb.plans.rules import AnnotationRules, PlanRules
from aplomb.plans.schemas import AnnotationRecord, PlanRecord
from aplomb.projects.entity_rules import EntityRules
from aplomb.projects.member_rules import ProjectMemberRules
from aplomb.projects.models import Floor, Project, ProjectMember, Room, Unit
from aplomb.projects.rules import FloorRules, ProjectRules, RoomRules, UnitRules
from aplomb.projects.schemas import (
    FloorRecord,
    ProjectMemberRecord,
    ProjectRecord,
    RoomRecord,
    UnitRecord,
)
from aplomb.reports.models import Report, Signatory
from aplomb.reports.rules import ReportRules
from aplomb.reports.schemas import ReportRecord, SignatoryRecord
from aplomb.reports.signatories import SignatoryRules
from aplomb.schemas import SyncedRecord
from aplomb.sync.schemas import EntityName, EntityRecord


class Entity(NamedTuple):
    model: type[SyncedRecord]
    record_schema: type[EntityRecord]


# Parents come before their children, which is also the order within a pulled page.
ENTITIES = {
    EntityName.PROJECT: Entity(Project, ProjectRecord),
    EntityName.PROJECT_MEMBER: Entity(ProjectMember, ProjectMemberRecord),
    EntityName.CONTRACTOR: Entity(Contractor, ContractorRecord),
    EntityName.FLOOR: Entity(Floor, FloorRecord),
    EntityName.UNIT: Entity(Unit, UnitRecord),
    EntityName.ROOM: Entity(Room, RoomRecord),
    EntityName.PLAN: Entity(Plan, PlanRecord),
    EntityName.ANNOTATION: Entity(Annotation, AnnotationRecord),
    EntityName.DEFECT: Entity(Defect, DefectRecord),
    EntityName.DEFECT_EVENT: Entity(DefectEvent, DefectEventRecord),
    EntityName.PHOTO: Entity(Photo, PhotoRecord),
    EntityName.FIX_REPORT: Entity(FixReport, FixReportRecord),
    EntityName.DEFECT_NOTICE: Entity(DefectNotice, DefectNoticeRecord),
    EntityName.REPORT: Entity(Report, ReportRecord),
    EntityName.SIGNATORY: Entity(Signatory, SignatoryRecord),
}

# A model without rules is written by the server only.
RULES_BY_MODEL: dict[type[SyncedRecord], type[EntityRules[Any]]] = {
    Project: ProjectRules,
    ProjectMember: ProjectMemberRules,
    Contractor: ContractorRules,
    Floor: FloorRules,
    Unit: UnitRules,
    Room: RoomRules,
    Plan: PlanRules,
    Annotation: AnnotationRules,
    Defect: DefectRules,
    Photo: PhotoRules,
    Report: ReportRules,
    Signatory: SignatoryRules,
}
