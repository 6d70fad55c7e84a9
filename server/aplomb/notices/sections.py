from collections import defaultdict
from collections.abc import Sequence
from dataclasses import replace
from datetime import date

from aplomb.clock import convert_to_site_date
from aplomb.defects.contractor_listing import ListedDefect
from aplomb.defects.schemas import DefectStatus, Severity
from aplomb.i18n import format_date
from aplomb.mailing.defect_mail import DefectRow, DefectSection, truncate_note
from aplomb.notices.models import DefectNotice
from aplomb.notices.texts import NoticeTexts


def build_sections(
    texts: NoticeTexts, notice: DefectNotice, defects: Sequence[ListedDefect]
) -> list[DefectSection]:
    """Return a section per location, then one of the defects that await re-inspection."""
    notice_date = convert_to_site_date(notice.created_at)
    due_dates = {defect.id: defect.due_date for defect in notice.defects}
    rows_by_location: defaultdict[str, list[DefectRow]] = defaultdict(list)
    reported_rows = []
    for listed in defects:
        row = build_row(texts, listed, due_dates[listed.defect.id], notice_date)
        if row.status == DefectStatus.FIX_REPORTED:
            reported_rows.append(replace(row, details=[listed.location, *row.details], warnings=[]))
        else:
            rows_by_location[listed.location].append(row)

    sections = [DefectSection(location, rows) for location, rows in rows_by_location.items()]
    if reported_rows:
        sections.append(DefectSection(texts.reported_heading, reported_rows))
    return sections


def build_row(
    texts: NoticeTexts, listed: ListedDefect, due_date: date | None, notice_date: date
) -> DefectRow:
    details = [listed.room_name]
    if due_date is not None:
        details.append(texts.due_date.format(date=format_date(due_date)))
    is_overdue = due_date is not None and due_date < notice_date
    return DefectRow(
        number=listed.defect.number,
        status=listed.defect.status,
        title=listed.title,
        details=details,
        note=truncate_note(listed.defect.description),
        warnings=list_warnings(texts, listed, is_overdue=is_overdue),
    )


def list_warnings(texts: NoticeTexts, listed: ListedDefect, *, is_overdue: bool) -> list[str]:
    defect = listed.defect
    warnings = []
    if defect.severity == Severity.MAJOR:
        warnings.append(texts.major_defect)
    if is_overdue:
        warnings.append(texts.overdue)
    if defect.status == DefectStatus.NONCOMPLIANT:
        reason = truncate_note(defect.reinspection_note)
        warning = texts.noncompliant_with_reason if reason else texts.noncompliant
        warnings.append(warning.format(reason=reason))
    if defect.is_disputed:
        warnings.append(texts.disputed)
    return warnings
