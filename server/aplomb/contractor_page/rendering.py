from dataclasses import dataclass
from itertools import groupby
from uuid import UUID

from fastapi import status
from fastapi.responses import HTMLResponse
from sqlmodel import Session

from aplomb.accounts.models import User
from aplomb.contractor_page.defect_cards import (
    GROUPS_BY_STATUS,
    DefectGroup,
    count_defects_by_group,
    load_defect_cards,
)
from aplomb.contractor_page.errors import RejectionReason, UnavailableResource
from aplomb.contractor_page.forms import DefectForm, FixForm
from aplomb.contractor_page.link import Link
from aplomb.contractor_page.templating import render_template
from aplomb.defects.contractor_listing import translate_defect
from aplomb.defects.models import Defect
from aplomb.projects.models import Project

MIN_CARD_COUNT_FOR_INDEX = 10


@dataclass(frozen=True)
class FormFeedback:
    """The outcome of the last submission: a confirmation, unless it was rejected."""

    defect_id: UUID
    rejection_reason: RejectionReason | None = None
    rejected_form: DefectForm | None = None

    @property
    def is_fix_rejected(self) -> bool:
        return isinstance(self.rejected_form, FixForm)

    @property
    def is_dispute_rejected(self) -> bool:
        return self.rejected_form is not None and not self.is_fix_rejected


def render_defect_list(
    session: Session, link: Link, group: DefectGroup, feedback: FormFeedback | None
) -> str:
    project = session.get_one(Project, link.contractor.project_id)
    # The submitted defect keeps its position in the list although its group may have changed, so
    # that the browser scrolls back to it and the contractor continues with the next one.
    submitted_defect_id = feedback.defect_id if feedback else None
    cards = load_defect_cards(session, link.contractor, group, submitted_defect_id)
    sections = groupby(cards, key=lambda card: card.location)
    return _render_link_template(
        "defect_list.html",
        link,
        project=project,
        owner=session.get_one(User, project.owner_id),
        current_group=group,
        group_counts=count_defects_by_group(session, link.contractor),
        cards=cards,
        sections=[(location, list(section_cards)) for location, section_cards in sections],
        has_index=len(cards) >= MIN_CARD_COUNT_FOR_INDEX,
        feedback=feedback,
    )


def render_card_update(session: Session, link: Link, feedback: FormFeedback) -> str:
    """Return the elements of the list that a submission changes."""
    return _render_link_template(
        "card_update.html",
        link,
        current_group=DefectGroup.OPEN,
        group_counts=count_defects_by_group(session, link.contractor),
        cards=load_defect_cards(session, link.contractor, None, feedback.defect_id),
        feedback=feedback,
    )


def render_floor_plan(link: Link, defect: Defect) -> str:
    return _render_link_template(
        "floor_plan.html",
        link,
        listed_defect=translate_defect(defect, link.contractor.language),
        group=GROUPS_BY_STATUS[defect.status],
    )


def create_unavailable_response(link: Link, resource: UnavailableResource) -> HTMLResponse:
    """The page is the same whether `resource` was removed, is another firm's or never existed."""
    page = _render_link_template("unavailable.html", link, resource=resource)
    return HTMLResponse(page, status.HTTP_404_NOT_FOUND)


def _render_link_template(template_name: str, link: Link, **context: object) -> str:
    contractor = link.contractor
    return render_template(
        template_name, contractor.language, contractor=contractor, page_path=link.path, **context
    )
