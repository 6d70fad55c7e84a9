from collections.abc import Sequence
from pathlib import Path

from aplomb.contractors.models import Contractor
from aplomb.defects.contractor_listing import translate_defect
from aplomb.defects.models import DefectEvent
from aplomb.defects.schemas import DefectEventKind, DefectStatus
from aplomb.i18n import Translator, load_messages
from aplomb.mailing.defect_mail import DefectMailContent, DefectRow, DefectSection, truncate_note
from aplomb.notifications.creation import DIGEST_EVENT_KINDS
from aplomb.projects.models import Project
from aplomb.schemas import Language

MESSAGES = load_messages(Path(__file__).parent / "locales")


def build_digest_content(
    language: Language, project: Project, contractor: Contractor, events: Sequence[DefectEvent]
) -> DefectMailContent:
    translator = Translator(MESSAGES, language)
    sections = []
    for kind in DIGEST_EVENT_KINDS:
        if rows := [build_event_row(event, language) for event in events if event.kind == kind]:
            sections.append(DefectSection(translator.get_plural_text(kind, len(rows)), rows))
    return DefectMailContent(
        language=language,
        subject=translator.get_text(
            "subject",
            company=contractor.company,
            summary=", ".join(section.heading for section in sections),
            project_name=project.name,
        ),
        heading=contractor.company,
        introduction=translator.get_text("introduction"),
        project_name=project.name,
        address_line=project.address_line,
        sections=sections,
        footer=translator.get_text("footer"),
    )


def build_event_row(event: DefectEvent, language: Language) -> DefectRow:
    listed = translate_defect(event.defect, language)
    is_fix = event.kind == DefectEventKind.FIX_REPORTED
    return DefectRow(
        number=listed.defect.number,
        status=DefectStatus.FIX_REPORTED if is_fix else DefectStatus.OPEN,
        title=listed.title,
        details=[listed.location, listed.room_name],
        note=truncate_note(event.note),
    )
