from collections.abc import Sequence

from aplomb.defects.contractor_listing import translate_defect
from aplomb.defects.models import DefectEvent
from aplomb.defects.schemas import DefectEventKind, DefectStatus
from aplomb.mailing.defect_mail import DefectMailContent, DefectRow, DefectSection, truncate_note
from aplomb.notifications.texts import TEXTS
from aplomb.projects.models import Project
from aplomb.schemas import Language


def build_digest_content(
    language: Language, project: Project, events: Sequence[DefectEvent]
) -> DefectMailContent:
    texts = TEXTS[language]
    headings_by_kind = {
        DefectEventKind.FIX_REPORTED: texts.fix_reported,
        DefectEventKind.DISPUTED: texts.disputed,
    }
    sections = []
    for kind, section_heading in headings_by_kind.items():
        if rows := [build_event_row(event, language) for event in events if event.kind == kind]:
            sections.append(DefectSection(section_heading.format_count(len(rows), language), rows))
    contractor_count = len({event.contractor_id for event in events})
    if contractor_count == 1:
        sender, introduction = events[0].actor_name, texts.introduction_of_one
    else:
        sender = texts.contractors.format(count=contractor_count)
        introduction = texts.introduction_of_several
    summary = ", ".join(section.heading for section in sections)
    return DefectMailContent(
        language=language,
        subject=texts.subject.format(sender=sender, summary=summary, project_name=project.name),
        heading=summary,
        introduction=introduction.format(sender=sender),
        project_name=project.name,
        address_line=project.address_line,
        sections=sections,
        footer=texts.footer,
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
