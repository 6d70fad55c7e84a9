from string import ascii_uppercase

from sqlmodel import select

from aplomb.errors import ApiError, ErrorCode
from aplomb.plans.models import Annotation, Plan
from aplomb.plans.schemas import AnnotationFields, AnnotationKind, PlanFields
from aplomb.projects.entity_rules import EntityRules, FieldValues

POINT_COUNTS = {AnnotationKind.TEXT: 1, AnnotationKind.ARROW: 2, AnnotationKind.DISTANCE: 2}
MIN_AREA_POINT_COUNT = 3


def format_revision(index: int) -> str:
    """Return the letters of the zero-based `index`: A to Z, then AA, AB and so on."""
    quotient, remainder = divmod(index, len(ascii_uppercase))
    prefix = format_revision(quotient - 1) if quotient else ""
    return prefix + ascii_uppercase[remainder]


def is_valid_point_count(kind: AnnotationKind, point_count: int) -> bool:
    if kind == AnnotationKind.AREA:
        return point_count >= MIN_AREA_POINT_COUNT
    return point_count == POINT_COUNTS[kind]


class PlanRules(EntityRules[Plan]):
    """A floor's current plan is its latest revision that is not deleted."""

    fields_schema = PlanFields
    # Positions refer to the page, so another drawing must be a new revision.
    immutable_fields = frozenset({"floor_id", "pdf_key", "page_width", "page_height"})

    def create_row(self, row: Plan) -> None:
        row.revision = format_revision(len(self._list_revisions(row)))
        super().create_row(row)
        self._update_current_revision(row)

    def delete_row(self, row: Plan) -> None:
        super().delete_row(row)
        self._update_current_revision(row)

    def restore_row(self, row: Plan) -> None:
        super().restore_row(row)
        self._update_current_revision(row)

    def _list_revisions(self, row: Plan) -> list[Plan]:
        """Return the plans of the floor of `row`, oldest first, deleted ones included."""
        plans = self.transaction.session.exec(select(Plan).where(Plan.floor_id == row.floor_id))
        return sorted(plans, key=lambda plan: (len(plan.revision), plan.revision))

    def _update_current_revision(self, row: Plan) -> None:
        plans = self._list_revisions(row)
        current_plan = next((plan for plan in reversed(plans) if plan.deleted_at is None), None)
        for plan in plans:
            is_current = plan is current_plan
            if plan.is_current != is_current:
                plan.is_current = is_current
                self.transaction.save(plan)


class AnnotationRules(EntityRules[Annotation]):
    fields_schema = AnnotationFields
    immutable_fields = frozenset({"plan_id", "kind"})

    def create_row(self, row: Annotation) -> None:
        self._check_values(row, {})
        super().create_row(row)

    def update_row(self, row: Annotation, values: FieldValues) -> None:
        self._check_values(row, values)
        super().update_row(row, values)

    def _check_values(self, row: Annotation, values: FieldValues) -> None:
        """Check the state that `row` would have with `values` applied."""
        point_count = len(values.get("points", row.points))
        if not is_valid_point_count(row.kind, point_count):
            raise ApiError(
                ErrorCode.VALIDATION_FAILED,
                f"points: kind {row.kind} cannot have {point_count} points",
            )

        text = values.get("text", row.text) or ""
        if row.kind == AnnotationKind.TEXT and not text.strip():
            raise ApiError(ErrorCode.VALIDATION_FAILED, "text: required when kind is text")
