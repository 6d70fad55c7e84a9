from collections.abc import Sequence
from dataclasses import replace
from datetime import date
from itertools import groupby
from pathlib import Path

from aplomb.accounts.models import User
from aplomb.clock import convert_to_site_date
from aplomb.defects.contractor_listing import ACTIONABLE_STATUSES, ListedDefect
from aplomb.defects.schemas import DefectStatus
from aplomb.i18n import Translator, format_date, load_messages
from aplomb.mailing.defect_mail import DefectMailContent, DefectRow, DefectSection, MailLink
from aplomb.notices.models import DefectNotice
from aplomb.projects.models import Project
from aplomb.schemas import Language

MESSAGES = load_messages(Path(__file__).parent / "locales")


def build_notice_content(
    notice: DefectNotice,
    project: Project,
    contact: User,
    defects: Sequence[ListedDefect],
    link_url: str,
) -> DefectMailContent:
    translator = Translator(MESSAGES, notice.contractor.language)
    actionable = [listed for listed in defects if listed.defect.status in ACTIONABLE_STATUSES]
    reported = [listed for listed in defects if listed.defect.status not in ACTIONABLE_STATUSES]
    sections = build_location_sections(translator, notice, actionable)
    if reported:
        sections.append(build_reported_section(translator, reported))

    heading = translator.get_text(
        f"{notice.kind}_heading", date=format_date(convert_to_site_date(notice.created_at))
    )
    return DefectMailContent(
        language=translator.language,
        subject=f"{heading} – {project.name} – {notice.contractor.company}",
        heading=heading,
        introduction=translator.get_text(
            f"{notice.kind}_introduction" if actionable else "reported_introduction",
            company=notice.contractor.company,
            defects=translator.get_plural_text("defect_count", len(actionable)),
        ),
        project_name=project.name,
        address_line=project.address_line,
        link=MailLink(
            link_url, translator.get_text("link_label"), translator.get_text("link_hint")
        ),
        sections=sections,
        footer=translator.get_text("footer", contact=format_contact(project, contact)),
    )


def build_copy_content(
    content: DefectMailContent, recipient: str, language: Language
) -> DefectMailContent:
    """Label `content` as a copy in `language`. The rest stays in the contractor's language."""
    translator = Translator(MESSAGES, language)
    return replace(
        content,
        subject=translator.get_text("copy_subject", subject=content.subject),
        banner=translator.get_text("copy_banner", recipient=recipient),
    )


def format_contact(project: Project, contact: User) -> str:
    return ", ".join(filter(None, [contact.name, project.site_management_name, contact.email]))


def build_location_sections(
    translator: Translator, notice: DefectNotice, defects: Sequence[ListedDefect]
) -> list[DefectSection]:
    notice_date = convert_to_site_date(notice.created_at)
    due_dates = {defect.id: defect.due_date for defect in notice.defects}
    return [
        DefectSection(
            location,
            [
                build_actionable_row(translator, listed, due_dates[listed.defect.id], notice_date)
                for listed in group
            ],
        )
        for location, group in groupby(defects, key=lambda listed: listed.location)
    ]


def build_actionable_row(
    translator: Translator, listed: ListedDefect, due_date: date | None, notice_date: date
) -> DefectRow:
    details = [listed.room_name]
    warnings = []
    if listed.defect.status == DefectStatus.NONCOMPLIANT:
        warnings.append(translator.get_text("noncompliant"))
    if due_date is not None:
        details.append(translator.get_text("due_date", date=format_date(due_date)))
        if due_date < notice_date:
            warnings.append(translator.get_text("overdue"))
    return DefectRow(
        number=listed.defect.number,
        status=listed.defect.status,
        title=listed.title,
        details=details,
        note=listed.defect.description,
        warning=" · ".join(warnings),
    )


def build_reported_section(
    translator: Translator, defects: Sequence[ListedDefect]
) -> DefectSection:
    rows = [
        DefectRow(
            number=listed.defect.number,
            status=listed.defect.status,
            title=listed.title,
            details=[f"{listed.location} · {listed.room_name}"],
        )
        for listed in defects
    ]
    return DefectSection(translator.get_text("reported_heading"), rows)
