from collections.abc import Sequence
from pathlib import Path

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
    language: Language, project: Project, events: Sequence[DefectEvent]
) -> DefectMailContent:
    translator = Translator(MESSAGES, language)
    sections = []
    for kind in DIGEST_EVENT_KINDS:
        if rows := [build_event_row(event, language) for event in events if event.kind == kind]:
            sections.append(DefectSection(translator.get_plural_text(kind, len(rows)), rows))
    contractor_count = len({event.contractor_id for event in events})
    heading = (
        events[0].actor_name
        if contractor_count == 1
        else translator.get_text("contractors", count=contractor_count)
    )
    return DefectMailContent(
        language=language,
        subject=translator.get_text(
            "subject",
            heading=heading,
            summary=", ".join(section.heading for section in sections),
            project_name=project.name,
        ),
        heading=heading,
        introduction=translator.get_plural_text("introduction", contractor_count),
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
        details=[listed.location, listed.room_name, event.actor_name],
        note=truncate_note(event.note),
    )
