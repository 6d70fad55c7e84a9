from collections import Counter
from uuid import UUID

from aplomb.clock import SITE_TIME_ZONE, convert_to_site_date
from aplomb.exports.labels import Labels
from aplomb.exports.paths import PART_SEPARATOR, build_name
from aplomb.exports.snapshot import ExportSnapshot
from aplomb.reports.labels import get_building_label, get_report_title
from aplomb.reports.models import Report


def build_report_names(snapshot: ExportSnapshot, labels: Labels) -> dict[UUID, str]:
    """Return file names without an extension. Equal names get the time of finalisation."""
    names = {report.id: build_base_name(snapshot, labels, report) for report in snapshot.reports}
    name_counts = Counter(names.values())
    for report in snapshot.reports:
        if report.signed_at and name_counts[names[report.id]] > 1:
            site_time = report.signed_at.astimezone(SITE_TIME_ZONE)
            names[report.id] += f"{PART_SEPARATOR}{site_time:%Y-%m-%d %Hh%M}"
    return names


def build_base_name(snapshot: ExportSnapshot, labels: Labels, report: Report) -> str:
    if report.scope_unit_id:
        scope_parts = labels.list_location_parts(snapshot.units[report.scope_unit_id])
    else:
        floor_name = labels.get_floor_name(report.scope_floor_id)
        scope_parts = [floor_name or get_building_label(labels.language)]
    if report.scope_contractor_id:
        scope_parts.append(labels.get_contractor_name(report.scope_contractor_id))
    report_date = report.inspection_date or convert_to_site_date(
        report.signed_at or report.created_at
    )
    # The title bypasses `build_name`, which would truncate the French one.
    title = get_report_title(report, labels.language)
    parts = [report_date.isoformat(), title, build_name(*scope_parts), f"v{report.version_number}"]
    return PART_SEPARATOR.join(parts)
