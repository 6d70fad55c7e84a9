"""How a report is named in mails and files."""

import re

from aplomb.defects.contractor_listing import format_location, get_record_text
from aplomb.downloads.headers import remove_accents
from aplomb.projects.models import Project
from aplomb.reports.models import Report
from aplomb.reports.texts import TEXTS
from aplomb.schemas import Language

MAX_FILE_NAME_PART_LENGTH = 40


def get_report_title(report: Report, language: Language) -> str:
    return TEXTS[language].title[report.kind]


def get_building_label(language: Language) -> str:
    return TEXTS[language].whole_building


def get_scope_label(report: Report, language: Language) -> str:
    if report.scope_unit:
        return format_location(report.scope_unit, language)
    if floor := report.scope_floor:
        return get_record_text(floor.label, floor.translations, language)
    return get_building_label(language)


def list_name_parts(project: Project, report: Report) -> list[str]:
    """Return the title, project, scope and contractor of `report`, in `report.language`."""
    parts = [
        get_report_title(report, report.language),
        project.name,
        get_scope_label(report, report.language),
    ]
    return [*parts, report.scope_contractor.company] if report.scope_contractor else parts


def build_report_file_name(project: Project, report: Report) -> str:
    """Like the app, use only ASCII letters, digits, `-` and `_`, which any mail client accepts."""
    parts = list_name_parts(project, report)
    if report.inspection_date:
        parts.append(report.inspection_date.isoformat())
    if report.version_number > 1:
        parts.append(f"v{report.version_number}")
    return f"{'_'.join(filter(None, map(create_slug, parts)))}.pdf"


def create_slug(text: str) -> str:
    return "-".join(re.findall("[A-Za-z0-9]+", remove_accents(text)[:MAX_FILE_NAME_PART_LENGTH]))
