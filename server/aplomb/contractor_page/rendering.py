from collections import Counter
from dataclasses import dataclass
from uuid import UUID

from heroicons.jinja import heroicon_outline
from jinja2 import Environment, PackageLoader, StrictUndefined
from sqlmodel import Session

from aplomb.contractor_page.crops import get_crop_version
from aplomb.contractor_page.defect_cards import DefectGroup, load_defect_cards
from aplomb.contractor_page.errors import RejectionReason
from aplomb.contractor_page.fix_form import MAX_NOTE_LENGTH
from aplomb.contractor_page.texts import Translator, convert_to_site_date, format_date
from aplomb.contractors.models import Contractor
from aplomb.projects.models import Project
from aplomb.schemas import Language

environment = Environment(
    loader=PackageLoader("aplomb.contractor_page"),
    autoescape=True,
    undefined=StrictUndefined,
    trim_blocks=True,
    lstrip_blocks=True,
)
environment.filters.update(format_date=format_date, convert_to_site_date=convert_to_site_date)
environment.globals.update(
    render_icon=heroicon_outline, get_crop_version=get_crop_version, max_note_length=MAX_NOTE_LENGTH
)


@dataclass(frozen=True)
class FixFeedback:
    """The outcome of the last form submission: a confirmation, unless it was rejected."""

    defect_id: UUID
    rejection_reason: RejectionReason | None = None
    note: str = ""


def render_defect_list(
    session: Session, contractor: Contractor, group: DefectGroup, feedback: FixFeedback | None
) -> str:
    translator = Translator(contractor.language)
    cards = load_defect_cards(session, contractor)
    # The submitted defect keeps its position in the list although its group may have changed, so
    # that the browser scrolls back to it and the contractor continues with the next one.
    feedback_card = next(
        (card for card in cards if feedback and card.defect.id == feedback.defect_id), None
    )
    return environment.get_template("defect_list.html").render(
        language=contractor.language,
        get_text=translator.get_text,
        get_plural_text=translator.get_plural_text,
        get_record_text=translator.get_record_text,
        page_path=get_page_path(contractor),
        project=session.get_one(Project, contractor.project_id),
        contractor=contractor,
        groups=DefectGroup,
        current_group=group,
        group_counts=Counter(card.group for card in cards),
        cards=[card for card in cards if card.group == group or card is feedback_card],
        feedback=feedback,
        feedback_card=feedback_card,
    )


def render_not_found() -> str:
    """Return the 404 page. It shows every language, since an unknown token names none."""
    return environment.get_template("not_found.html").render(
        language=Language.FR, translators=[Translator(language) for language in Language]
    )


def get_page_path(contractor: Contractor) -> str:
    return f"/c/{contractor.link_token}"
