from collections.abc import Sequence
from dataclasses import replace
from pathlib import Path

from aplomb.accounts.models import User
from aplomb.clock import convert_to_site_date
from aplomb.defects.contractor_listing import ACTIONABLE_STATUSES, ListedDefect
from aplomb.i18n import Translator, format_date, load_messages
from aplomb.mailing.contact import build_contact_footer
from aplomb.mailing.defect_mail import DefectMailContent, MailLink
from aplomb.notices.models import DefectNotice
from aplomb.notices.sections import build_sections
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
    actionable_count = sum(listed.defect.status in ACTIONABLE_STATUSES for listed in defects)
    heading = translator.get_text(
        f"{notice.kind}_heading", date=format_date(convert_to_site_date(notice.created_at))
    )
    return DefectMailContent(
        language=translator.language,
        subject=f"{heading} – {project.name} – {notice.contractor.company}",
        heading=heading,
        introduction=translator.get_text(
            f"{notice.kind}_introduction" if actionable_count else "reported_introduction",
            company=notice.contractor.company,
            defects=translator.get_plural_text("defect_count", actionable_count),
        ),
        project_name=project.name,
        address_line=project.address_line,
        link=MailLink(
            link_url, translator.get_text("link_label"), translator.get_text("link_hint")
        ),
        sections=build_sections(translator, notice, defects),
        footer=build_contact_footer(translator.language, project, contact),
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
