"""Lists the stored files that belong in a final file, each with its path."""

from collections import Counter
from collections.abc import Iterator
from dataclasses import dataclass

from aplomb.exports.enums import MissingReason
from aplomb.exports.labels import Labels
from aplomb.exports.paths import PathAllocator, build_name
from aplomb.exports.report_names import build_report_names
from aplomb.exports.rows import FileRow, PhotoRow
from aplomb.exports.snapshot import ExportSnapshot
from aplomb.reports.schemas import ReportStatus


@dataclass(frozen=True, slots=True)
class ArchiveEntry:
    path: str
    # None if the server has never had the file.
    file: FileRow | None
    missing_reason: MissingReason = MissingReason.NOT_UPLOADED
    # Set for a copy of `file` on which this photo's markup is drawn.
    marked_photo: PhotoRow | None = None


def list_entries(snapshot: ExportSnapshot, labels: Labels) -> list[ArchiveEntry]:
    paths = PathAllocator()
    return [
        *iterate_reports(snapshot, labels, paths),
        *iterate_plans(snapshot, labels, paths),
        *iterate_photos(snapshot, labels, paths),
    ]


def iterate_reports(
    snapshot: ExportSnapshot, labels: Labels, paths: PathAllocator
) -> Iterator[ArchiveEntry]:
    directory = f"{labels.texts.reports_directory}/"
    names = build_report_names(snapshot, labels)
    for report in snapshot.reports:
        path = paths.allocate_path(directory, names[report.id], ".pdf")
        if report.status == ReportStatus.SIGNED and report.pdf_key:
            yield ArchiveEntry(path, snapshot.files.get(report.pdf_key))
        else:
            yield ArchiveEntry(path, None, MissingReason.NOT_FINALISED)


def iterate_plans(
    snapshot: ExportSnapshot, labels: Labels, paths: PathAllocator
) -> Iterator[ArchiveEntry]:
    directory = f"{labels.texts.plans_directory}/"
    for plan in snapshot.plans.values():
        name = build_name(
            labels.get_floor_name(plan.floor_id),
            labels.texts.revision.format(revision=plan.revision),
            labels.texts.current_revision if plan.is_current else "",
        )
        path = paths.allocate_path(directory, name, ".pdf")
        yield ArchiveEntry(path, snapshot.files.get(plan.pdf_key))


def iterate_photos(
    snapshot: ExportSnapshot, labels: Labels, paths: PathAllocator
) -> Iterator[ArchiveEntry]:
    root_directory = f"{labels.texts.photos_directory}/"
    if photo_key := snapshot.project.photo_key:
        path = paths.allocate_path(root_directory, labels.texts.building_photo, ".jpg")
        yield ArchiveEntry(path, snapshot.files.get(photo_key))

    photo_counts: Counter[tuple[int, str]] = Counter()
    for photo in sorted(snapshot.photos, key=lambda row: snapshot.defects[row.defect_id].number):
        defect = snapshot.defects[photo.defect_id]
        if defect.deleted_at is not None:
            continue
        room = snapshot.rooms[defect.room_id]
        unit = snapshot.units[room.unit_id]
        floor_name = labels.get_floor_name(unit.floor_id)
        floor_directory = paths.get_directory(root_directory, unit.floor_id, floor_name)
        directory = paths.get_directory(floor_directory, unit.id, labels.get_unit_name(unit))
        photo_counts[defect.number, photo.role] += 1
        name_parts = (
            f"{defect.number:04} {labels.get_room_name(room)}",
            labels.get_defect_title(defect),
            labels.texts.photo_role[photo.role].format(
                index=photo_counts[defect.number, photo.role]
            ),
        )
        file = snapshot.files.get(photo.storage_key)
        yield ArchiveEntry(paths.allocate_path(directory, build_name(*name_parts), ".jpg"), file)
        if file and photo.markup_svg_path:
            name = build_name(*name_parts, labels.texts.photo_marked)
            yield ArchiveEntry(
                paths.allocate_path(directory, name, ".jpg"), file, marked_photo=photo
            )
