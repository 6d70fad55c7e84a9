from collections.abc import Sequence
from dataclasses import replace

from aplomb.accounts.models import User
from aplomb.defects.contractor_listing import ACTIONABLE_STATUSES, ListedDefect
from aplomb.i18n import format_date
from aplomb.mailing.contact import build_contact_footer
from aplomb.mailing.defect_mail import DefectMailContent, MailLink
from aplomb.notices.models import DefectNotice
from aplomb.notices.sections import build_sections
from aplomb.notices.texts import TEXTS
from aplomb.projects.models import Project
from aplomb.schemas import Language


def build_notice_content(
    notice: DefectNotice,
    project: Project,
    contact: User,
    defects: Sequence[ListedDefect],
    link_url: str,
) -> DefectMailContent:
    language = notice.contractor.language
    texts = TEXTS[language]
    actionable_count = sum(listed.defect.status in ACTIONABLE_STATUSES for listed in defects)
    heading = texts.heading[notice.kind].format(date=format_date(notice.created_at))
    introduction = (
        texts.introduction[notice.kind] if actionable_count else texts.reported_introduction
    )
    return DefectMailContent(
        language=language,
        subject=f"{heading} – {project.name} – {notice.contractor.company}",
        heading=heading,
        introduction=introduction.format(
            company=notice.contractor.company,
            defects=texts.defect_count.format_count(actionable_count, language),
        ),
        project_name=project.name,
        address_line=project.address_line,
        link=MailLink(link_url, texts.link_label, texts.link_hint),
        sections=build_sections(texts, notice, defects),
        footer=build_contact_footer(language, project, contact),
    )


def build_copy_content(
    content: DefectMailContent, recipient: str, language: Language
) -> DefectMailContent:
    """Label `content` as a copy in `language`. The rest stays in the contractor's language."""
    texts = TEXTS[language]
    return replace(
        content,
        subject=texts.copy_subject.format(subject=content.subject),
        banner=texts.copy_banner.format(recipient=recipient),
    )
