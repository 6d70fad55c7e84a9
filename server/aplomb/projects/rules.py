from aplomb.clock import get_current_time
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.entity_rules import EntityRules, FieldValues
from aplomb.projects.models import Floor, Project, Room, Unit
from aplomb.projects.schemas import FloorFields, ProjectFields, RoomFields, UnitFields
from aplomb.projects.service import check_project_owner


class ProjectRules(EntityRules[Project]):
    fields_schema = ProjectFields

    def create_row(self, row: Project) -> None:
        # The transaction's own project always exists by now, so `row` has another id.
        raise ApiError(ErrorCode.VALIDATION_FAILED, "entityId of a project must equal projectId")

    def update_row(self, row: Project, values: FieldValues) -> None:
        row.updated_at = get_current_time()
        super().update_row(row, values)

    def delete_row(self, row: Project) -> None:
        check_project_owner(row, self.user)
        super().delete_row(row)


class FloorRules(EntityRules[Floor]):
    fields_schema = FloorFields


class UnitRules(EntityRules[Unit]):
    fields_schema = UnitFields


class RoomRules(EntityRules[Room]):
    fields_schema = RoomFields
